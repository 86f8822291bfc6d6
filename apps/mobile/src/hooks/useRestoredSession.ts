import {useEffect, useState} from 'react';
import {useErrorBoundary} from 'react-error-boundary';
import {useLocalDatabase} from '@/lib/database/realm';
import {restoreSession} from '@/queries/session';

/** Reads the stored session and preferences, with no request. True once they are in place. */
export function useRestoredSession(): boolean {
  const database = useLocalDatabase();
  const {showBoundary} = useErrorBoundary();
  const [restored, setRestored] = useState(false);

  useEffect(() => {
    restoreSession(database).then(() => setRestored(true), showBoundary);
  }, [database, showBoundary]);

  return restored;
}
