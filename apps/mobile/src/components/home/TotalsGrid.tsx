import type {HomeStats} from '@kelpling/rules';
import {memo} from 'react';
import {useTranslation} from 'react-i18next';
import {FigureCard, Grid} from '@/components/core';
import {useFormat} from '@/i18n';

export const TotalsGrid = memo(function TotalsGrid({stats}: {stats: HomeStats}) {
  const {t} = useTranslation();
  const {number, kgFigure} = useFormat();
  const kg = t('common.kg');

  return (
    <Grid wideColumns={4}>
      <FigureCard value={number(stats.weekPoints)} label={t('home.weekPoints')} />
      <FigureCard value={kgFigure(stats.weekCo2Kg)} unit={kg} label={t('home.weekCo2')} />
      <FigureCard value={number(stats.totalPoints)} label={t('home.totalPoints')} />
      <FigureCard value={kgFigure(stats.totalCo2Kg)} unit={kg} label={t('home.totalCo2')} />
    </Grid>
  );
});
