import type {Report} from '@kelpling/rules';
import {useTranslation} from 'react-i18next';
import {Badge, Row} from '@/components/core';

export function ReportBadges({report}: {report: Report}) {
  const {t} = useTranslation('translation', {keyPrefix: 'safety'});

  return (
    <Row>
      <Badge small tone="warm" label={t(`report.reasons.${report.reason}`)} />
      {report.isRestricted && (
        <Badge small tone="danger" label={t(`staff.restricted.${report.kind}`)} />
      )}
    </Row>
  );
}
