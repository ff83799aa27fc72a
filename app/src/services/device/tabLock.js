/**
 * Takes a named lock from whichever browser tab has it, and calls `onLost` when another tab does
 * the same. A phone has no tabs, and no Web Locks.
 */
export async function takeTabLock(name, onLost) {
  const locks = globalThis.navigator?.locks;
  if (!locks) return;
  await new Promise((onTaken) => {
    let taken = false;
    function holdForever() {
      taken = true;
      onTaken();
      return new Promise(() => {});
    }
    // A browser that blocks site data refuses the request, and then there is no lock to lose.
    locks.request(name, { steal: true }, holdForever).catch(() => (taken ? onLost() : onTaken()));
  });
}
