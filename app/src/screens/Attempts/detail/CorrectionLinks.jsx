import { Notice } from '#/components/molecules/Notice';
import { t } from '#/core/i18n.js';
import { useAttempt } from '#/hooks/attempts/useAttempts.js';
import { streetLine } from '#domain/geo/address.js';

function Link({ jobId, attemptId, relation, navigation }) {
  const other = useAttempt(jobId, attemptId);
  if (!other) return null;
  const entry = { outcome: t(`outcome.${other.outcome}`), address: streetLine(other.address) };
  return (
    <Notice
      icon="pencil-outline"
      text={t(`correction.${relation}`, entry)}
      action={{
        label: t(`correction.show.${relation}`),
        onPress: () => navigation.replace('AttemptDetail', { jobId, attemptId }),
      }}
    />
  );
}

/** Names the attempt that this one corrects, and the one that corrects it. */
export function CorrectionLinks({ attempt: { jobId, corrects, withdrawal }, navigation }) {
  return Object.entries({ correctedBy: withdrawal?.correctedBy, corrects })
    .filter(([, attemptId]) => attemptId)
    .map(([relation, attemptId]) => (
      <Link key={relation} {...{ jobId, attemptId, relation, navigation }} />
    ));
}
