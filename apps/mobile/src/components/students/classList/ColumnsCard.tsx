import {useTranslation} from 'react-i18next';
import {ScrollView, View} from 'react-native';
import {AppText, Card, ChipGroup, TickBox} from '@/components/core';
import {makeStyles, radii, space} from '@/theme';
import {type Columns, FIELDS, getColumnIndexes, NO_COLUMN} from './columns';
import type {Line} from './lines';

const SAMPLE_LINE_COUNT = 4;

interface ColumnsCardProps {
  lines: Line[];
  columns: Columns;
  onChange: (columns: Columns) => void;
}

/** The first lines as a table, and the choice of a column for each field. */
export function ColumnsCard({lines, columns, onChange}: ColumnsCardProps) {
  const {t} = useTranslation('translation', {keyPrefix: 'students.paste.columns'});
  const styles = useStyles();
  const columnIndexes = getColumnIndexes(lines);
  const columnOptions = columnIndexes.map(index => ({value: index, label: String(index + 1)}));
  const optionalColumnOptions = [...columnOptions, {value: NO_COLUMN, label: t('none')}];

  return (
    <Card>
      <AppText variant="heading">{t('title')}</AppText>
      <ScrollView horizontal contentContainerStyle={styles.table}>
        {columnIndexes.map(index => (
          <View key={index} accessible style={styles.column}>
            <AppText variant="tag" tone="accent">
              {t('column', {number: index + 1})}
            </AppText>
            {lines.slice(0, SAMPLE_LINE_COUNT).map(({number, cells}) => (
              <AppText key={number} variant="caption">
                {cells[index] ? cells[index] : '–'}
              </AppText>
            ))}
          </View>
        ))}
      </ScrollView>
      {FIELDS.map(field => (
        <View key={field} style={styles.field}>
          <AppText variant="label">{t(field)}</AppText>
          <ChipGroup
            label={t(field)}
            options={field === 'firstName' ? columnOptions : optionalColumnOptions}
            value={columns[field]}
            onChange={index => onChange({...columns, [field]: index})}
          />
        </View>
      ))}
      {columns.firstName === columns.lastName && (
        <TickBox
          label={t('lastNameFirst')}
          checked={columns.isLastNameFirst}
          onChange={isLastNameFirst => onChange({...columns, isLastNameFirst})}
        />
      )}
    </Card>
  );
}

const useStyles = makeStyles(({colors}) => ({
  table: {flexGrow: 1, gap: space.xs},
  column: {
    flexGrow: 1,
    gap: space.xs,
    padding: space.sm,
    borderRadius: radii.field,
    backgroundColor: colors.accentTint,
  },
  field: {gap: space.sm},
}));
