import { createHash, randomUUID } from 'node:crypto';
import { localStamp } from '#domain/dates.js';
import { NO_CHANGES } from '#domain/jobs/changes.js';
import { photoName } from '../../src/services/sync/queue/items.js';
import { createSession } from '../../src/services/sync/session.js';
import { createClock } from './clock.js';
import { createDisk } from './disk.js';
import { createLink } from './link.js';

const NEVER = () => new Promise(() => {});
const mapValues = (object, change) =>
  Object.fromEntries(Object.entries(object).map(([key, value]) => [key, change(value)]));

const blankAccountState = () => ({
  jobs: [],
  openLoaded: false,
  loaded: false,
  changes: NO_CHANGES,
  attempts: [],
  unsent: [],
  online: true,
});

/** In place of a scheduler's gate: lets every call go at once. */
export const ungated = async (run) => run();

/** One run of the app on a device. Once it is killed, none of its calls returns or takes effect. */
function launch(phone, { backendUrl, gate }) {
  const { disk, clock, link } = phone;
  const run = { alive: true, connection: new Set(), foreground: new Set() };
  const whileAlive = (pending) => Promise.resolve(pending).finally(() => run.alive || NEVER());
  const gated =
    (call) =>
    (...args) =>
      whileAlive(gate(() => run.alive && call(...args)));
  const watching = (listeners) => (listener) => {
    listeners.add(listener);
    return () => listeners.delete(listener);
  };

  const platform = {
    backendUrl,
    // The second gate lets other things happen while the reply is on its way.
    adapter: (config) => whileAlive(Promise.resolve(link.adapter(config)).finally(gated(() => {}))),
    keyValue: mapValues(disk.keyValue, gated),
    files: mapValues(disk.files, gated),
    secret: mapValues(disk.secret, gated),
    clock: {
      now: clock.now,
      after: (delay, task) => clock.after(delay, () => run.alive && task()),
    },
    newId: randomUUID,
    sha256: async (bytes) => createHash('sha256').update(bytes).digest('hex'),
    watchForeground: watching(run.foreground),
    watchConnection(listener) {
      listener(link.connected);
      return watching(run.connection)(listener);
    },
  };

  const show = (changes) => {
    phone.state = { ...phone.state, ...changes };
    phone.onState?.(phone.state);
  };
  phone.state = { phase: 'starting', account: null, ...blankAccountState() };
  phone.session = createSession(platform, {
    account: (account) => show({ account, lastSyncAt: null, ...blankAccountState() }),
    queue: ({ unsent }) => show({ unsent, attempts: phone.state.account.queue.records('attempt') }),
    ...{ session: show, jobs: show, sync: show },
  });
  phone.session.start();
  return run;
}

/**
 * The app's real session, sync and queue on a device made of memory. `state` is what its screens
 * would be given. Two phones with one `disk` are two tabs of a browser.
 */
export function createPhone({ backend, gate, disk = createDisk() }) {
  const clock = createClock();
  const link = createLink({ adapter: (config) => backend.adapter(config), gate, clock });
  let run;

  const phone = {
    disk,
    clock,
    link,
    kill() {
      if (run) run.alive = false;
    },
    restart() {
      phone.kill();
      run = launch(phone, { backendUrl: 'https://office.test', gate });
    },
    foreground: () => run.foreground.forEach((listener) => listener()),
    setOnline(connected) {
      link.connected = connected;
      run.connection.forEach((listener) => listener(connected));
    },
    job: ({ id }) => phone.state.jobs.find((job) => job.id === id),
    attempt: ({ id }) => phone.state.attempts.find((attempt) => attempt.id === id),

    /** What the attempt form does before Save: stores the photos, and gives `queue.save`'s input. */
    async photograph(job, { photos = 1, fix = null, sealed = true, ...form } = {}) {
      const { kept, backendSyncAt } = phone.state.account;
      const priorSyncAt = backendSyncAt();
      const id = randomUUID();
      const shots = [];
      for (let taken = 0; taken < photos; taken++) {
        const bytes = backend.newPhoto();
        const shot = { id: randomUUID(), capturedAt: localStamp(clock.now() + taken), fix, bytes };
        await kept.files.write(photoName(id, shot.id), bytes);
        shots.push(shot);
      }
      const filled = {
        addressId: job.addresses[0].id,
        outcome: 'not_served',
        priorSyncAt,
        ...form,
      };
      return { id, job, form: filled, photos: shots, locationIssue: null, sealed };
    },

    async record(job, options) {
      const { queue } = phone.state.account;
      const input = await phone.photograph(job, options);
      await queue.save(input);
      return input;
    },
  };
  phone.restart();
  return phone;
}
