import {z} from 'zod/v3';
import type {CrashReport} from '@/lib/crashes/report';
import {callDatabase} from './calls';
import {createAnonymousClient} from './clients';

export function sendCrashReport({stack, appVersion, deviceModel}: CrashReport) {
  // Never the user's client, whose token would say who crashed.
  const client = createAnonymousClient();
  const parameters = {stack, app_version: appVersion, device_model: deviceModel};
  return callDatabase(client, 'report_crash', parameters, z.unknown());
}
