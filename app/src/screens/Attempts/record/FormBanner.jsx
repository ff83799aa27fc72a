import { Notice } from '#/components/molecules/Notice';
import { t } from '#/core/i18n.js';
import { useCramped } from '#/hooks/common/useCramped.js';
import { acceptsAttempts } from '#domain/jobs/status.js';
import { Briefing } from './Briefing';

/** What stays in sight above the form: a failure, else the job's fate, else its briefing. */
export function FormBanner({ draft: { problem }, job }) {
  const cramped = useCramped();
  if (problem) return <Notice tone="error" text={t(`record.problem.${problem}`)} flush />;
  if (cramped) return null;
  if (job && acceptsAttempts(job.status)) return <Briefing job={job} />;
  const reason = t(job ? 'record.canceled' : 'record.jobGone');
  return <Notice tone="warning" text={t('record.canStillSave', { reason })} flush />;
}
