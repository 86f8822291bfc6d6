import {useTranslation} from 'react-i18next';
import {AppText, FigureCard, Grid, useAnnouncement} from '@/components/core';
import {useFormat} from '@/i18n';
import {type ResultItem, sumFigures} from './useResultItems';

export function EarnedGrid({items}: {items: ResultItem[]}) {
  const {t} = useTranslation();
  const format = useFormat();
  const {points, bonusPoints, co2Kg} = sumFigures(items);
  const reviewItems = items.filter(item => item.outlook === 'awaitsReview');
  useAnnouncement(t('logging.figures', {points: format.points(points), kg: format.savedKg(co2Kg)}));

  return (
    <>
      <Grid>
        <FigureCard
          centered
          value={`+${format.number(points)}`}
          label={bonusPoints > 0 ? t('result.withBonus') : t('result.points', {count: points})}
        />
        <FigureCard
          centered
          value={format.savedKgFigure(co2Kg)}
          unit={t('common.kg')}
          label={t('result.co2')}
        />
      </Grid>
      {reviewItems.length > 0 && (
        <AppText variant="tag" tone="warm" centered>
          {reviewItems.length === items.length
            ? t('result.afterReview')
            : t('result.partAfterReview', {count: sumFigures(reviewItems).points})}
        </AppText>
      )}
      {items.some(item => item.status === 'waiting') && (
        <AppText variant="caption" tone="muted" centered>
          {t('result.keptSafe')}
        </AppText>
      )}
    </>
  );
}
