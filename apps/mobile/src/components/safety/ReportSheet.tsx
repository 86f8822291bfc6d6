import {type Group, REPORT_REASONS, type ReportReason} from '@kelpling/rules';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {StyleSheet, View} from 'react-native';
import {AppText, Button, ChoiceRow, ErrorNotice, Sheet} from '@/components/core';
import {useRequestFeedback} from '@/hooks/useRequestFeedback';
import {type ReportSubject, useSendReportMutation} from '@/queries/safety/reports';
import {space} from '@/theme';

const GROUP_REASONS = REPORT_REASONS.filter(reason => reason !== 'false_actions');

interface ReportSheetProps {
  subject: ReportSubject;
  name: string;
  onClose: () => void;
}

export function ReportSheet({subject, name, onClose}: ReportSheetProps) {
  const {t} = useTranslation('translation', {keyPrefix: 'safety.report'});
  const [selectedReason, setSelectedReason] = useState<ReportReason | null>(null);
  const trackRequest = useRequestFeedback();
  const mutation = useSendReportMutation(subject);
  const reasons = 'groupId' in subject ? GROUP_REASONS : REPORT_REASONS;

  const sendReport = (reason: ReportReason) =>
    trackRequest(mutation.mutateAsync(reason), {successText: t('done'), onSuccess: onClose});

  return (
    <Sheet open title={t('title', {name})} onClose={onClose}>
      <AppText>{t('text')}</AppText>
      <View role="radiogroup" aria-label={t('question')} style={styles.reasons}>
        {reasons.map(reason => (
          <ChoiceRow
            key={reason}
            label={t(`reasons.${reason}`)}
            selected={reason === selectedReason}
            onPress={() => setSelectedReason(reason)}
          />
        ))}
      </View>
      <AppText variant="caption" tone="muted">
        {t('advice')}
      </AppText>
      <ErrorNotice error={mutation.error} />
      <Button
        label={t('send')}
        disabled={selectedReason === null}
        busy={mutation.isPending}
        onPress={() => selectedReason && sendReport(selectedReason)}
      />
    </Sheet>
  );
}

export function ReportGroupSheet({group, onClose}: {group: Group; onClose: () => void}) {
  return <ReportSheet subject={{groupId: group.id}} name={group.name} onClose={onClose} />;
}

const styles = StyleSheet.create({
  reasons: {gap: space.sm},
});
