import {LIMITS} from '@kelpling/rules';
import Sparkles from 'lucide-react-native/icons/sparkles';
import {useTranslation} from 'react-i18next';
import {Card, IconTile, ListRow} from '@/components/core';
import type {Bonus} from '@/hooks/useBonus';
import {useToday} from '@/stores/today';

/** Says why a log has no question, unless the notice of a refused answer already does. */
export function NoQuestionCard({bonus}: {bonus: Bonus}) {
  const {t} = useTranslation();
  const isToday = bonus.log.doneOn === useToday();
  const reason = bonus.noOfferReason;
  if (!reason || reason === bonus.refusal?.cause) return null;

  const textKey = reason === 'daily_limit' && isToday ? 'daily_limit_today' : reason;

  return (
    <Card dense accessible>
      <ListRow
        leading={<IconTile icon={Sparkles} tone="warm" />}
        title={t('bonus.title')}
        subtitle={t(`bonus.unavailable.${textKey}`, {days: LIMITS.questionRestDays})}
      />
    </Card>
  );
}
