import type {ReportedLog} from '@kelpling/rules';
import ListChecks from 'lucide-react-native/icons/list-checks';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {AppText, EmptyState, List, Loaded, Page, Skeleton} from '@/components/core';
import {RejectCountedLogSheet} from '@/components/review/RejectCountedLogSheet';
import {ReportedLogRow} from '@/components/safety/ReportedLogRow';
import type {ScreenProps} from '@/navigation/routes';
import {useReportedLogsQuery} from '@/queries/safety/moderation';

export default function ReportedLogsScreen({route}: ScreenProps<'ReportedLogs'>) {
  const {t} = useTranslation('translation', {keyPrefix: 'safety.staff.logs'});
  const {reportId, displayName} = route.params;
  const logsQuery = useReportedLogsQuery(reportId);
  const [logToReject, setLogToReject] = useState<ReportedLog | null>(null);

  return (
    <Page title={t('title')} scrolls={false}>
      <Loaded query={logsQuery} skeleton={<Skeleton height={76} count={5} />}>
        {logs => (
          <List
            items={logs}
            keyOf={log => log.id}
            renderItem={log => (
              <ReportedLogRow
                log={log}
                authorName={displayName}
                onReject={() => setLogToReject(log)}
              />
            )}
            header={
              logs.length > 0 && <AppText tone="muted">{t('text', {name: displayName})}</AppText>
            }
            empty={
              <EmptyState
                icon={ListChecks}
                title={t('emptyTitle')}
                text={t('emptyText', {name: displayName})}
              />
            }
            onRefresh={logsQuery.refetch}
          />
        )}
      </Loaded>
      {logToReject && (
        <RejectCountedLogSheet
          log={{...logToReject, displayName}}
          onClose={() => setLogToReject(null)}
        />
      )}
    </Page>
  );
}
