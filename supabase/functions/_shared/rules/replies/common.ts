import {z} from 'zod/v3';
import {type ErrorCode, type ErrorDetails, isErrorCode} from '../errors.ts';
import {NO_BONUS_REASONS, TEXT_VIOLATIONS} from '../vocabulary.ts';

export const localized = z.object({en: z.string(), fr: z.string(), es: z.string()});
export type Localized = z.infer<typeof localized>;

export const errorCode = z.custom<ErrorCode>(isErrorCode);

export const refusalReply = z.object({
  error: z.object({
    code: errorCode,
    remaining: z.number().optional(),
    maxPending: z.number().optional(),
    violation: z.enum(TEXT_VIOLATIONS).optional().catch(undefined),
    bonusReason: z.enum(NO_BONUS_REASONS).optional().catch(undefined),
    triesLeft: z.number().optional(),
    retryAfterSeconds: z.number().optional(),
  }),
});

/** Parses the `details` of a database function's refusal, which PostgreSQL sends as JSON text. */
export function parseRefusalDetails(json: string | null): ErrorDetails {
  return refusalReply.shape.error.omit({code: true}).parse(JSON.parse(json ?? '{}'));
}

/** `next` is an opaque cursor, passed back as `after`; it is null on the last page. */
export interface Paged<T> {
  items: T[];
  next: string | null;
}

/** An array that omits invalid rows, so that a value added by a newer server costs only its row. */
export function createRowsSchema<Row>(rowSchema: z.ZodType<Row, z.ZodTypeDef, unknown>) {
  return z.array(z.unknown()).transform(rows =>
    rows.flatMap(row => {
      const result = rowSchema.safeParse(row);
      return result.success ? [result.data] : [];
    }),
  );
}

export function createPageSchema<Row>(rowSchema: z.ZodType<Row, z.ZodTypeDef, unknown>) {
  return z.object({items: createRowsSchema(rowSchema), next: z.string().nullable()});
}
