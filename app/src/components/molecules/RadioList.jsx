import { View } from 'react-native';
import { ChoiceRow } from './ChoiceRow';

/** `options` are `{ value, label, detail }`, and `onChoose` is given the one that was tapped. */
export function RadioList({ label, options, value, disabled, style, onChoose }) {
  return (
    <View role="radiogroup" aria-label={label} style={style}>
      {options.map((option) => (
        <ChoiceRow
          key={String(option.value)}
          role="radio"
          label={option.label}
          detail={option.detail}
          checked={option.value === value}
          disabled={disabled}
          onPress={() => onChoose(option)}
        />
      ))}
    </View>
  );
}
