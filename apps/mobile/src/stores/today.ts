import type {Day} from '@kelpling/rules';
import {focusManager} from '@tanstack/react-query';
import {useSyncExternalStore} from 'react';
import {getToday} from '@/lib/clock';

/** Polling detects midnight, and also a changed clock or time zone. */
const POLL_INTERVAL_MS = 5_000;

function subscribeToClock(onChange: () => void) {
  const timer = setInterval(onChange, POLL_INTERVAL_MS);
  const unsubscribe = focusManager.subscribe(onChange);
  return () => {
    clearInterval(timer);
    unsubscribe();
  };
}

export function useToday(): Day {
  return useSyncExternalStore(subscribeToClock, getToday);
}
