import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/atoms/Button';
import { IconLabel } from '#/components/atoms/IconLabel';
import { SelectField } from '#/components/molecules/SelectField';
import { dotted } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { TOUCH_TARGET, space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { localityLine, streetLine } from '#domain/geo/address.js';
import { isBadAddress } from '#domain/jobs/addresses.js';

/**
 * The attempt's address: plain text for a job with one, and a choice for a job with more.
 * `different` holds the props of the button that adds another.
 */
export function AddressChoice({ job, currentJob, form: { address, errors, set }, different }) {
  const options = job.addresses.map((option) => ({
    value: option.id,
    label: streetLine(option),
    detail: dotted([
      localityLine(option),
      isBadAddress(job, option) && t('address.foundBad'),
      currentJob?.addresses.every(({ id }) => id !== option.id) && t('address.retired'),
    ]),
  }));

  return (
    <View style={[layout.wrap, styles.row]}>
      {address && options.length === 1 ? (
        <View style={styles.only}>
          <IconLabel
            icon="map-marker-outline"
            color="text"
            variant="body"
            label={options[0].label}
          />
        </View>
      ) : (
        <View style={styles.choice}>
          <SelectField
            label={t('record.address')}
            placeholder={t('record.addressPlaceholder')}
            value={address?.id}
            options={options}
            error={errors.addressId}
            onChange={(addressId) => set({ addressId })}
          />
        </View>
      )}
      {different && (
        <Button mode="text" label={t('address.different')} style={styles.link} {...different} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { justifyContent: 'flex-end', columnGap: 0 },
  only: { minHeight: TOUCH_TARGET, flexGrow: 1, flexBasis: 140, justifyContent: 'center' },
  choice: { width: '100%', marginTop: space.sm },
  link: { paddingRight: 0 },
});
