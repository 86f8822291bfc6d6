import writeXlsxFile, {type Cell} from 'write-excel-file/universal-single-thread';
import {z} from 'zod/v3';
import type {Labels} from './labels.ts';

const MIN_COLUMN_WIDTH = 12;

export const logRowSchema = z.object({
  id: z.string(),
  action_type_id: z.string(),
  action_name: z.string(),
  amount: z.number(),
  unit: z.string(),
  done_on: z.string(),
  note: z.string().nullable(),
  photo_key: z.string().nullable(),
  points: z.number(),
  co2_kg: z.number(),
  points_per_unit: z.number(),
  co2_kg_per_unit: z.number(),
  bonus_points: z.number(),
  bonus_answered: z.boolean(),
  status: z.string(),
  reject_reason: z.string().nullable(),
  reviewed_at: z.string().nullable(),
  created_at: z.string(),
  updated_at: z.string(),
});
type LogRow = z.infer<typeof logRowSchema>;

interface Column {
  heading: string;
  /** In characters. The column is never narrower than its heading. */
  width?: number;
  getCell: (log: LogRow) => Cell;
}

function createDateCell(isoDate: string | null, format: string): Cell {
  return isoDate === null ? null : {type: Date, value: new Date(isoDate), format};
}

/** The Text format keeps a leading `=` from becoming a formula when the cell is edited. */
function createTextCell(text: string | null | undefined): Cell {
  return text ? {type: String, value: text, format: '@'} : null;
}

/** A value with no label, such as a reason that a reviewer typed, is kept as it is. */
function translateValue(translations: Record<string, string>, value: string | null) {
  return value !== null && Object.hasOwn(translations, value) ? translations[value] : value;
}

function createColumns({headings, units, statuses, rejectReasons}: Labels): Column[] {
  const createTimeCell = (time: string | null) => createDateCell(time, 'yyyy-mm-dd hh:mm');
  return [
    {heading: headings.day, getCell: log => createDateCell(log.done_on, 'yyyy-mm-dd')},
    {heading: headings.action, width: 48, getCell: log => log.action_name},
    {heading: headings.amount, getCell: log => log.amount},
    {heading: headings.unit, getCell: log => translateValue(units, log.unit)},
    {heading: headings.points, getCell: log => log.points},
    {heading: headings.bonusPoints, getCell: log => (log.bonus_answered ? log.bonus_points : null)},
    {heading: headings.co2, getCell: log => ({type: Number, value: log.co2_kg, format: '0.00'})},
    {heading: headings.status, width: 22, getCell: log => translateValue(statuses, log.status)},
    {heading: headings.note, width: 48, getCell: log => createTextCell(log.note)},
    {
      heading: headings.reason,
      width: 32,
      getCell: log => createTextCell(translateValue(rejectReasons, log.reject_reason)),
    },
    {heading: headings.createdAt, width: 18, getCell: log => createTimeCell(log.created_at)},
    {heading: headings.updatedAt, width: 18, getCell: log => createTimeCell(log.updated_at)},
    {heading: headings.reviewedAt, width: 18, getCell: log => createTimeCell(log.reviewed_at)},
    {heading: headings.pointsPerUnit, getCell: log => log.points_per_unit},
    {heading: headings.co2PerUnit, getCell: log => log.co2_kg_per_unit},
    {heading: headings.photo, getCell: log => log.photo_key},
    {heading: headings.actionTypeId, getCell: log => log.action_type_id},
    {heading: headings.id, width: 38, getCell: log => log.id},
  ];
}

/**
 * Writes an .xlsx file. Unlike CSV, its cells are typed, so numbers and dates read the same under
 * any regional settings and a string is never evaluated as a formula.
 */
export function createSpreadsheet(logs: LogRow[], labels: Labels): Promise<ArrayBuffer> {
  const columns = createColumns(labels);
  const headerRow = columns.map(({heading}): Cell => ({value: heading, fontWeight: 'bold'}));
  const logRows = logs.map(log => columns.map(column => column.getCell(log)));
  return writeXlsxFile([headerRow, ...logRows], {
    sheet: labels.sheetName,
    columns: columns.map(({heading, width = MIN_COLUMN_WIDTH}) => ({
      width: Math.max(width, heading.length + 2),
    })),
    stickyRowsCount: 1,
  }).toArrayBuffer();
}
