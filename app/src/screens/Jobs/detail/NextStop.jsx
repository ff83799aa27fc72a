import { navigateTo } from '#/actions/navigateTo.js';
import { Notice } from '#/components/molecules/Notice';
import { formatDistance, joinFacts } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { useRoutePlan } from '#/hooks/route/useRouteStops.js';
import { streetLine } from '#domain/geo/address.js';
import { stopsLeft } from '#domain/route/stops.js';

/** Where to drive after an attempt on a job of today's route. It draws nothing for any other job. */
export function NextStop({ jobId }) {
  const plan = useRoutePlan();
  if (!plan.all.some(({ jobs }) => jobs.some(({ id }) => id === jobId))) return null;
  if (!plan.next) return <Notice icon="flag-checkered" text={t('record.lastStop')} />;
  // This door's own stop may have jobs left, but is not somewhere to drive to.
  const isHere = ({ attempts }) => attempts.some((attempt) => attempt.jobId === jobId);
  const next = stopsLeft(plan.all).find((stop) => !isHere(stop));
  if (!next) return null;

  const street = streetLine(next.address);
  const heading = t('record.nextStop', { name: next.untried[0].recipientName });
  return (
    <Notice
      icon="map-marker-path"
      text={`${heading}\n${joinFacts(street, next.drive && formatDistance(next.drive.meters))}`}
      action={{
        icon: 'near-me',
        label: t('jobDetail.navigate'),
        'aria-label': t('jobDetail.navigateTo', { address: street }),
        onPress: () => navigateTo(next.address),
      }}
    />
  );
}
