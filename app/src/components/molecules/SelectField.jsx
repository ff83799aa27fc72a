import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { space } from '#/core/theme.js';
import { FieldError } from '../atoms/FieldError';
import { FieldButton } from './FieldButton';
import { RadioList } from './RadioList';

/** Opens its `options`, each `{ value, label, detail }`, in place: menus misbehave on phones. */
export function SelectField({ label, value, options, placeholder, error, onChange }) {
  const [open, setOpen] = useState(false);
  const choose = (option) => {
    setOpen(false);
    onChange(option.value);
  };
  return (
    <View>
      <FieldButton
        label={label}
        value={options.find((option) => option.value === value)?.label}
        placeholder={placeholder}
        icon={open ? 'menu-up' : 'menu-down'}
        invalid={Boolean(error)}
        aria-expanded={open}
        onPress={() => setOpen(!open)}
      />
      {open && (
        <RadioList {...{ label, options, value }} style={styles.options} onChoose={choose} />
      )}
      <FieldError error={error} />
    </View>
  );
}

const styles = StyleSheet.create({ options: { paddingHorizontal: space.md } });
