import FileSpreadsheet from 'lucide-react-native/icons/file-spreadsheet';
import FileText from 'lucide-react-native/icons/file-text';
import {Fragment} from 'react';
import {useTranslation} from 'react-i18next';
import {AppText, Button, InlineNotice, Sheet} from '@/components/core';
import {FactRow} from '@/components/privacy/FactsCard';
import {useDataExport} from '@/queries/dataExport';
import {useQueuedLogs} from '@/queries/outbox';
import {DeletionNotice} from './DeletionNotice';

const FILES = [
  {format: 'xlsx', icon: FileSpreadsheet, variant: 'primary'},
  {format: 'json', icon: FileText, variant: 'soft'},
] as const;

export function SaveDataSheet({onClose}: {onClose: () => void}) {
  const {t} = useTranslation('translation', {keyPrefix: 'deletion.export'});
  const {exportFile, pendingFormat, error} = useDataExport();
  const unsentCount = useQueuedLogs().length;

  return (
    <Sheet open title={t('title')} onClose={onClose}>
      <AppText>{t('text')}</AppText>
      {unsentCount > 0 && <InlineNotice kind="warm" text={t('unsent', {count: unsentCount})} />}
      <DeletionNotice error={error} />
      {FILES.map(({format, icon, variant}) => (
        <Fragment key={format}>
          <FactRow icon={icon} title={t(`${format}.title`)} text={t(`${format}.text`)} />
          <Button
            variant={variant}
            label={t(`${format}.button`)}
            busy={pendingFormat === format}
            disabled={pendingFormat !== undefined && pendingFormat !== format}
            onPress={() => exportFile(format)}
          />
        </Fragment>
      ))}
      <AppText variant="caption" tone="muted" centered>
        {t('sharedDevice')}
      </AppText>
    </Sheet>
  );
}
