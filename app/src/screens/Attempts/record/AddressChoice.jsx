import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/atoms/Button';
import { FieldError } from '#/components/atoms/FieldError';
import { Icon } from '#/components/atoms/Icon';
import { Text } from '#/components/atoms/Text';
import { Touchable } from '#/components/atoms/Touchable';
import { ChoiceRow } from '#/components/molecules/ChoiceRow';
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
  const [open, setOpen] = useState(false);
  const street = address ? streetLine(address) : t('record.addressPlaceholder');
  const line = (
    <>
      <Icon name="map-marker-outline" color="text" />
      <Text color={address ? 'text' : 'secondary'} style={layout.shrink}>
        {street}
      </Text>
    </>
  );

  function remarkOn(option) {
    if (isBadAddress(job, option)) return t('address.foundBad');
    return currentJob?.addresses.every(({ id }) => id !== option.id) && t('address.retired');
  }

  function choose({ id }) {
    setOpen(false);
    set({ addressId: id });
  }

  return (
    <View>
      <View style={[layout.wrap, styles.row]}>
        {address && job.addresses.length === 1 ? (
          <View style={styles.address}>{line}</View>
        ) : (
          <Touchable
            aria-label={`${t('record.address')}: ${street}`}
            aria-expanded={open}
            style={styles.address}
            onPress={() => setOpen(!open)}
          >
            {line}
            <Icon name={open ? 'menu-up' : 'menu-down'} color="text" />
          </Touchable>
        )}
        {different && (
          <Button mode="text" label={t('address.different')} style={styles.link} {...different} />
        )}
      </View>
      {(open || Boolean(errors.addressId)) && (
        <View role="radiogroup" aria-label={t('record.address')} style={styles.options}>
          <FieldError error={errors.addressId} />
          {job.addresses.map((option) => (
            <ChoiceRow
              key={option.id}
              role="radio"
              label={streetLine(option)}
              detail={dotted([localityLine(option), remarkOn(option)])}
              checked={option === address}
              onPress={() => choose(option)}
            />
          ))}
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { justifyContent: 'flex-end', columnGap: 0 },
  address: {
    minHeight: TOUCH_TARGET,
    flexGrow: 1,
    flexBasis: 140,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
  },
  options: { marginBottom: space.sm },
  link: { paddingRight: 0 },
});
