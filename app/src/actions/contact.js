import { Linking } from 'react-native';
import { t } from '#/core/i18n.js';
import { showErrorToast } from '#/core/toast.js';
import { mailUrl } from '#domain/contactUrls.js';

const open = (url, failure) => Linking.openURL(url).catch(() => showErrorToast(failure));

export const call = ({ url, shown }) => open(url, t('jobDetail.cannotCall', { phone: shown }));

export const write = (email, subject) =>
  open(mailUrl(email, subject), t('jobDetail.cannotWrite', { email }));
