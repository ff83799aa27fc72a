import { View } from 'react-native';
import { addToRoute, removeFromRoute } from '#/actions/route.js';
import { Button } from '#/components/atoms/Button';
import { ChangeShield } from '#/components/atoms/ChangeShield';
import { t } from '#/core/i18n.js';
import { acceptsAttempts, takesAffidavit } from '#domain/jobs/status.js';

/** The bottom bar's buttons. The last is the next step: an attempt, or once it is closed, the affidavit. */
export function jobButtons(job, onRoute, open) {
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
  const [other, main] = takesAffidavit(job.status) ? [record, sign] : [toggleRoute, record];
  return [
    <View key="other">
      <Button mode="outlined" label={other.label} onPress={() => other.onPress()} />
      <ChangeShield watch={onRoute} />
    </View>,
    <Button key="main" {...main} />,
  ];
}
