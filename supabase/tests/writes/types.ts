import type {ErrorCode} from '@kelpling/rules';

interface Write {
  /** Sends the same request on every call, and throws on a refusal, as `invoke` and `rpc` do. */
  send: () => Promise<unknown>;
  /** Reads the stored values that the request changes. */
  readState: () => Promise<unknown>;
}

interface RepeatedWriteCase {
  name: string;
  arrange: () => Promise<Write>;
  /** Defaults to the reply to the first request. */
  expectedSecondReply?: unknown;
}

interface OutdatedWriteCase {
  name: string;
  /** Builds the request from what a screen shows, then changes that data from elsewhere. */
  arrange: () => Promise<Write>;
  expectedCode: ErrorCode;
}

interface OversizedTextCase {
  name: string;
  /** Sends `text` in one parameter of an otherwise valid request. */
  send: (text: string) => Promise<unknown>;
  expectedCode: ErrorCode;
}

/** The default export of each file in `cases/`. */
export interface WriteCases {
  repeated?: RepeatedWriteCase[];
  outdated?: OutdatedWriteCase[];
  oversized?: OversizedTextCase[];
}
