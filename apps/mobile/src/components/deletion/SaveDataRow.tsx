import Download from 'lucide-react-native/icons/download';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {IconTile, ListRow} from '@/components/core';
import {SaveDataSheet} from './SaveDataSheet';

export function SaveDataRow({subtitle}: {subtitle?: string}) {
  const {t} = useTranslation();
  const [isSheetOpen, setSheetOpen] = useState(false);

  return (
    <>
      <ListRow
        leading={<IconTile icon={Download} size="small" />}
        title={t('deletion.export.title')}
        subtitle={subtitle}
        onPress={() => setSheetOpen(true)}
      />
      {isSheetOpen && <SaveDataSheet onClose={() => setSheetOpen(false)} />}
    </>
  );
}
