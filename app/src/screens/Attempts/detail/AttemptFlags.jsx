import { Notice } from '#/components/molecules/Notice';
import { t } from '#/core/i18n.js';
import { clockStatement } from '#domain/attempts/clock.js';

/** What the backend found unusual when the attempt arrived. */
export function AttemptFlags({ attempt }) {
  return attempt.flags.map((flag) => (
    <Notice
      key={flag}
      tone="warning"
      icon="flag-outline"
      text={flag === 'clock_off' ? clockStatement(attempt, t) : t(`attempt.flag.${flag}`)}
    />
  ));
}
