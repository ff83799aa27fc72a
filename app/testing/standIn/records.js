import { createHash, randomUUID } from 'node:crypto';
import { addDays, localDay } from '#domain/dates.js';
import { generateJobs } from '../../../server/testing/generateJobs.js';

export class Refusal extends Error {
  constructor(status, code, extra) {
    super(code);
    this.reply = { status, body: { error: { code, message: `Refused: ${code}` }, ...extra } };
  }
}

export function found(record) {
  if (!record) throw new Refusal(404, 'not_found');
  return record;
}

export function valid(schema, body) {
  try {
    return schema.validateSync(body, { stripUnknown: true });
  } catch {
    throw new Refusal(400, 'invalid');
  }
}

export const maySee = (user, job) => user.role === 'admin' || job.assigneeId === user.id;
export const nowIso = () => new Date().toISOString();
export const sha256 = (bytes) => createHash('sha256').update(bytes).digest('hex');

/** One company's data, in memory. */
export function createRecords() {
  const company = {
    id: randomUUID(),
    name: 'Golden Gate Process',
    timeZone: 'America/Los_Angeles',
  };
  const users = [];
  const jobs = new Map();
  const files = new Map();
  const offers = new Map();
  const firstAnswers = new Map();
  /** Every version of every job, oldest first. A cursor is a place in it. */
  const history = [];

  function addUser({ role = 'server', displayName = 'Pat Lee', companyId = company.id } = {}) {
    const email = `${role}${users.length}@example.com`;
    const user = { id: randomUUID(), companyId, role, displayName, email, signatureId: null };
    users.push(user);
    return user;
  }

  const admin = addUser({ role: 'admin', displayName: 'Alex Chen' });
  const server = addUser({ displayName: 'Sam Rivera' });

  function putJob(job) {
    const assigneeName = users.find(({ id }) => id === job.assigneeId)?.displayName ?? null;
    const attachmentIds = job.attachments.map(({ id }) => id);
    const stored = { ...job, assigneeName, attachmentIds, attemptCount: job.attempts.length };
    jobs.set(job.id, stored);
    history.push(stored);
    return stored;
  }

  function changeJob(id, changes) {
    const job = jobs.get(id);
    return putJob({ ...job, ...changes, version: job.version + 1, updatedAt: nowIso() });
  }

  /** A pending job of the server's, with one located address. */
  function addJob(overrides) {
    const [invented] = generateJobs({ count: 1, seed: jobs.size + 1, companyId: company.id });
    return putJob({
      ...invented,
      number: `2027-${String(jobs.size + 1).padStart(4, '0')}`,
      status: 'pending',
      assigneeId: server.id,
      attempts: [],
      attachments: [],
      version: 1,
      ...overrides,
    });
  }

  function addFile({ id = randomUUID(), bytes, ...facts }) {
    const sizes = { sizeBytes: bytes.length, sha256: sha256(bytes) };
    const attachment = { id, ...sizes, createdBy: admin.id, createdAt: nowIso(), ...facts };
    files.set(id, { attachment, bytes });
    return attachment;
  }

  function attach(jobId, attachment) {
    changeJob(jobId, { attachments: [...jobs.get(jobId).attachments, attachment] });
    return attachment;
  }

  function addOffer(overrides) {
    const [{ recipientName, description, serviceType, addresses }] = generateJobs({ count: 1 });
    const offer = {
      id: randomUUID(),
      toCompanyId: company.id,
      fromName: 'Okafor & Lane',
      fromEmail: 'intake@example.org',
      ...{ recipientName, description, serviceType, address: addresses[0] },
      dueDate: addDays(localDay(Date.now()), 7),
      fee: 8500,
      documents: [],
      ...{ state: 'open', declineReason: null, jobId: null, answerMail: null },
      createdAt: nowIso(),
      ...overrides,
    };
    offers.set(offer.id, offer);
    return offer;
  }

  /** Runs `write` once for an id. A replay gets the first answer, and other content a 409. */
  function once(id, content, write) {
    const fingerprint = JSON.stringify(content);
    if (!firstAnswers.has(id)) firstAnswers.set(id, { fingerprint, answer: write() });
    const first = firstAnswers.get(id);
    if (first.fingerprint !== fingerprint) throw new Refusal(409, 'id_conflict');
    return first.answer;
  }

  return {
    ...{ company, users, admin, server, jobs, files, offers, history },
    ...{ addUser, addJob, putJob, changeJob, addFile, attach, addOffer, once },
    addDocument: (job, file) =>
      attach(job.id, addFile({ jobId: job.id, kind: 'document', ...file })),
    jobFor: (user, id) => found(jobs.has(id) && maySee(user, jobs.get(id)) && jobs.get(id)),
  };
}
