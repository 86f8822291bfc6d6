import {type Day, homeStatsReply} from '@kelpling/rules';
import {callDatabase} from './calls';
import type {Client} from './clients';

export const fetchHomeStats = (client: Client, today: Day) =>
  callDatabase(client, 'home_stats', {today}, homeStatsReply);
