const TICK_MS = 1000;
const ASK_AFTER_MS = 3000;
const HURRIED_STALL_MS = 5000;
const MAYBE_STUCK_MS = 8000;
const STALL_MS = 20_000;
const SLOWEST_BYTES_PER_MS = 2;
const MAX_BUFFERED_BYTES = 2_000_000;

/**
 * Watches one request, and calls `onStall(hurried)` once nothing has moved for too long.
 *
 * An upload's progress events count bytes handed to the socket, which can buffer a whole photo at
 * once and then send it with no events. So a quiet upload calls `askReceived` for the backend's count.
 * With no answer, as behind a proxy that buffers, it gets the time that those bytes could need.
 */
export function watchForStall({ clock, askReceived, onStall, onTick }) {
  // Counted in ticks, since timers pause in the background and the clock can be set.
  let quietMs = 0;
  let hurriedForMs = 0;
  let sentBytes = 0;
  let receivedBytes = 0;
  let asking = false;
  let provenStuck = false;
  let cancelTick = clock.after(TICK_MS, tick);

  function moved() {
    quietMs = 0;
    provenStuck = false;
  }

  async function ask() {
    asking = true;
    const count = await askReceived().catch(() => null);
    asking = false;
    if (count === null) return;
    if (count > receivedBytes) moved();
    else provenStuck = true;
    receivedBytes = count;
  }

  function patienceMs() {
    if (!askReceived || provenStuck) return STALL_MS;
    return STALL_MS + Math.min(sentBytes, MAX_BUFFERED_BYTES) / SLOWEST_BYTES_PER_MS;
  }

  // On a crowded link the backend's count is slow to come, and worth waiting for.
  const isOverdue = () => hurriedForMs > 0 && quietMs >= HURRIED_STALL_MS && !asking;

  function tick() {
    quietMs += TICK_MS;
    hurriedForMs -= TICK_MS;
    if (isOverdue() || quietMs >= patienceMs()) return onStall(hurriedForMs > 0);
    cancelTick = clock.after(TICK_MS, tick);
    if (askReceived && !asking && quietMs % ASK_AFTER_MS === 0) ask();
    onTick();
  }

  return {
    onDownloadProgress: moved,
    onUploadProgress({ loaded }) {
      sentBytes = loaded;
      moved();
    },
    /** For a while, a few quiet seconds count as a stall. */
    hurry() {
      hurriedForMs = STALL_MS;
      if (isOverdue()) onStall(true);
    },
    mayBeStuck: () => quietMs >= MAYBE_STUCK_MS,
    stop: () => cancelTick(),
  };
}
