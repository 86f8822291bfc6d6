import {type Day, leaderboardReply, type Period} from '@kelpling/rules';
import {callDatabase} from './calls';
import type {Client} from './clients';

export const fetchLeaderboard = (client: Client, period: Period, today: Day, groupId?: string) =>
  callDatabase(client, 'leaderboard', {period, today, group_id: groupId}, leaderboardReply);
