import {type ReactElement, useDeferredValue} from 'react';

/** Enough to fill a phone's screen. */
const IMMEDIATE_ROW_COUNT = 8;

/** Renders the first new rows at once, and the others in the background. */
export function DeferredRows({children}: {children: ReactElement[]}) {
  const renderedCount = useDeferredValue(children.length, 0);
  return children.slice(0, renderedCount + IMMEDIATE_ROW_COUNT);
}
