import { navigateTo } from '#/actions/navigateTo.js';
import { editRoute, removeStop } from '#/actions/route.js';
import { ConfirmDialog } from '#/components/molecules/ConfirmDialog';
import { t } from '#/core/i18n.js';
import { useToday } from '#/hooks/common/useToday.js';
import { fullAddress } from '#domain/geo/address.js';
import { makeNext } from '#domain/route/changeRoute.js';
import { jobToAttempt, nameStop, notesOf } from './describeStop.js';

export function StopMenu({ plan, stop, onOpen, onRecord, onClose }) {
  const toAttempt = jobToAttempt(stop);
  const notes = notesOf(stop, useToday()).map(({ text }) => text);
  const canBeNext = !stop.done && stop !== plan.next && plan.stops.includes(stop);
  const openLabel = ({ recipientName: name, number }) =>
    stop.jobs.length > 1 ? t('route.openOneJob', { name, number }) : t('route.openJob');

  const actions = [
    toAttempt && {
      label: t('jobDetail.record'),
      icon: 'camera',
      run: () => onRecord(toAttempt, stop),
    },
    canBeNext && { label: t('route.goNext'), run: () => editRoute(() => makeNext(plan, stop)) },
    { label: t('jobDetail.navigate'), run: () => navigateTo(stop.address) },
    ...stop.jobs.map((job) => ({ label: openLabel(job), run: () => onOpen(job) })),
    { label: t('route.remove'), danger: true, run: () => removeStop(stop) },
    { label: t('action.close'), mode: 'text' },
  ];
  return (
    <ConfirmDialog
      title={nameStop(stop)}
      message={[fullAddress(stop.address), ...notes].join('\n')}
      actions={actions.filter(Boolean).map(({ run, ...button }) => ({
        ...button,
        onPress() {
          onClose();
          run?.();
        },
      }))}
      onDismiss={onClose}
    />
  );
}
