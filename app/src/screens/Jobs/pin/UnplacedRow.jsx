import { StyleSheet, View } from 'react-native';
import { space } from '#/core/theme.js';
import { hasCoordinates } from '#domain/geo/distance.js';
import { JobRow } from '../list/JobRow';
import { PlacePinButton } from './PlacePinButton';

/** A job's card, and beneath it the way to place the first of its addresses that has no pin. */
export function UnplacedRow({ job, ...card }) {
  const address = job.addresses.find((one) => !hasCoordinates(one));
  return (
    <View>
      <JobRow job={job} {...card} />
      {address && <PlacePinButton jobId={job.id} address={address} style={styles.button} />}
    </View>
  );
}

const styles = StyleSheet.create({
  button: { alignSelf: 'flex-end', marginRight: space.md, marginTop: -space.xs },
});
