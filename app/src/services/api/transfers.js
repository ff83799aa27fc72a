import pLimit from 'p-limit';
import { ApiError } from './ApiError.js';
import { watchForStall } from './stallWatch.js';

const QUICK_UPLOAD_MS = 2000;
const UPLOADS_ON_A_QUICK_LINK = 4;
const BACKGROUND_AT_ONCE = 2;

/**
 * The one policy for everything that crosses the network:
 * - A request times out when it stalls, however long it has run.
 * - Uploads go one at a time, so that on a slow link the first attempt is safe early.
 * - Background downloads wait for uploads and for calls such as a pull.
 */
export function createTransfers(clock) {
  const underWay = new Set();
  const uploadSlots = pLimit(1);
  const backgroundSlots = pLimit(BACKGROUND_AT_ONCE);
  const waitingForIdle = [];
  let uploadsWanted = 0;
  let quickLink = false;

  // An upload that may be stuck holds up neither the next one nor background downloads.
  function rebalance() {
    const transfers = [...underWay];
    const oneMayBeStuck = transfers.some(({ isUpload, watch }) => isUpload && watch.mayBeStuck());
    if (uploadsWanted === 0) quickLink = false;
    uploadSlots.concurrency = quickLink ? UPLOADS_ON_A_QUICK_LINK : 1 + Number(oneMayBeStuck);
    const calling = transfers.some(({ isCall, watch }) => isCall && !watch.mayBeStuck());
    if (calling || uploadsWanted > Number(oneMayBeStuck)) return;
    waitingForIdle.splice(0).forEach((proceed) => proceed());
  }

  /**
   * Runs `send({ signal, onUploadProgress, onDownloadProgress })` until it settles or stalls, or one
   * of `signals` aborts. An upload gives `askReceived`. Only a `repeatable` one is ever restarted.
   */
  async function run(send, options) {
    const { signals, askReceived, repeatable, isCall } = options;
    const controller = new AbortController();
    const abort = () => controller.abort();
    let stall = null;
    function onStall(hurried) {
      stall = { hurried };
      abort();
    }
    const watch = watchForStall({ clock, askReceived, onStall, onTick: rebalance });
    const transfer = { watch, repeatable, isCall, isUpload: Boolean(askReceived) };
    const startedAt = clock.now();
    underWay.add(transfer);
    for (const signal of signals) {
      if (signal.aborted) abort();
      signal.addEventListener('abort', abort);
    }
    try {
      const { onUploadProgress, onDownloadProgress } = watch;
      const reply = await send({ signal: controller.signal, onUploadProgress, onDownloadProgress });
      if (transfer.isUpload) quickLink = clock.now() - startedAt < QUICK_UPLOAD_MS;
      return reply;
    } catch {
      if (!stall?.hurried) throw new ApiError({ code: stall ? 'timeout' : 'network' });
    } finally {
      watch.stop();
      underWay.delete(transfer);
      for (const signal of signals) signal.removeEventListener('abort', abort);
      rebalance();
    }
    return run(send, options);
  }

  return {
    run,

    /** For when the connection has changed, or the user is waiting: what has stalled starts again. */
    restartStalled() {
      for (const { watch, repeatable } of [...underWay]) if (repeatable) watch.hurry();
    },

    /** Runs `work`, a series of uploads, when the link has room for it. */
    async inUploadSlot(work) {
      uploadsWanted += 1;
      try {
        return await uploadSlots(work);
      } finally {
        uploadsWanted -= 1;
        rebalance();
      }
    },

    inBackground: (work) =>
      backgroundSlots(async () => {
        await new Promise((proceed) => {
          waitingForIdle.push(proceed);
          rebalance();
        });
        return work();
      }),
  };
}
