import type {Day} from '@kelpling/rules';
import CalendarDays from 'lucide-react-native/icons/calendar-days';
import {useTranslation} from 'react-i18next';
import {Badge, Row} from '@/components/core';
import {useFormat} from '@/i18n';
import {useToday} from '@/stores/today';

export function ChosenDayNotice({doneOn}: {doneOn: Day | undefined}) {
  const {t} = useTranslation();
  const format = useFormat();
  const today = useToday();
  if (doneOn === undefined || doneOn === today) return null;

  return (
    <Row justify="center">
      <Badge
        tone="warm"
        icon={CalendarDays}
        label={t('catalogue.chosenDay', {day: format.longDay(doneOn)})}
      />
    </Row>
  );
}
