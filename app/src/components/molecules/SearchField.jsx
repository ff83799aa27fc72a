import { useState } from 'react';
import { StyleSheet, TextInput, View } from 'react-native';
import { TOUCH_TARGET, colors, fonts, radius, space } from '#/core/theme.js';
import { Icon } from '../atoms/Icon';
import { IconButton } from '../atoms/IconButton';

const LONGEST_SEARCH = 200;

export function SearchField({ label, placeholder, clearLabel, value, onChangeText, onFocus }) {
  const [focused, setFocused] = useState(false);
  return (
    <View style={[styles.field, focused && styles.focused]}>
      <TextInput
        role="searchbox"
        aria-label={label}
        placeholder={placeholder}
        placeholderTextColor={colors.secondary}
        value={value}
        onChangeText={onChangeText}
        onFocus={() => {
          setFocused(true);
          onFocus();
        }}
        onBlur={() => setFocused(false)}
        maxLength={LONGEST_SEARCH}
        autoCapitalize="none"
        autoComplete="off"
        autoCorrect={false}
        spellCheck={false}
        enterKeyHint="search"
        maxFontSizeMultiplier={1.5}
        selectionColor={colors.primary}
        style={styles.input}
      />
      <View style={styles.glass}>
        <Icon name="magnify" size={24} />
      </View>
      {value !== '' && (
        <IconButton
          icon="close-circle"
          label={clearLabel}
          color="secondary"
          size={20}
          onPress={() => onChangeText('')}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  field: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    borderRadius: radius.md,
    backgroundColor: colors.groupedPage,
  },
  focused: { boxShadow: `inset 0 0 0 2px ${colors.primary}` },
  glass: { position: 'absolute', left: space.md, pointerEvents: 'none' },
  input: {
    flex: 1,
    minWidth: 0,
    minHeight: TOUCH_TARGET,
    paddingLeft: 42,
    paddingVertical: 0,
    fontFamily: fonts.regular,
    fontSize: 16,
    color: colors.text,
    outlineStyle: 'solid',
    outlineWidth: 0,
  },
});
