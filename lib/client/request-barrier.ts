let barrier: Promise<void> | null = null;
let releaseBarrier: (() => void) | undefined;

/** Defers new API requests until releaseRequests is called or `timeoutMs` has passed. */
export function deferRequests(timeoutMs: number): void {
  barrier = new Promise((resolve) => {
    const timer = setTimeout(releaseRequests, timeoutMs);
    releaseBarrier = () => {
      clearTimeout(timer);
      resolve();
    };
  });
}

export function releaseRequests(): void {
  releaseBarrier?.();
  barrier = null;
}

/** Returns the promise that a request awaits before it is sent, or null if none is deferred. */
export function getRequestBarrier(): Promise<void> | null {
  return barrier;
}
