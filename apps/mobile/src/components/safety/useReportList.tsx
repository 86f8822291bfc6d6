import type {Report} from '@kelpling/rules';
import ShieldCheck from 'lucide-react-native/icons/shield-check';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Card, EmptyState, type ListProps, ListRow, Loaded, Skeleton} from '@/components/core';
import {useReportQueueQuery} from '@/queries/safety/moderation';
import {DecideReportSheet} from './DecideReportSheet';
import {ReportBadges} from './ReportBadges';
import {TargetAvatar} from './TargetAvatar';

export function useReportList(): ListProps<Report> {
  const {t} = useTranslation('translation', {keyPrefix: 'safety.staff'});
  const queue = useReportQueueQuery();
  const [selected, setSelected] = useState<Report | null>(null);
  const items = queue.data ?? [];

  return {
    items,
    keyOf: report => report.id,
    renderItem: report => (
      <Card dense>
        <ListRow
          leading={<TargetAvatar target={report} />}
          title={report.name}
          subtitle={`${t(`kinds.${report.kind}`)} · ${t('reportCount', {count: report.reportCount})}`}
          onPress={() => setSelected(report)}>
          <ReportBadges report={report} />
        </ListRow>
      </Card>
    ),
    empty: (
      <Loaded query={queue} skeleton={<Skeleton height={92} count={4} />}>
        {() => (
          <EmptyState
            icon={ShieldCheck}
            title={t('empty.open.title')}
            text={t('empty.open.text')}
          />
        )}
      </Loaded>
    ),
    footer: selected && (
      <DecideReportSheet
        report={items.find(({id}) => id === selected.id) ?? selected}
        onClose={() => setSelected(null)}
      />
    ),
    onRefresh: queue.refetch,
  };
}
