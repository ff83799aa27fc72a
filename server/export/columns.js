import { formatOffset, formatStamp } from '#domain/dates.js';
import { fullAddress } from '#domain/geo/address.js';
import { wholeMeters } from '#domain/geo/distanceWording.js';
import { t } from '../common/wording.js';

const worded = (kind, value) => value && t(`${kind}.${value}`);

const JOB_COLUMNS = {
  job_number: (job) => job.number,
  recipient_name: (job) => job.recipientName,
  service_type: (job) => job.serviceType,
  job_status: (job) => worded('status', job.status),
  due_date: (job) => job.dueDate,
  court: (job) => job.court,
  case_number: (job) => job.caseNumber,
  case_title: (job) => job.caseTitle,
  client: (job) => job.client?.name,
  server: (job, attempt) => attempt?.serverName ?? job.assigneeName,
  address: (job, attempt) =>
    (attempt ? [attempt.address] : job.addresses).map(fullAddress).join('; '),
};

const ATTEMPT_COLUMNS = {
  attempted_at: ({ attemptedAt }) => formatStamp(attemptedAt, 'yyyy-MM-dd HH:mm:ss'),
  time_zone: ({ attemptedAt }) => formatOffset(attemptedAt),
  outcome: ({ outcome }) => worded('outcome', outcome),
  person_served: ({ personServed, manner }) => (manner === 'posted' ? null : personServed),
  manner: ({ manner }) => worded('manner', manner),
  relationship: ({ relationship }) => relationship,
  person_description: ({ personDescription }) => personDescription,
  notes: ({ notes }) => notes,
  lat: ({ deviceLat }) => deviceLat,
  lng: ({ deviceLng }) => deviceLng,
  distance_m: ({ distanceM }) => distanceM && wholeMeters(distanceM),
  verdict: ({ gpsVerified }) => (gpsVerified ? 'Verified' : 'Unverified'),
  flags: ({ flags }) => flags.join(' '),
  withdrawn_at: ({ withdrawal }) => withdrawal?.at,
  withdrawn_by: ({ withdrawal }) => withdrawal?.byName,
  withdrawal_reason: ({ withdrawal }) => withdrawal?.reason,
  attempt_id: ({ id }) => id,
};

export const HEADINGS = Object.keys({ ...JOB_COLUMNS, ...ATTEMPT_COLUMNS });

/** The cells of an attempt's row, or with no attempt, of the job's own. */
export const rowOf = (job, attempt) => [
  ...Object.values(JOB_COLUMNS).map((cell) => cell(job, attempt)),
  ...Object.values(ATTEMPT_COLUMNS).map((cell) => attempt && cell(attempt)),
];
