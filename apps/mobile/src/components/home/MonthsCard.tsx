import type {HomeStats, Score} from '@kelpling/rules';
import {memo, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {AppText, Card, ChipGroup, Row} from '@/components/core';
import {useFormat} from '@/i18n';
import {MonthBars} from './MonthBars';

export const MonthsCard = memo(function MonthsCard({monthly}: Pick<HomeStats, 'monthly'>) {
  const {t} = useTranslation();
  const format = useFormat();
  const [measure, setMeasure] = useState<keyof Score>('points');
  const [chosen, setChosen] = useState(monthly.length - 1);

  const write = measure === 'points' ? format.points : format.kg;
  const bars = monthly.map(({month, [measure]: value}) => ({
    value,
    initial: format.monthInitial(month),
    description: t('home.chart.bar', {month: format.monthAndYear(month), figure: write(value)}),
  }));

  return (
    <Card>
      <Row justify="space-between">
        <AppText variant="heading">{t('home.chart.title')}</AppText>
        <ChipGroup<keyof Score>
          label={t('home.chart.measure')}
          options={[
            {value: 'points', label: t('home.chart.points')},
            {value: 'co2Kg', label: t('common.co2')},
          ]}
          value={measure}
          onChange={setMeasure}
        />
      </Row>
      <MonthBars bars={bars} chosen={chosen} onChoose={setChosen} />
      <AppText variant="tag" tone="accent" centered>
        {bars[chosen]?.description}
      </AppText>
    </Card>
  );
});
