import {useNavigation} from '@react-navigation/native';
import Plus from 'lucide-react-native/icons/plus';
import {useTranslation} from 'react-i18next';
import {Button, EstimatesNote, Loaded, Page, Skeleton, Stagger} from '@/components/core';
import {AgainRow} from '@/components/home/AgainRow';
import {CheerCard} from '@/components/home/CheerCard';
import {MonthsCard} from '@/components/home/MonthsCard';
import {StreakCard} from '@/components/home/StreakCard';
import {TotalsGrid} from '@/components/home/TotalsGrid';
import {WaitingCard} from '@/components/home/WaitingCard';
import {ReviewPrompt} from '@/components/review/ReviewPrompt';
import {useFormat} from '@/i18n';
import {useProfile} from '@/queries/profile';
import {useHomeStatsQuery} from '@/queries/stats';
import {useToday} from '@/stores/today';

export default function HomeScreen() {
  const {t} = useTranslation();
  const format = useFormat();
  const navigation = useNavigation();
  const {displayName} = useProfile();
  const today = useToday();
  const home = useHomeStatsQuery();

  return (
    <Page
      overline={format.longDay(today)}
      title={t('home.greeting', {name: displayName})}
      onRefresh={home.refetch}>
      <CheerCard stats={home.data} />
      <Button
        icon={Plus}
        label={t('home.logAction')}
        onPress={() => navigation.navigate('Catalogue')}
      />
      <AgainRow onPick={actionTypeId => navigation.navigate('LogAction', {actionTypeId})} />
      <ReviewPrompt />
      <WaitingCard
        pendingActions={home.data?.pendingActions ?? 0}
        onOpen={() => navigation.navigate('Tabs', {screen: 'MyActions'})}
      />
      <Loaded query={home} skeleton={<Skeleton count={5} />}>
        {stats => (
          <Stagger>
            <TotalsGrid stats={stats} />
            <StreakCard stats={stats} />
            <MonthsCard monthly={stats.monthly} />
            <EstimatesNote />
          </Stagger>
        )}
      </Loaded>
    </Page>
  );
}
