import {BONUS_STORED_QUERIES} from './bonus';
import type {StoredQuery} from './cache/storage';
import {CATALOGUE_STORED_QUERIES} from './catalogue';
import {GROUP_STORED_QUERIES} from './groups/cache';
import {LEADERBOARD_STORED_QUERIES} from './leaderboard';
import {LOG_STORED_QUERIES} from './logs/cache';
import {MEMBER_STORED_QUERIES} from './members';
import {PROFILE_STORED_QUERIES} from './profile/cache';
import {REVIEW_STORED_QUERIES} from './review';
import {REVIEW_RESULT_STORED_QUERIES} from './reviewResults';
import {BLOCK_STORED_QUERIES} from './safety/blocks';
import {STATS_STORED_QUERIES} from './stats';
import {STUDENT_STORED_QUERIES} from './students';

/** Every query that is stored on disk. None may hold another user's notes or photos. */
export const STORED_QUERIES: StoredQuery[] = [
  ...BLOCK_STORED_QUERIES,
  ...BONUS_STORED_QUERIES,
  ...CATALOGUE_STORED_QUERIES,
  ...GROUP_STORED_QUERIES,
  ...LEADERBOARD_STORED_QUERIES,
  ...LOG_STORED_QUERIES,
  ...MEMBER_STORED_QUERIES,
  ...PROFILE_STORED_QUERIES,
  ...REVIEW_RESULT_STORED_QUERIES,
  ...REVIEW_STORED_QUERIES,
  ...STATS_STORED_QUERIES,
  ...STUDENT_STORED_QUERIES,
];
