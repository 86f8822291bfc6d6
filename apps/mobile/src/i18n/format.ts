import {
  type Day,
  daysBetween,
  type DistanceUnit,
  getDisplayUnitSize,
  isOneOf,
  type Language,
  LANGUAGES,
  type Localized,
  type Measure,
  toDisplayAmount,
} from '@kelpling/rules';
import {format} from 'date-fns/format';
import {enUS} from 'date-fns/locale/en-US';
import {es} from 'date-fns/locale/es';
import {fr} from 'date-fns/locale/fr';
import {parseISO} from 'date-fns/parseISO';
import {useTranslation} from 'react-i18next';
import {useDistanceUnit} from './distanceUnit';
import {i18n} from './instance';

const CALENDARS = {
  en: {locale: enUS, longDay: 'EEEE d MMMM', monthAndYear: 'LLLL y'},
  fr: {locale: fr, longDay: 'EEEE do MMMM', monthAndYear: 'LLLL y'},
  es: {locale: es, longDay: "EEEE, d 'de' MMMM", monthAndYear: "LLLL 'de' y"},
};

const SMALLEST_STORED_KG = 0.01;

function createFigureFormats(language: Language, distanceUnit: DistanceUnit) {
  const t = i18n.getFixedT(language);
  const plain = new Intl.NumberFormat(language, {maximumFractionDigits: 4});
  const ungrouped = new Intl.NumberFormat(language, {useGrouping: false});
  const twoDecimals = new Intl.NumberFormat(language, {
    minimumFractionDigits: 2,
    maximumFractionDigits: 2,
  });
  const plurals = new Intl.PluralRules(language);

  function getUnitName({unit, itemNoun}: Measure, count = 1) {
    if (unit === 'km' && distanceUnit === 'mile') return t('logging.mile', {count});
    const noun = plurals.select(count) === 'one' ? itemNoun?.one : itemNoun?.other;
    return noun?.[language] ?? t(`common.units.${unit}`, {count});
  }

  const withKg = (value: string) => t('common.quantity', {value, unit: t('common.kg')});
  const formatSavedKgFigure = (kg: number) =>
    kg === 0
      ? t('logging.under', {value: twoDecimals.format(SMALLEST_STORED_KG)})
      : twoDecimals.format(kg);

  return {
    /** "4,310", or "0.2" for a rate. */
    number: (value: number) => plain.format(value),
    /** "1200.5", to fill a field with: "1,200" would be refused as ambiguous. */
    editable: (amount: number) => ungrouped.format(amount),
    /** "50 points" */
    points: (count: number) => t('common.points', {count}),
    /** "2.00" */
    kgFigure: (kg: number) => twoDecimals.format(kg),
    /** "2.00 kg" */
    kg: (kg: number) => withKg(twoDecimals.format(kg)),
    /** For what one or more logs saved, which is never nothing: "2.00", or "under 0.01" for 0. */
    savedKgFigure: formatSavedKgFigure,
    /** "2.00 kg", or "under 0.01 kg" for 0. */
    savedKg: (kg: number) => withKg(formatSavedKgFigure(kg)),
    /** The displayed unit: "meal", or "meals" for a count of 2. */
    unit: getUnitName,
    /** The stored amount in one displayed unit: 1, or 1.609344 for a distance in miles. */
    unitSize: ({unit}: Measure) => getDisplayUnitSize(unit, distanceUnit),
    /** "2 meals", or "3 miles" for a `storedAmount` of 4.83 km. */
    amount: (storedAmount: number, measure: Measure) => {
      const count = toDisplayAmount(storedAmount, measure.unit, distanceUnit);
      return t('common.quantity', {value: plain.format(count), unit: getUnitName(measure, count)});
    },
  };
}

function dateFormats(language: Language) {
  const t = i18n.getFixedT(language);
  const calendar = CALENDARS[language];
  // A day or month is both parsed and written in local time, so it cannot slip.
  const write = (date: string, pattern: string) =>
    format(parseISO(date), pattern, {locale: calendar.locale});

  return {
    /** "Thursday 7 January" */
    longDay: (day: Day) => write(day, calendar.longDay),
    /** "Today", "Yesterday", "5 Jan", or "28 Dec 2026" in another year. */
    relativeDay: (day: Day, today: Day) => {
      if (day === today) return t('common.today');
      if (daysBetween(day, today) === 1) return t('common.yesterday');
      return write(day, day.slice(0, 4) === today.slice(0, 4) ? 'd MMM' : 'd MMM y');
    },
    weekday: (day: Day) => write(day, 'cccc'),
    weekdayInitial: (day: Day) => write(day, 'ccccc').toUpperCase(),
    /** A month is "YYYY-MM". */
    monthAndYear: (month: string) => write(month, calendar.monthAndYear),
    monthInitial: (month: string) => write(month, 'LLLLL').toUpperCase(),
  };
}

function createFormat(language: Language, distanceUnit: DistanceUnit) {
  return {
    language,
    distanceUnit,
    localized: (text: Localized) => text[language],
    ...createFigureFormats(language, distanceUnit),
    ...dateFormats(language),
  };
}

export type Format = ReturnType<typeof createFormat>;

// Every row of a list formats figures, and Hermes is slow to make an Intl.NumberFormat.
const formats: Partial<Record<`${Language}/${DistanceUnit}`, Format>> = {};

export function formatFor(language: Language, distanceUnit: DistanceUnit = 'km'): Format {
  return (formats[`${language}/${distanceUnit}`] ??= createFormat(language, distanceUnit));
}

export function useFormat(): Format {
  const {language} = useTranslation().i18n;
  return formatFor(isOneOf(LANGUAGES, language) ? language : 'en', useDistanceUnit());
}
