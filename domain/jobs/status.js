import { standingAttempts, standingServices } from '../attempts/standing.js';

export const JOB_STATUSES = ['pending', 'in_progress', 'served', 'non_served', 'canceled'];

export const isOpen = (status) => status === 'pending' || status === 'in_progress';

export const acceptsAttempts = (status) => status !== 'canceled';

export const takesAffidavit = (status) => status === 'served' || status === 'non_served';

/** An attempt never moves a status backwards, and never revives a canceled job. */
export function statusAfterAttempt(status, outcome) {
  if (status === 'canceled') return status;
  if (outcome === 'served') return 'served';
  return status === 'pending' ? 'in_progress' : status;
}

export const openStatusOf = (job) => (standingAttempts(job).length > 0 ? 'in_progress' : 'pending');

export const mayReopen = (job) => !isOpen(job.status) && standingServices(job).length === 0;

/** The statuses that an admin may set. Served is offered only to undo Non-served on a served job. */
export function statusesToSet(job) {
  if (job.status === 'canceled') return [];
  if (job.status !== 'non_served') return ['non_served', 'canceled'];
  return standingServices(job).length > 0 ? ['served', 'canceled'] : ['canceled'];
}
