import {z} from 'zod/v3';
import {createRowsSchema} from './common.ts';
import {logReply, logSummary} from './logs.ts';
import {persona} from './persona.ts';

export const REPORT_REASONS = ['name', 'false_actions', 'other'] as const;
export type ReportReason = (typeof REPORT_REASONS)[number];

export type ReportDecision = 'dismiss' | 'reset_name' | 'remove_from_boards' | 'hide_group';

const blockedUser = persona.extend({userRef: z.string(), blockedAt: z.string()});
export type BlockedUser = z.infer<typeof blockedUser>;

/** From `my_blocks()`, newest first. A `userRef` equals the one in that user's rows. */
export const blockListReply = createRowsSchema(blockedUser);

const reportTarget = z.object({
  id: z.string(),
  kind: z.enum(['user', 'group']),
  name: z.string(),
  companion: persona.shape.companion,
});
export type ReportTarget = z.infer<typeof reportTarget>;

/** From `restricted_targets()`. `id` is the user's or the group's. */
export const restrictedTargetsReply = createRowsSchema(reportTarget);

const report = reportTarget.extend({
  description: z.string(),
  isRestricted: z.boolean(),
  reason: z.enum(REPORT_REASONS).catch('other'),
  reportCount: z.number(),
});
export type Report = z.infer<typeof report>;

/** From `report_queue()`: the oldest 50. `id` is the report's. */
export const reportQueueReply = createRowsSchema(report);

const reportedLog = logSummary.merge(logReply.pick({points: true, updatedAt: true}));
export type ReportedLog = z.infer<typeof reportedLog>;

/** From `reported_logs(report_id)`: up to 50, most points first. */
export const reportedLogsReply = createRowsSchema(reportedLog);

const moderationNotice = z.object({
  id: z.string(),
  kind: z.enum([
    'name_reset',
    'removed_from_boards',
    'restored_to_boards',
    'group_hidden',
    'group_restored',
  ]),
  groupName: z.string().nullable(),
});

/** Part of `profileReply`. The defaults apply to a profile cached by version 1.0.0. */
export const profileSafetyFields = {
  alias: z.string().nullable().default(null),
  /** Whether the global board and public groups show the alias. */
  usesAlias: z.boolean().default(false),
  /** True for students and users under 13. */
  isAliasRequired: z.boolean().default(false),
  /** If true, every other user sees the alias, in private groups too. */
  nameFailsFilter: z.boolean().default(false),
  isOffBoards: z.boolean().default(false),
  /** Oldest first, until `acknowledge_notice(notice_id)` deletes each. */
  notices: createRowsSchema(moderationNotice).default([]),
};
