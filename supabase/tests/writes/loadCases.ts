import {readdirSync} from 'node:fs';
import path from 'node:path';
import type {WriteCases} from './types';

const CASES_DIRECTORY = path.join(__dirname, 'cases');

/** Collects the cases of one kind from every domain's file. */
export function loadCases(kind: keyof WriteCases) {
  return readdirSync(CASES_DIRECTORY).flatMap(
    fileName => jest.requireActual(path.join(CASES_DIRECTORY, fileName)).default[kind] ?? [],
  );
}
