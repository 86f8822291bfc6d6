import {FactsCard} from '@/components/bonus/FactsCard';
import {EstimatesNote, Loaded, Page, Skeleton, Stagger} from '@/components/core';
import {AttentionCard} from '@/components/home/AttentionCard';
import {DayCard} from '@/components/home/DayCard';
import {Greeting} from '@/components/home/Greeting';
import {LogBar} from '@/components/home/LogBar';
import {MonthsCard} from '@/components/home/MonthsCard';
import {TopSavingsCard} from '@/components/home/TopSavingsCard';
import {TotalsGrid} from '@/components/home/TotalsGrid';
import {useDaySelection} from '@/components/home/useDaySelection';
import {WaitingCard} from '@/components/home/WaitingCard';
import {ReviewPrompt} from '@/components/review/ReviewPrompt';
import {ModerationNotices} from '@/components/safety/ModerationNotices';
import {ReportsEntry} from '@/components/safety/ReportsEntry';
import {useLogChangesQuery} from '@/queries/logs/changes';
import {useHomeStatsQuery} from '@/queries/stats';

export default function HomeScreen() {
  const statsQuery = useHomeStatsQuery();
  const {refetch: refetchLogChanges} = useLogChangesQuery();
  const selection = useDaySelection();
  const stats = statsQuery.data;
  const refreshHome = () => Promise.all([statsQuery.refetch(), refetchLogChanges()]);

  return (
    <Page onRefresh={refreshHome} footer={<LogBar selection={selection} />}>
      <Greeting stats={stats} />
      <ModerationNotices />
      <AttentionCard />
      <ReviewPrompt />
      <ReportsEntry hideWhenEmpty />
      <Loaded query={statsQuery} skeleton={<Skeleton height={76} count={2} />}>
        {loadedStats => <TotalsGrid stats={loadedStats} />}
      </Loaded>
      <DayCard confirmedStats={stats} selection={selection} />
      <WaitingCard pendingCount={stats?.pendingActions ?? 0} />
      {stats && (
        <Stagger>
          <MonthsCard monthly={stats.monthly} />
          {stats.totalActions > 0 && <TopSavingsCard stats={stats} />}
          <FactsCard />
          <EstimatesNote />
        </Stagger>
      )}
    </Page>
  );
}
