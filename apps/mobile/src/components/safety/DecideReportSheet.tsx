import type {Report, ReportDecision} from '@kelpling/rules';
import {useNavigation} from '@react-navigation/native';
import ListChecks from 'lucide-react-native/icons/list-checks';
import {useTranslation} from 'react-i18next';
import {AppText, Button, ErrorNotice, Sheet} from '@/components/core';
import {useRequestFeedback} from '@/hooks/useRequestFeedback';
import {useDecideReportMutation} from '@/queries/safety/moderation';
import {ReportBadges} from './ReportBadges';

const DECISIONS: Record<Report['kind'], ReportDecision[]> = {
  user: ['reset_name', 'remove_from_boards', 'dismiss'],
  group: ['hide_group', 'dismiss'],
};

export function DecideReportSheet({report, onClose}: {report: Report; onClose: () => void}) {
  const {t} = useTranslation('translation', {keyPrefix: 'safety.staff'});
  const navigation = useNavigation();
  const trackRequest = useRequestFeedback();
  const mutation = useDecideReportMutation(report);
  const pendingDecision = mutation.isPending ? mutation.variables : null;

  const sendDecision = (decision: ReportDecision) =>
    trackRequest(mutation.mutateAsync(decision), {successText: t('decided'), onSuccess: onClose});

  return (
    <Sheet open title={report.name} onClose={onClose}>
      <ReportBadges report={report} />
      {report.description ? <AppText>{report.description}</AppText> : null}
      {report.reason === 'false_actions' && (
        <Button
          icon={ListChecks}
          label={t('logs.open')}
          onPress={() =>
            navigation.navigate('ReportedLogs', {reportId: report.id, displayName: report.name})
          }
        />
      )}
      <AppText variant="caption" tone="muted">
        {t(`consequence.${report.kind}`)}
      </AppText>
      <ErrorNotice error={mutation.error} />
      {DECISIONS[report.kind].map(decision => (
        <Button
          key={decision}
          variant={decision === 'dismiss' ? 'soft' : 'softDanger'}
          label={t(`decisions.${decision}`)}
          busy={decision === pendingDecision}
          disabled={pendingDecision !== null && decision !== pendingDecision}
          onPress={() => sendDecision(decision)}
        />
      ))}
    </Sheet>
  );
}
