import type {Day} from '@kelpling/rules';
import CalendarDays from 'lucide-react-native/icons/calendar-days';
import {useTranslation} from 'react-i18next';
import {InlineNotice} from '@/components/core';
import {useFormat} from '@/i18n';
import {useToday} from '@/stores/today';

export function ChosenDayNotice({doneOn}: {doneOn: Day | undefined}) {
  const {t} = useTranslation();
  const format = useFormat();
  const today = useToday();
  if (doneOn === undefined || doneOn === today) return null;

  return (
    <InlineNotice
      kind="warm"
      icon={CalendarDays}
      text={t('catalogue.chosenDay', {day: format.longDay(doneOn)})}
    />
  );
}
