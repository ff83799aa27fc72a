import { StyleSheet, View } from 'react-native';
import { IconLabel } from '#/components/atoms/IconLabel';
import { Text } from '#/components/atoms/Text';
import { formatDate } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { fullAddress } from '#domain/geo/address.js';
import { formatFee } from '#domain/offers/fee.js';

export function OfferSummary({ offer }) {
  const count = offer.documents.length;
  return (
    <View style={styles.summary}>
      <View style={styles.heading}>
        <Text variant="name" style={styles.sender}>
          {offer.fromName}
        </Text>
        <Text variant="name" color="primary">
          {formatFee(offer.fee)}
        </Text>
      </View>
      <Text variant="detail">{`${offer.serviceType} · ${offer.recipientName}`}</Text>
      <Text variant="detail" color="secondary">
        {fullAddress(offer.address)}
      </Text>
      <View style={[layout.wrap, styles.marks]}>
        <IconLabel icon="calendar" label={t('offers.due', { date: formatDate(offer.dueDate) })} />
        {count > 0 && <IconLabel icon="paperclip" label={t('offers.documentCount', { count })} />}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  summary: { gap: 2 },
  heading: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.md },
  sender: { flexGrow: 1, flexBasis: '65%', maxWidth: '100%' },
  marks: { marginTop: space.xs, columnGap: space.md },
});
