import type {ActionType} from '@kelpling/rules';
import {minutesInHour} from 'date-fns/constants';
import {useTranslation} from 'react-i18next';
import {useFormat} from '@/i18n';

const RATE_SIGNIFICANT_DIGITS = 3;

/** In displayed units. "0.15 points per km" says little, so a small rate is quoted for more. */
function getQuotedCount({pointsPerUnit, unit}: ActionType): number {
  if (pointsPerUnit >= 1) return 1;
  return unit === 'minute' ? minutesInHour : 100;
}

/** "5 points and 0.2 kg CO₂ per km", or "8.05 points and 0.322 kg CO₂ per mile". */
export function useRateText(actionType: ActionType): string {
  const {t} = useTranslation();
  const format = useFormat();
  const count = getQuotedCount(actionType);
  const storedAmount = count * format.unitSize(actionType);
  const scaleRate = (rate: number) =>
    Number((rate * storedAmount).toPrecision(RATE_SIGNIFICANT_DIGITS));
  const gain = t('catalogue.pointsAndCo2', {
    points: format.points(scaleRate(actionType.pointsPerUnit)),
    kg: format.number(scaleRate(actionType.co2KgPerUnit)),
  });

  return count === 1
    ? t('catalogue.perUnit', {gain, unit: format.unit(actionType)})
    : t('catalogue.perAmount', {gain, amount: format.amount(storedAmount, actionType)});
}
