import {createMMKV, type MMKV} from 'react-native-mmkv';
import {z} from 'zod/v3';
import {getToday} from '../clock';
import {parseStoredJson} from '../disk';
import type {CrashReport} from './report';

const MAX_REPORTS_PER_DAY = 5;
const MAX_WAITING_REPORTS = 10;
const STORAGE_KEY = 'backlog.v1';

const backlogSchema = z.object({
  /** Oldest first. */
  waiting: z.array(z.object({stack: z.string(), appVersion: z.string(), deviceModel: z.string()})),
  /** The stacks recorded on the day of the last crash, by that day. */
  taken: z.record(z.array(z.string())),
});
type Backlog = z.infer<typeof backlogSchema>;

let storage: MMKV | undefined;

// The vault opens asynchronously, which is too late for a fatal error, and is cleared on sign-out.
function getStorage(): MMKV {
  return (storage ??= createMMKV({id: 'crashes'}));
}

function readBacklog(): Backlog {
  const json = getStorage().getString(STORAGE_KEY) ?? '';
  return parseStoredJson(json, backlogSchema) ?? {waiting: [], taken: {}};
}

function writeBacklog(backlog: Backlog): void {
  getStorage().set(STORAGE_KEY, JSON.stringify(backlog));
}

/** Writes `report` to disk synchronously, unless it is a duplicate or a limit is reached. */
export function storeReport(report: CrashReport): void {
  const {waiting, taken} = readBacklog();
  const today = getToday();
  const stacks = taken[today] ?? [];
  const isAtLimit = stacks.length >= MAX_REPORTS_PER_DAY || waiting.length >= MAX_WAITING_REPORTS;
  if (isAtLimit || stacks.includes(report.stack)) return;

  writeBacklog({waiting: [...waiting, report], taken: {[today]: [...stacks, report.stack]}});
}

export function getOldestReport(): CrashReport | undefined {
  return readBacklog().waiting[0];
}

export function dropOldestReport(): void {
  const {waiting, taken} = readBacklog();
  writeBacklog({waiting: waiting.slice(1), taken});
}
