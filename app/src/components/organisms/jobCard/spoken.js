import { t } from '#/core/i18n.js';
import { TRIED_TIMES } from '#domain/attempts/triedTimes.js';

/** A card's accessible name: its visible text in order, for voice control, then the times tried. */
export function speakCard(job, facts, { tags, reasons }) {
  const times = facts.tried.map((time) => t(`jobCard.time.${time}`)).join(', ');
  return [
    job.recipientName,
    ...tags.map((tag) => t(`jobCard.${tag}`)),
    t(`status.${job.status}`),
    facts.dontGo?.text,
    facts.papers.split(' · ').join(', '),
    facts.badAddress && t('outcome.bad_address'),
    facts.street + facts.aboutPlace,
    facts.instructions,
    ...reasons.map(({ label, text }) => label + text),
    facts.due,
    facts.attempts,
    times && TRIED_TIMES.map((time) => t(`jobCard.mark.${time}`)).join(' '),
    facts.last,
    facts.doubts,
    facts.upload && t(`jobCard.${facts.upload}`),
    times && t('jobCard.tried', { times }),
  ]
    .filter(Boolean)
    .join(', ');
}
