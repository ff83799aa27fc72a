import { affidavitFacts } from '#domain/affidavit/facts.js';
import { useToday } from '../common/useToday.js';
import { useSession } from '../session/useSession.js';

/** What this user's affidavit would state today, with these answers. */
export function useAffidavitFacts(job, answers) {
  const { user, company } = useSession();
  return affidavitFacts({ job, user, company, answers, day: useToday() });
}
