import CircleSlash from 'lucide-react-native/icons/circle-slash';
import {useTranslation} from 'react-i18next';
import {Card, FigureCard, Grid, Icon, ListRow} from '@/components/core';
import {useFormat} from '@/i18n';
import type {ShownLog} from '@/types/log';

export function LogFigures({log: {status, points, bonusPoints: bonus, co2Kg}}: {log: ShownLog}) {
  const {t} = useTranslation();
  const format = useFormat();

  if (status === 'rejected' || status === 'refused') {
    return (
      <Card dense>
        <ListRow
          leading={<Icon icon={CircleSlash} tone="muted" />}
          title={t(`actions.detail.nothingEarned.${status}`)}
          tone="muted"
        />
      </Card>
    );
  }

  return (
    <Grid>
      <FigureCard
        centered
        value={format.number(points + bonus)}
        label={
          bonus > 0 ? t('actions.detail.pointsWithBonus', {bonus}) : t('actions.detail.points')
        }
      />
      <FigureCard
        centered
        value={format.savedKgFigure(co2Kg)}
        unit={t('common.kg')}
        label={t('actions.detail.co2')}
      />
    </Grid>
  );
}
