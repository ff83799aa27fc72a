import { ActivityIndicator, View } from 'react-native';
import { IconButton } from '#/components/atoms/IconButton';
import { t } from '#/core/i18n.js';
import { TOUCH_TARGET, colors, space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { mapControls } from '#/styles/mapControls.js';

/** How far down the map the buttons reach. */
export const CONTROLS_HEIGHT = space.md + 2 * TOUCH_TARGET + 10;

export function MapControls({ denied, locating, onFit, onLocate }) {
  return (
    <View style={mapControls.column}>
      <IconButton
        icon="fit-to-screen-outline"
        label={t('map.fit')}
        style={mapControls.button}
        onPress={onFit}
      />
      {locating ? (
        <View style={[layout.centered, mapControls.button]}>
          <ActivityIndicator aria-label={t('map.locating')} color={colors.primary} />
        </View>
      ) : (
        <IconButton
          icon={denied ? 'crosshairs-off' : 'crosshairs-gps'}
          label={t('map.locate')}
          style={mapControls.button}
          onPress={onLocate}
        />
      )}
    </View>
  );
}
