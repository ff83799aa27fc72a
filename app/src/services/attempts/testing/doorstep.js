import { randomUUID } from 'node:crypto';
import { setImmediate as nextTurn } from 'node:timers/promises';
import { createDisk } from '#app/testing/nodePhone/disk.js';
import { openAccountStorage } from '../../storage/accountStorage.js';
import { createDrafts } from '../drafts.js';
import { createLocationFeed } from '../locationFeed.js';

export const DOOR = { lat: 37.7589, lng: -122.4148 };
export const JOB = { id: 'job', version: 3, attempts: [], addresses: [{ id: 'address', ...DOOR }] };

const textOf = (bytes) => Buffer.from(bytes).toString();

/** Once `stepsLeft` runs out, storage stops answering, as in a killed app. */
function killableDisk() {
  const disk = Object.assign(createDisk(), { backendUrl: 'http://127.0.0.1', stepsLeft: Infinity });
  const { keyValue, files } = disk;
  const stepped = (calls) =>
    Object.fromEntries(
      Object.entries(calls).map(([name, call]) => [
        name,
        (...values) => (disk.stepsLeft-- > 0 ? call(...values) : new Promise(() => {})),
      ]),
    );
  // A URI here stands for its own content.
  const adopt = (uri, name) => files.write(name, Buffer.from(uri));
  const uri = async (name) => textOf(await files.read(name));
  return Object.assign(disk, {
    keyValue: stepped(keyValue),
    files: stepped({ ...files, adopt, uri }),
  });
}

/** The draft service with a mocked clock, a GPS to steer, and a queue that only stores. */
export function standAtDoor(t) {
  t.mock.timers.enable({ apis: ['setTimeout', 'setInterval', 'Date'], now: Date.UTC(2027, 0, 5) });
  const gps = { access: 'granted', watches: new Set() };
  const device = {
    getLocationAccess: async () => gps.access,
    requestLocationAccess: async () => gps.access,
    watchLocation(onFix, onError) {
      const watch = { onFix, onError };
      gps.watches.add(watch);
      return () => gps.watches.delete(watch);
    },
  };

  const lockHolders = new Map();
  async function takeTabLock(name, onLost) {
    lockHolders.get(name)?.();
    lockHolders.set(name, onLost);
  }

  const door = {
    syncedAt: null,
    api: { downloadAttachment: t.mock.fn() },
    gps,
    compress: async (uri) => `small ${uri}`,
    settle: () => nextTurn(),

    async wait(seconds) {
      for (let waited = 0; waited < seconds; waited += 1) {
        t.mock.timers.tick(1000);
        await nextTurn();
      }
    },

    report(fix) {
      const whole = { ...DOOR, accuracyM: 10, mocked: false, time: Date.now(), ...fix };
      [...gps.watches].forEach(({ onFix }) => onFix(whole));
      return nextTurn();
    },

    /** Starts the app on this disk, with the form open on a blank draft. */
    async launch(disk = killableDisk()) {
      const { kept } = openAccountStorage(disk, 'user');
      const queued = (id) => kept.getJson(`queue/${id}`);
      const queue = {
        has: async (id) => (await queued(id)) !== null,
        save: t.mock.fn((attempt) => kept.setJson(`queue/${attempt.id}`, attempt)),
        seal: t.mock.fn(),
      };
      const shown = new Map();
      const feed = createLocationFeed(device);
      const drafts = createDrafts(
        { kept, queue, api: door.api, backendSyncAt: () => door.syncedAt },
        {
          takeTabLock,
          feed,
          newId: randomUUID,
          compress: (uri) => door.compress(uri),
          onChange: (draft) => shown.set(draft.id, draft),
        },
      );
      await drafts.load();
      const closeForm = feed.subscribe(() => {});
      await nextTurn();
      const blank = drafts.blank(JOB);
      return Object.assign(door, { disk, drafts, queue, queued, shown, feed, blank, closeForm });
    },

    draft: () => door.shown.get(door.blank.id),
    files: () => [...door.disk.blobs.values()].map(textOf),
    save: (others) => door.drafts.save(door.blank, { outcome: 'not_served' }, others),

    shoot(uri = 'shot') {
      door.drafts.addPhoto(door.blank, async () => uri);
      return nextTurn();
    },
  };
  return door;
}
