import {DISTANCE_UNITS} from '@kelpling/rules';
import {useTranslation} from 'react-i18next';
import {ChipGroup} from '@/components/core';
import {useFormat} from '@/i18n';
import {choose} from '@/stores/preferences';

const LABEL_KEYS = {km: 'common.units.km', mile: 'logging.mile'} as const;

export function DistanceUnitSwitch() {
  const {t} = useTranslation();
  const format = useFormat();

  return (
    <ChipGroup
      label={t('logging.distanceUnit')}
      options={DISTANCE_UNITS.map(value => ({value, label: t(LABEL_KEYS[value], {count: 2})}))}
      value={format.distanceUnit}
      onChange={distanceUnit => choose({distanceUnit})}
    />
  );
}
