import { StyleSheet, View } from 'react-native';
import { Icon } from '#/components/atoms/Icon';
import { Touchable } from '#/components/atoms/Touchable';
import { formatAttemptStamp } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { colors, radius, space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { Thumbnail } from '../../Attempts/photos/Thumbnail';

/** An attempt's photos, each a checkbox. */
export function PhotoChoices({ attempt, chosenIds, onToggle }) {
  const time = formatAttemptStamp(attempt);
  return (
    <View style={[layout.wrap, styles.photos]}>
      {attempt.photoIds.map((id, index) => (
        <Touchable
          key={id}
          role="checkbox"
          aria-checked={chosenIds.includes(id)}
          aria-label={t('affidavit.form.photo', { position: index + 1, time })}
          onPress={() => onToggle(id)}
        >
          <Thumbnail jobId={attempt.jobId} attemptId={attempt.id} photoId={id} size={64} />
          <View style={styles.mark}>
            <Icon
              name={chosenIds.includes(id) ? 'checkbox-marked' : 'checkbox-blank-outline'}
              color="primary"
            />
          </View>
        </Touchable>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  photos: { gap: space.sm },
  mark: {
    position: 'absolute',
    top: space.xs,
    right: space.xs,
    borderRadius: radius.sm,
    backgroundColor: colors.page,
  },
});
