import { StyleSheet } from 'react-native';
import { Notice } from '#/components/molecules/Notice';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { useSyncStatus } from '#/hooks/session/useSyncStatus.js';

/** Lies over the gallery, and says why the photo in view is not there in full. */
export function FullPhotoNotice({ failed, retry }) {
  const { online } = useSyncStatus();
  if (!failed) return <Notice icon="download" text={t('photos.loading')} style={styles.notice} />;
  return (
    <Notice
      tone="warning"
      text={t(online ? 'photos.failed' : 'photos.offline')}
      action={{ label: t('action.retry'), onPress: retry }}
      style={styles.notice}
    />
  );
}

const styles = StyleSheet.create({
  notice: { position: 'absolute', left: space.md, right: space.md, bottom: space.sm },
});
