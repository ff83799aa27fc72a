import { Linking, Platform } from 'react-native';
import { t } from '#/core/i18n.js';
import { showErrorToast } from '#/core/toast.js';
import { directionsUrl } from '#domain/route/mapsUrl.js';

// `canOpenURL` is left out: it rejects on iOS for any scheme that the app has not declared.
/** Hands an address to the phone's maps app for driving directions. */
export const navigateTo = (address) =>
  Linking.openURL(directionsUrl(address, Platform.OS)).catch(() =>
    showErrorToast(t('route.noMapsApp')),
  );
