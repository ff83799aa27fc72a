import { MINUTE_MS } from '#domain/dates.js';

const RETRY_DELAYS_MS = [MINUTE_MS / 2, 2 * MINUTE_MS, 10 * MINUTE_MS];

/**
 * Decides when items are sent. Each record has a lane with its own retry timer, so one that is stuck
 * holds up no other. `nextItem(id)` gives what that record may send now, if anything.
 */
export function createDispatcher({ clock, inTurn, nextItem, sendItem, onActivity, onDrained }) {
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
      // An item changes only as it gets further, and a try that got further is not a failure.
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

  function enter(id, lane) {
    lane.cancelTimer?.();
    lane.busy = true;
    lane.error = null;
    onActivity(id);
    inTurn(() => sendAll(id, lane));
  }

  function backOff(id, lane) {
    lane.busy = false;
    if (!running) return;
    if (lane.woken) return enter(id, lane);
    // A pull says nothing about an error that the backend gave, so that one rests between tries.
    lane.resting = lane.error.status !== 0;
    const delay = RETRY_DELAYS_MS[lane.failures++];
    lane.cancelTimer = delay
      ? clock.after(delay, () => enter(id, lane))
      : clock.after(RETRY_DELAYS_MS.at(-1), () => (lane.resting = false));
  }

  return {
    /** Sends now, and starts the retry delays afresh. */
    wake(id) {
      if (!running || !nextItem(id)) return;
      if (!lanes.has(id)) lanes.set(id, {});
      const lane = Object.assign(lanes.get(id), { failures: 0, woken: true });
      if (!lane.busy) enter(id, lane);
    },
    /** For when the backend has just answered: tries again what is waiting for it. */
    nudge() {
      for (const [id, lane] of lanes) if (running && !lane.busy && !lane.resting) enter(id, lane);
    },
    isBusy,
    /** Resolves once nothing is being sent or waiting its turn. */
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
