import {z} from 'zod/v3';

/** From `home_stats(today)`. Figures hold counted and approved logs, with their bonus points. */
export const homeStatsReply = z.object({
  userId: z.string(),
  today: z.string(),
  /** The figures hold no log or answer that was made after this moment. */
  asOf: z.string(),
  weekPoints: z.number(),
  weekCo2Kg: z.number(),
  totalPoints: z.number(),
  totalCo2Kg: z.number(),
  totalActions: z.number(),
  pendingActions: z.number(),
  streakDays: z.number(),
  /** Every run of days, whole, that ends no more than 31 days before `today`. */
  runs: z.array(z.object({from: z.string(), to: z.string()})),
  /** The longest run ever, the current one included. */
  bestStreakDays: z.number().default(0),
  /** The longest run that ended too long ago to be in `runs`. */
  bestEarlierStreakDays: z.number().default(0),
  /** The CO₂ saved by each action type in the 30 days that end with `today`. */
  recentSavings: z.array(z.object({actionTypeId: z.string(), co2Kg: z.number()})).default([]),
  /** Twelve months, empty ones too, ending with the month of `today`. */
  monthly: z.array(z.object({month: z.string(), points: z.number(), co2Kg: z.number()})),
});
export type HomeStats = z.infer<typeof homeStatsReply>;
