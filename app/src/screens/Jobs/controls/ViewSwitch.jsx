import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { Icon } from '#/components/atoms/Icon';
import { Text } from '#/components/atoms/Text';
import { Touchable } from '#/components/atoms/Touchable';
import { t } from '#/core/i18n.js';
import { TOUCH_TARGET, colors, radius, space } from '#/core/theme.js';
import { setView, useJobSearch } from '../useJobSearch.js';

const ICONS = { list: 'format-list-bulleted', map: 'map-outline' };
// On a narrower screen, or with larger text, the title needs the icons' room.
const WIDTH_FOR_ICONS = 360;

/** List | Map, for the toolbar. */
export function ViewSwitch() {
  const shown = useJobSearch(({ view }) => view);
  const { width, fontScale } = useWindowDimensions();
  return (
    <View role="tablist" aria-label={t('jobs.views')} style={styles.control}>
      {Object.keys(ICONS).map((view) => {
        const ink = view === shown ? 'primary' : 'onPrimary';
        return (
          <Touchable
            key={view}
            role="tab"
            aria-label={t(`jobs.view.${view}`)}
            aria-selected={view === shown}
            style={styles.target}
            onPress={() => setView(view)}
          >
            <View style={[styles.segment, styles[view], view === shown && styles.selected]}>
              {width / fontScale >= WIDTH_FOR_ICONS && (
                <Icon name={ICONS[view]} color={ink} size={16} />
              )}
              <Text variant="detail" weight="medium" color={ink} maxFontSizeMultiplier={1.3}>
                {t(`jobs.view.${view}`)}
              </Text>
            </View>
          </Touchable>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  control: { flexDirection: 'row', marginRight: space.xs },
  target: { minHeight: TOUCH_TARGET, justifyContent: 'center' },
  segment: {
    minHeight: 36,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 5,
    paddingHorizontal: space.md,
    borderWidth: 1,
    borderColor: colors.onPrimary,
  },
  list: { borderTopLeftRadius: radius.md, borderBottomLeftRadius: radius.md },
  map: { borderLeftWidth: 0, borderTopRightRadius: radius.md, borderBottomRightRadius: radius.md },
  selected: { backgroundColor: colors.page },
});
