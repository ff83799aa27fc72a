import { useToday } from '#/hooks/common/useToday.js';
import { useSession } from '#/hooks/session/useSession.js';
import { affidavitFacts } from '#domain/affidavit/facts.js';

/** What this user's affidavit would state today, with these answers. */
export function useAffidavitFacts(job, answers) {
  const { user, company } = useSession();
  return affidavitFacts({ job, user, company, answers, day: useToday() });
}
