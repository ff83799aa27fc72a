import { MINUTE_MS } from '#domain/dates.js';

const RETRY_DELAYS_MS = [MINUTE_MS / 2, 2 * MINUTE_MS, 10 * MINUTE_MS];

/**
 * Decides when items are sent. Each record has a lane with its own retry timer, so one that is stuck
 * holds up no other. `nextItem(id)` gives what that record may send now, if anything.
 */
export function createDispatcher({
  clock,
  inUploadSlot,
  nextItem,
  sendItem,
  onActivity,
  onDrained,
}) {
  const lanes = new Map();
  let running = false;
  let sentSinceDrained = false;
  const waitingForIdle = [];

  const isBusy = () => [...lanes.values()].some(({ busy }) => busy);

  async function sendAll(id, lane) {
    const first = nextItem(id);
    Object.assign(lane, { sending: true, woken: false });
    onActivity(id);
    try {
      for (let item; running && (item = nextItem(id));) {
        await sendItem(item);
        sentSinceDrained = true;
      }
      lanes.delete(id);
    } catch (error) {
      // A changed item means that the try made progress, so the backoff starts again.
      if (nextItem(id) !== first) lane.failures = 0;
      lane.error = error;
      backOff(id, lane);
    }
    lane.sending = false;
    onActivity(id);
    if (isBusy()) return;
    waitingForIdle.splice(0).forEach((resolve) => resolve());
    if (sentSinceDrained) onDrained();
    sentSinceDrained = false;
  }

  function enqueue(id, lane) {
    lane.cancelTimer?.();
    lane.busy = true;
    lane.error = null;
    onActivity(id);
    inUploadSlot(() => sendAll(id, lane));
  }

  function backOff(id, lane) {
    lane.busy = false;
    if (!running) return;
    if (lane.woken) return enqueue(id, lane);
    // A successful pull retries at once after a network error, but not after the backend's own.
    lane.backingOff = lane.error.status !== 0;
    const delay = RETRY_DELAYS_MS[lane.failures++];
    lane.cancelTimer = delay
      ? clock.after(delay, () => enqueue(id, lane))
      : clock.after(RETRY_DELAYS_MS.at(-1), () => (lane.backingOff = false));
  }

  return {
    /** Sends now, and starts the retry delays afresh. */
    wake(id) {
      if (!running || !nextItem(id)) return;
      if (!lanes.has(id)) lanes.set(id, {});
      const lane = Object.assign(lanes.get(id), { failures: 0, woken: true });
      if (!lane.busy) enqueue(id, lane);
    },
    /** After a successful pull: retries the records that are not backing off. */
    retryWaiting() {
      for (const [id, lane] of lanes)
        if (running && !lane.busy && !lane.backingOff) enqueue(id, lane);
    },
    isBusy,
    /** Resolves once nothing is being sent or waiting for a slot. */
    idle: () => isBusy() && new Promise((resolve) => waitingForIdle.push(resolve)),
    /** Whether a record is `sending`, and the `error` that ended its last try. */
    activityOf: (id) => lanes.get(id) ?? {},
    start() {
      running = true;
    },
    stop() {
      running = false;
      for (const lane of lanes.values()) lane.cancelTimer?.();
    },
  };
}
