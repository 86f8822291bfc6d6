import {useTranslation} from 'react-i18next';
import {AppText} from '@/components/core';
import {useFormat} from '@/i18n';
import {useToday} from '@/stores/today';
import type {ResultItems} from './useResultItems';

/** Describes a single log in full. For several, it names their day if that is not today. */
export function ResultCaption({items}: {items: ResultItems}) {
  const {t} = useTranslation();
  const format = useFormat();
  const today = useToday();
  const [{actionType, amount, doneOn}] = items;
  const day = format.relativeDay(doneOn, today);
  if (items.length > 1 && doneOn === today) return null;

  return (
    <AppText variant="caption" tone="muted" centered>
      {items.length > 1
        ? day
        : t('result.summary', {
            name: format.localized(actionType.name),
            amount: format.amount(amount, actionType),
            day,
          })}
    </AppText>
  );
}
