import {z} from 'zod/v3';
import {LIMITS} from '../limits.ts';
import {createMultilineTextSchema} from '../text.ts';
import {uuidField} from './common.ts';

export const rejectReasonField = createMultilineTextSchema(
  LIMITS.rejectReasonMax,
  'reason_too_long',
);

export const reviewActionRequest = z
  .object({
    logId: uuidField,
    decision: z.enum(['approve', 'reject']),
    reason: rejectReasonField.nullish(),
    seenUpdatedAt: z.string().datetime({offset: true}),
  })
  .refine(({decision, reason}) => decision === 'approve' || Boolean(reason), {
    message: 'reason_required',
    path: ['reason'],
  });
export type ReviewActionRequest = z.infer<typeof reviewActionRequest>;
