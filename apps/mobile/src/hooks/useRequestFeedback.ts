import {useEffect, useRef} from 'react';
import {useErrorText} from '@/i18n';
import {showNotice} from '@/lib/notices';

interface FeedbackOptions {
  successText?: string;
  /** Called only if the component is still mounted. */
  onSuccess?: () => void;
}

/**
 * For a sheet or row that shows its request's error inline. If it unmounts before the request
 * fails, the error is shown as a notice instead.
 */
export function useRequestFeedback() {
  const errorText = useErrorText();
  const isMounted = useRef(false);

  useEffect(() => {
    isMounted.current = true;
    return () => {
      isMounted.current = false;
    };
  }, []);

  return (request: Promise<unknown>, {successText, onSuccess}: FeedbackOptions) =>
    request.then(
      () => {
        if (successText) showNotice(successText);
        if (isMounted.current) onSuccess?.();
      },
      (error: unknown) => {
        if (!isMounted.current) showNotice(errorText(error), 'error');
      },
    );
}
