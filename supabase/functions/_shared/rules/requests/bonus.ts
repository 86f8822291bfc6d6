import {z} from 'zod/v3';
import {SLUG_PATTERN, uuidField} from './common.ts';

export const answerBonusRequest = z.object({
  logId: uuidField,
  questionId: z.string().regex(SLUG_PATTERN, 'question_not_offered'),
  choiceIndex: z.number().int('invalid_choice').min(0, 'invalid_choice').max(3, 'invalid_choice'),
});
export type AnswerBonusRequest = z.infer<typeof answerBonusRequest>;
