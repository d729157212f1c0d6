import { cacheSignal } from 'react';

/**
 * React ends a server render by aborting its cache signal with an Error. That Error's stack frames
 * reference Node's immediate queue, and through it every concurrent render, so under continuous
 * load no finished render is garbage collected: https://github.com/react/react/issues/37288
 */
export function clearAbortStackAfterRender(): void {
  const signal = cacheSignal();
  signal?.addEventListener('abort', () => {
    if (signal.reason instanceof Error) signal.reason.stack = undefined;
  });
}
