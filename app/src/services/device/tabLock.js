/**
 * Takes a named lock from whichever browser tab has it, and calls `onLost` when another tab does
 * the same. Where there are no Web Locks, as on a phone, or they are refused, it just resolves.
 */
export const takeTabLock = (name, onLost) =>
  new Promise((resolve) => {
    if (!globalThis.navigator?.locks) return resolve();
    const holdForever = () => new Promise(() => resolve());
    navigator.locks
      .request(name, { steal: true }, holdForever)
      .catch((error) => (error.name === 'AbortError' ? onLost() : resolve()));
  });
