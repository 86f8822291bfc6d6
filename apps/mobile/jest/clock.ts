import {act} from '@testing-library/react-native';

/** A Wednesday. Every test starts at `NOW`. */
export const TODAY = '2027-03-17';
export const NOW = `${TODAY}T11:00:00.000Z`;

/** More rounds than the longest chain of request, reply and render, and more time than a frame. */
const SETTLE_ROUND_COUNT = 20;
const MAX_STEP_MS = 1000;

const advanceTimers = (durationMs: number) => act(async () => jest.advanceTimersByTime(durationMs));

/** Runs everything that is due: requests, replies and renders. */
export async function settle() {
  for (let round = 0; round < SETTLE_ROUND_COUNT; round++) await advanceTimers(1);
}

/** Advances the fake clock in steps, so that a timer set by an earlier one fires too. */
export async function advanceTime(durationMs: number) {
  for (let remainingMs = durationMs; remainingMs > 0; remainingMs -= MAX_STEP_MS) {
    await advanceTimers(Math.min(remainingMs, MAX_STEP_MS));
  }
  await settle();
}
