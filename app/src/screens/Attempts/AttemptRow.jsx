import { StyleSheet, View } from 'react-native';
import { Text } from '#/components/atoms/Text';
import { Touchable } from '#/components/atoms/Touchable';
import { TOUCH_TARGET } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { Thumbnail } from './photos/Thumbnail';
import { STRUCK_THROUGH } from './wording.js';

/** An attempt or a draft in a list. `aside` sits at the right if it fits, and below if not. */
export function AttemptRow({ photo, title, struck, detail, aside, children, onPress }) {
  return (
    <Touchable style={[layout.row, styles.row]} onPress={onPress}>
      <Thumbnail size={44} style={styles.photo} {...photo} />
      <View style={styles.facts}>
        <View style={[layout.wrap, styles.spread]}>
          <View style={layout.shrink}>
            <Text weight="bold" style={struck && STRUCK_THROUGH}>
              {title}
            </Text>
            <Text variant="detail" color="secondary" style={struck && STRUCK_THROUGH}>
              {detail}
            </Text>
          </View>
          {aside}
        </View>
        {children}
      </View>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: { minHeight: TOUCH_TARGET, gap: 10 },
  photo: { alignSelf: 'flex-start', marginTop: 2 },
  facts: { flex: 1, gap: 2 },
  spread: { justifyContent: 'space-between', rowGap: 2 },
});
