import { randomUUID } from 'node:crypto';
import { mayEditNotes } from '#domain/attempts/noteWindow.js';
import { verifyAttempt } from '#domain/attempts/verification.js';
import { withdrawalBy } from '#domain/attempts/withdrawal.js';
import { acceptsAttempts, statusAfterAttempt } from '#domain/jobs/status.js';
import { withWithdrawal } from '#domain/jobs/withUnsent.js';
import { attemptSchema, noteEditSchema, noticeSchema } from '#domain/schemas/attempt.js';
import { found, maySee, nowIso, Refusal, sha256, valid } from './records.js';

const numberOrNull = (text) => (text === undefined ? null : Number(text));

export function attemptRoutes({ jobs, files, history, once, jobFor, changeJob, addFile, attach }) {
  /** Work begun on a version that was the user's is taken, and flagged. */
  function admit(user, jobId, version) {
    const job = found(jobs.get(jobId));
    const flags = [
      ...(acceptsAttempts(job.status) ? [] : ['job_canceled']),
      ...(maySee(user, job) ? [] : ['job_reassigned']),
    ];
    const then = history.find((old) => old.id === jobId && old.version === version);
    if (flags.length === 0 || (then && maySee(user, then) && acceptsAttempts(then.status))) {
      return { job, flags };
    }
    jobFor(user, jobId);
    throw new Refusal(409, 'job_canceled');
  }

  const noticesFor = (job, outcome) =>
    (job.client?.contacts ?? [])
      .filter(({ email }) => email)
      .map(({ email }) => ({
        id: randomUUID(),
        clientEmail: email,
        type: outcome === 'served' ? 'served' : 'attempt_recorded',
        status: 'sent',
        sentAt: nowIso(),
      }));

  function upload({ user, body: { id, jobId, kind, file, fileName = file.fileName, ...photo } }) {
    const facts = { id, jobId, kind, createdBy: user.id, ...file, fileName };
    return once(id, [jobId, kind, sha256(file.bytes)], () => {
      if (kind === 'affidavit') return addFile(facts);
      if (kind !== 'photo') return attach(jobFor(user, jobId).id, addFile(facts));
      admit(user, jobId, Number(photo.jobVersion));
      return addFile({
        ...facts,
        capturedAt: photo.capturedAt,
        lat: numberOrNull(photo.lat),
        lng: numberOrNull(photo.lng),
        accuracyM: numberOrNull(photo.accuracyM),
        mocked: photo.mocked === 'true',
      });
    });
  }

  function download({ user }, id) {
    const { attachment, bytes } = found(files.get(id));
    if (attachment.createdBy !== user.id) jobFor(user, attachment.jobId);
    return bytes;
  }

  function record(user, input) {
    const { job, flags } = admit(user, input.jobId, input.jobVersion);
    if (!input.photoIds.every((id) => files.has(id))) throw new Refusal(409, 'photos_missing');
    const address = found(job.addresses.find(({ id }) => id === input.addressId));
    const attempt = {
      ...input,
      ...verifyAttempt(input, address),
      ...{ serverId: user.id, serverName: user.displayName, address, flags },
      ...{ receivedAt: nowIso(), notesEditedAt: null, clockOffsetS: 0, syncState: 'synced' },
      notices: input.notifyClient && flags.length === 0 ? noticesFor(job, input.outcome) : [],
    };
    changeJob(job.id, {
      status: statusAfterAttempt(job.status, input.outcome),
      attempts: [...job.attempts, attempt],
      attachments: [...job.attachments, ...input.photoIds.map((id) => files.get(id).attachment)],
    });
    if (input.corrects) {
      const original = found(job.attempts.find(({ id }) => id === input.corrects));
      const withdrawn = { ...original, withdrawal: withdrawalBy(attempt) };
      changeJob(job.id, withWithdrawal(jobs.get(job.id), withdrawn));
    }
    return attempt;
  }

  function removeAddress(_request, id) {
    const job = [...jobs.values()].find(({ addresses }) => addresses.some((one) => one.id === id));
    if (job) changeJob(job.id, { addresses: job.addresses.filter((one) => one.id !== id) });
    return { id };
  }

  function changeAttempt(id, revise) {
    const isIt = (attempt) => attempt.id === id;
    const job = found([...jobs.values()].find(({ attempts }) => attempts.some(isIt)));
    const before = job.attempts.find(isIt);
    const after = { ...before, ...revise(before, job) };
    changeJob(job.id, { attempts: job.attempts.map((other) => (isIt(other) ? after : other)) });
    return after;
  }

  return {
    'POST /api/attachments': upload,
    'GET /api/attachments/:id': download,
    'GET /api/attachments/:id/stamped': download,
    'GET /api/attachments/:id/thumbnail': download,
    'GET /api/attachments/:id/exhibit': download,
    'POST /api/addresses/:id/remove': removeAddress,
    'POST /api/attempts': ({ user, body }) => {
      const input = valid(attemptSchema, body);
      return once(input.id, { ...input, notifyClient: null }, () => record(user, input));
    },
    'POST /api/attempts/:id/notes': ({ user, body }, attemptId) => {
      const edit = valid(noteEditSchema, body);
      return once(edit.id, edit, () =>
        changeAttempt(attemptId, (attempt) => {
          if (!mayEditNotes(attempt, user.id, Date.parse(edit.editedAt))) {
            throw new Refusal(409, 'notes_locked');
          }
          return { notes: edit.notes, notesEditedAt: edit.editedAt };
        }),
      );
    },
    'POST /api/notifications': ({ body }) => {
      const { id, attemptId } = valid(noticeSchema, body);
      const resend = ({ outcome }, job) => ({ notices: noticesFor(job, outcome) });
      return once(id, attemptId, () => ({ id, notices: changeAttempt(attemptId, resend).notices }));
    },
  };
}
