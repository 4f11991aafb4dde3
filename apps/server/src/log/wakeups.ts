/** Wakes the long polls of a business. */
export interface Wakeups {
  wake: (business: string) => void;
  /** Resolves at the next wake, after the time, or on the signal: true only for a wake. */
  next: (business: string, timeoutMs: number, signal: AbortSignal) => Promise<boolean>;
}

/** For a server that is one process. */
export function localWakeups(): Wakeups & { wakeAll(): void } {
  const waiting = new Map<string, Set<(woken: boolean) => void>>();
  function wake(business: string): void {
    for (const finish of waiting.get(business) ?? []) finish(true);
  }
  return {
    wake,
    wakeAll: () => [...waiting.keys()].forEach(wake),
    next(business, timeoutMs, signal) {
      if (signal.aborted) return Promise.resolve(false);
      return new Promise((resolve) => {
        const waiters = waiting.get(business) ?? new Set();
        const giveUp = () => finish(false);
        const timer = setTimeout(giveUp, timeoutMs);
        function finish(woken: boolean): void {
          clearTimeout(timer);
          signal.removeEventListener('abort', giveUp);
          waiters.delete(finish);
          if (waiters.size === 0) waiting.delete(business);
          resolve(woken);
        }
        signal.addEventListener('abort', giveUp);
        waiting.set(business, waiters.add(finish));
      });
    },
  };
}
