import { loadShareRecipients } from '#/actions/sharing.js';
import { useLoadedOnline } from '#/hooks/common/useLoadedOnline.js';
import { useSession } from '#/hooks/session/useSession.js';
import { useStaff } from '#/hooks/session/useStaff.js';
import { mailableContacts } from '#domain/notices/recipients.js';

/** Who can be ticked, as `{ id, people: [{ name, email }] }` groups. Nobody is listed twice. */
export function useShareRecipients(job, chosen) {
  const { user } = useSession();
  // These only save typing, so the form works without them.
  const otherServers = useLoadedOnline(loadShareRecipients).value?.otherServers ?? [];
  const candidates = {
    client: mailableContacts(job.client),
    staff: useStaff()
      .filter(({ id }) => id !== user.id)
      .map(({ displayName, email }) => ({ name: displayName, email })),
    others: otherServers.map((email) => ({ email })),
    typed: chosen.map((email) => ({ email })),
  };
  const listed = new Set();
  const isNew = ({ email }) => !listed.has(email) && listed.add(email);
  return Object.entries(candidates)
    .map(([id, people]) => ({ id, people: people.filter(isNew) }))
    .filter(({ people }) => people.length > 0);
}
