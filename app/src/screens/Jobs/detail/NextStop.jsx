import { navigateTo } from '#/actions/navigateTo.js';
import { Notice } from '#/components/molecules/Notice';
import { formatDistance, joinFacts } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { useRoutePlan } from '#/hooks/route/useRouteStops.js';
import { streetLine } from '#domain/geo/address.js';

/** Where to drive after an attempt on a job of today's route. It draws nothing for any other job. */
export function NextStop({ jobId }) {
  const { stops, unroutable, next } = useRoutePlan();
  const hasJob = ({ jobs }) => jobs.some(({ id }) => id === jobId);
  if (![...stops, ...unroutable].some(hasJob)) return null;
  if (!next) return <Notice icon="flag-checkered" text={t('record.lastStop')} />;

  const street = streetLine(next.address);
  const heading = t('record.nextStop', { name: next.jobs[0].recipientName });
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
