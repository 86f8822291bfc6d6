import {Buffer} from 'node:buffer';
import type {ExportDataRequest, ExportedFile} from '@kelpling/rules';
import {z} from 'zod/v3';
import type {Call} from '../_shared/call.ts';
import {callSql} from '../_shared/database.ts';
import {LABELS} from './labels.ts';
import {createSpreadsheet, logRowSchema} from './spreadsheet.ts';

async function exportLogs({caller, body: {language}, db}: Call<ExportDataRequest>) {
  const logs = await callSql(
    db,
    'export_logs',
    {caller_id: caller.id, language},
    z.array(logRowSchema),
  );
  return {
    fileName: `${LABELS[language].fileNames.xlsx}.xlsx`,
    mimeType: 'application/vnd.openxmlformats-officedocument.spreadsheetml.sheet',
    base64: Buffer.from(await createSpreadsheet(logs, LABELS[language])).toString('base64'),
  };
}

async function exportAccount({caller, body: {language}, db, now}: Call<ExportDataRequest>) {
  const sections = await callSql(
    db,
    'export_account',
    {caller_id: caller.id},
    z.record(z.unknown()),
  );
  const content = {about: LABELS[language].about, exported_at: now, ...sections};
  return {
    fileName: `${LABELS[language].fileNames.json}.json`,
    mimeType: 'application/json',
    base64: Buffer.from(JSON.stringify(content, null, 2)).toString('base64'),
  };
}

export function exportData(call: Call<ExportDataRequest>): Promise<ExportedFile> {
  return call.body.format === 'xlsx' ? exportLogs(call) : exportAccount(call);
}
