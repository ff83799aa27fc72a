import { View } from 'react-native';
import { addToRoute, removeFromRoute } from '#/actions/route.js';
import { Button } from '#/components/atoms/Button';
import { ChangeShield } from '#/components/atoms/ChangeShield';
import { t } from '#/core/i18n.js';
import { canSign } from '#domain/affidavit/signed.js';
import { acceptsAttempts } from '#domain/jobs/status.js';
import { mayBeRouted } from '#domain/route/stops.js';

/** The bottom bar's buttons. The last is the next step: an attempt, or once it is closed, the affidavit. */
export function jobButtons(job, { userId, onRoute, open }) {
  if (!acceptsAttempts(job.status)) return null;
  const toggleRoute = {
    label: t(onRoute ? 'jobDetail.removeFromRoute' : 'jobDetail.addToRoute'),
    onPress: () => (onRoute ? removeFromRoute(job.id) : addToRoute([job])),
  };
  const record = {
    label: t('jobDetail.record'),
    icon: 'camera',
    onPress: () => open('RecordAttempt'),
  };
  const sign = {
    label: t('jobDetail.signAffidavit'),
    icon: 'draw',
    onPress: () => open('Affidavit'),
  };
  const signs = canSign(job, userId);
  if (!signs && !mayBeRouted(job)) return <Button mode="outlined" {...record} />;
  const [other, main] = signs ? [record, sign] : [toggleRoute, record];
  return [
    <View key="other">
      <Button mode="outlined" label={other.label} onPress={() => other.onPress()} />
      <ChangeShield watch={onRoute} />
    </View>,
    <Button key="main" {...main} />,
  ];
}
