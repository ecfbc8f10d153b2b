const LOCK = 'wage-ledger';

let held: Promise<void> | undefined;

/** Tabs share one store, so a second tab waits until the first is closed. */
export function acquireWriteLock(onWaiting: () => void): Promise<void> {
  held ??= new Promise((resolve, reject) => {
    const keepForever = (): Promise<never> => {
      resolve();
      return new Promise(() => {});
    };
    navigator.locks
      .request(LOCK, { ifAvailable: true }, (lock) => {
        if (lock) return keepForever();
        onWaiting();
        return navigator.locks.request(LOCK, keepForever);
      })
      .catch(reject);
  });
  return held;
}
