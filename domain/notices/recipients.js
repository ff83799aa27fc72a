const STALE_JOB_FLAGS = ['job_canceled', 'job_reassigned'];

/** A client's contacts that have an email address, each address once. */
export function mailableContacts(client) {
  const byEmail = new Map();
  for (const contact of client?.contacts ?? []) {
    const email = contact.email?.toLowerCase();
    if (email && !byEmail.has(email)) byEmail.set(email, { ...contact, email });
  }
  return [...byEmail.values()];
}

/** If an attempt arrived after its job was canceled or reassigned, an admin releases its notice. */
export const isNoticeHeld = ({ flags = [], notices = [] }) =>
  notices.length === 0 && flags.some((flag) => STALE_JOB_FLAGS.includes(flag));
