/** What "Job summary" shows, in order. Each has its label under `shareSummary`. */
export const SUMMARY_FACTS = [
  'recipient',
  'status',
  'serviceType',
  'dueDate',
  'description',
  'court',
  'case',
  'addresses',
];

/** 'open', 'withdrawn', 'expired', or 'paused' from a restore until it is sent again. */
export function shareState({ withdrawnAt, expiresAt, paused }, now) {
  if (withdrawnAt) return 'withdrawn';
  if (Date.parse(expiresAt) <= now) return 'expired';
  return paused ? 'paused' : 'open';
}
