import { StyleSheet, View } from 'react-native';
import { TOUCH_TARGET, space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { Icon } from '../atoms/Icon';
import { Text } from '../atoms/Text';
import { Touchable } from '../atoms/Touchable';

const MARKS = {
  radio: { on: 'radiobox-marked', off: 'radiobox-blank' },
  checkbox: { on: 'checkbox-marked', off: 'checkbox-blank-outline' },
};

/** A row to tick. `role` is checkbox or radio. */
export function ChoiceRow({ role = 'checkbox', label, detail, checked, ...props }) {
  return (
    <Touchable role={role} aria-checked={checked} style={[layout.row, styles.row]} {...props}>
      <Icon
        name={MARKS[role][checked ? 'on' : 'off']}
        color={checked ? 'primary' : 'secondary'}
        size={24}
      />
      <View style={layout.fill}>
        <Text>{label}</Text>
        {Boolean(detail) && (
          <Text variant="detail" color="secondary">
            {detail}
          </Text>
        )}
      </View>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: { minHeight: TOUCH_TARGET, gap: space.md, paddingVertical: space.xs },
});
