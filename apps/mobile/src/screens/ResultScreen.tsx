import {useTranslation} from 'react-i18next';
import {UnreadyPage} from '@/components/logging/UnreadyPage';
import {ResultPage} from '@/components/result/ResultPage';
import {useResultItems} from '@/components/result/useResultItems';
import type {ScreenProps} from '@/navigation/routes';
import {useLogQuery} from '@/queries/logs/detail';

export default function ResultScreen({navigation, route}: ScreenProps<'Result'>) {
  const {t} = useTranslation();
  const {logIds} = route.params;
  const items = useResultItems(logIds);
  const firstLogQuery = useLogQuery(logIds[0] ?? '');
  const [firstItem, ...otherItems] = items;

  function showMyActions() {
    const params = {filter: 'all', revealedLogId: items.at(-1)?.id} as const;
    navigation.popTo('Tabs', {screen: 'MyActions', params});
  }

  if (!firstItem) return <UnreadyPage title={t('result.title')} log={firstLogQuery} />;
  return <ResultPage items={[firstItem, ...otherItems]} onDone={showMyActions} />;
}
