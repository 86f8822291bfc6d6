import Sparkles from 'lucide-react-native/icons/sparkles';
import {useTranslation} from 'react-i18next';
import {Card, IconTile, ListRow, ProgressBar} from '@/components/core';
import {useFactsQuery} from '@/queries/bonus';

export function FactsProgress({title, onPress}: {title: string; onPress?: () => void}) {
  const {t} = useTranslation();
  const {data} = useFactsQuery();
  const found = data?.facts.length ?? 0;
  const total = data?.questions.length ?? 0;

  return (
    <Card>
      <ListRow
        leading={<IconTile icon={Sparkles} tone="warm" />}
        title={title}
        subtitle={total > 0 ? t('bonus.facts.found', {count: found, total}) : t('bonus.facts.hint')}
        onPress={onPress}>
        {total > 0 && <ProgressBar fraction={found / total} />}
      </ListRow>
    </Card>
  );
}
