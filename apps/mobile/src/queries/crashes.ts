import {sendCrashReport} from '@/api/crashes';
import {dropOldestReport, storeReport, getOldestReport} from '@/lib/crashes/backlog';
import {framesOf} from '@/lib/crashes/frames';
import {reportOf} from '@/lib/crashes/report';
import {onRetryChance} from '@/lib/network';
import {hasFailureCode, toFailure} from '@/types/failure';

interface HermesRuntime {
  HermesInternal?: {
    enablePromiseRejectionTracker: (options: {
      allRejections: boolean;
      onUnhandled: (rejectionId: number, reason: unknown) => void;
    }) => void;
  };
}

let isSending = false;

async function sendBacklog() {
  if (isSending) return;
  isSending = true;
  try {
    for (let report = getOldestReport(); report; report = getOldestReport()) {
      await sendCrashReport(report).catch((error: unknown) => {
        if (!hasFailureCode(error, 'request_too_large')) throw error;
      });
      dropOldestReport();
    }
  } catch {
    // The rest waits for the next chance.
  }
  isSending = false;
}

/** A thrown value that is no error has no frames, so there is nothing to tell of it. */
export function reportCrash(thrown: unknown): void {
  const stack = thrown instanceof Error && framesOf(thrown, new Error());
  if (!stack) return;
  try {
    storeReport(reportOf(stack));
  } catch {
    // A full disk loses the report. Throwing here would replace the original error.
  }
  void sendBacklog();
}

/** Reports a caught error if it is a bug, as opposed to a refusal, a network error or a full disk. */
export function reportAppFault(error: unknown): void {
  const {code, cause} = toFailure(error);
  if (code === 'app_fault') reportCrash(cause);
}

/** Reports what nothing caught, and sends the reports that earlier runs left behind. */
export function watchCrashes(): void {
  const previous = ErrorUtils.getGlobalHandler();
  ErrorUtils.setGlobalHandler((thrown: unknown, isFatal) => {
    try {
      reportCrash(thrown);
    } finally {
      // Last, because this is what ends the app.
      previous(thrown, isFatal);
    }
  });

  // Hermes has one tracker. In development React Native uses it to show the error.
  if (!__DEV__) {
    (globalThis as HermesRuntime).HermesInternal?.enablePromiseRejectionTracker({
      allRejections: true,
      onUnhandled: (_, reason) => reportAppFault(reason),
    });
  }

  onRetryChance(() => void sendBacklog());
  void sendBacklog();
}
