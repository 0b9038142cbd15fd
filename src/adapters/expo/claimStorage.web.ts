import { Refusal } from '@/domain/refusal';

// After a reload, the page before this one needs a moment to let go.
const PATIENCE_MS = 2_000;

/** Only one tab can have the database open. The lock is held until the tab closes. */
export const claimStorage = (): Promise<void> =>
  new Promise((resolve, reject) => {
    navigator.locks
      .request('field-data', { signal: AbortSignal.timeout(PATIENCE_MS) }, () => {
        resolve();
        return new Promise(() => undefined);
      })
      .catch(() => reject(new Refusal('storage', 'otherTab')));
  });
