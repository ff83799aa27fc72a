import { t } from '#/core/i18n.js';
import { TRIED_TIMES } from '#domain/attempts/triedTimes.js';

/** A card's accessible name: its visible text in order, for voice control, then the times tried. */
export function speakCard(job, facts, { isNew, reasons }) {
  const times = facts.tried.map((time) => t(`jobCard.time.${time}`)).join(', ');
  return [
    job.recipientName,
    facts.rush && t('jobCard.rush'),
    isNew && t('jobCard.new'),
    t(`status.${job.status}`),
    (facts.papers + facts.assignee).split(' · ').join(', '),
    facts.badAddress && t('outcome.bad_address'),
    facts.street + facts.aboutPlace,
    ...reasons.map(({ label, text }) => label + text),
    facts.instructions,
    facts.due,
    facts.attempts,
    times && TRIED_TIMES.map((time) => t(`jobCard.mark.${time}`)).join(' '),
    facts.last,
    facts.upload && t(`jobCard.${facts.upload}`),
    times && t('jobCard.tried', { times }),
  ]
    .filter(Boolean)
    .join(', ');
}
