import {useEffect, useState} from 'react';

const COOLDOWN_MS = 1000;

/** When a card leaves the queue, the next one moves under the finger and must ignore a second tap. */
export function useDecisionCooldown() {
  // A count, so that another start restarts the timer.
  const [startCount, setStartCount] = useState(0);

  useEffect(() => {
    if (startCount === 0) return undefined;
    const timer = setTimeout(() => setStartCount(0), COOLDOWN_MS);
    return () => clearTimeout(timer);
  }, [startCount]);

  return {isActive: startCount > 0, start: () => setStartCount(count => count + 1)};
}
