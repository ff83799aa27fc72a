import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { Icon } from '#/components/atoms/Icon';
import { IconButton } from '#/components/atoms/IconButton';
import { Text } from '#/components/atoms/Text';
import { Touchable } from '#/components/atoms/Touchable';
import { t } from '#/core/i18n.js';
import { colors, space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { streetLine } from '#domain/geo/address.js';
import { describeProgress, jobToAttempt, nameStop } from './describeStop.js';

// With very large text the street needs the camera's room. The stop's menu has Record attempt too.
const WIDTH_FOR_CAMERA = 220;

/** Three lines of text, a line for each note, and their padding. */
export const stopHeight = (noteCount, fontScale) =>
  Math.ceil((59 + 18 * noteCount) * Math.min(fontScale, 2)) + 2 * space.md;

function Disc({ done, position, isNext }) {
  const color = isNext ? 'onPrimary' : 'primary';
  return (
    <View style={[layout.centered, styles.disc, isNext && styles.next, done && styles.done]}>
      {done || !position ? (
        <Icon name={done ? 'check' : 'map-marker-question-outline'} size={18} color={color} />
      ) : (
        <Text weight="bold" color={color} maxFontSizeMultiplier={1.2}>
          {position}
        </Text>
      )}
    </View>
  );
}

/** A stop that cannot be routed has no `position`. */
export function StopRow({ stop, notes, position, isNext, onMenu, onRecord }) {
  const { address, done } = stop;
  const name = nameStop(stop);
  const place = [streetLine(address), address.city].filter(Boolean).join(', ');
  const progress = describeProgress(stop, isNext);
  const { width, fontScale } = useWindowDimensions();
  const toAttempt = !done && width / fontScale >= WIDTH_FOR_CAMERA && jobToAttempt(stop);
  return (
    <>
      <Touchable
        aria-label={[
          position && t('route.stop', { position }),
          name,
          place,
          ...notes.map(({ text }) => text),
          progress,
        ]
          .filter(Boolean)
          .join(', ')}
        style={[layout.row, layout.fill, styles.stop]}
        onPress={() => onMenu(stop.key)}
      >
        <Disc done={done} position={position} isNext={isNext} />
        <View style={layout.fill}>
          <Text variant="name" color={done ? 'secondary' : 'text'} numberOfLines={1}>
            {name}
          </Text>
          <Text variant="detail" color="secondary" numberOfLines={1}>
            {place}
          </Text>
          {notes.map(({ text, color }) => (
            <Text key={color} variant="caption" weight="medium" color={color} numberOfLines={1}>
              {text}
            </Text>
          ))}
          <Text
            variant="caption"
            weight={isNext ? 'bold' : 'regular'}
            color={isNext ? 'primary' : 'secondary'}
            numberOfLines={1}
          >
            {progress}
          </Text>
        </View>
      </Touchable>
      {toAttempt && (
        <IconButton
          icon="camera"
          label={t('route.recordFor', { name })}
          style={styles.record}
          onPress={() => onRecord(toAttempt, stop)}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  stop: { gap: space.md, paddingLeft: space.md },
  record: { alignSelf: 'center' },
  disc: { width: 32, height: 32, borderRadius: 16, borderWidth: 1.5, borderColor: colors.primary },
  next: { backgroundColor: colors.primary },
  done: { borderColor: colors.divider, backgroundColor: colors.divider },
});
