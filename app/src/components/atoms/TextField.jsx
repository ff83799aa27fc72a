import { Platform, StyleSheet, TextInput as NativeInput, View } from 'react-native';
import { TextInput } from 'react-native-paper';
import { radius } from '#/core/theme.js';
import { FieldError } from './FieldError';

// Paper cuts the top off a label that is any larger. What is typed still grows to twice its size.
const LARGEST_LABEL = 1.4;
const renderInput = (props) => <NativeInput {...props} maxFontSizeMultiplier={2} />;

/** An outlined input with its error, a message key, beneath. */
export function TextField({ label, error, style, ...props }) {
  return (
    <View style={style}>
      <TextInput
        mode="outlined"
        label={label}
        aria-label={label}
        error={Boolean(error)}
        maxFontSizeMultiplier={LARGEST_LABEL}
        render={renderInput}
        outlineStyle={styles.outline}
        contentStyle={props.multiline && styles.growing}
        {...props}
      />
      <FieldError error={error} />
    </View>
  );
}

const styles = StyleSheet.create({
  outline: { borderRadius: radius.sm },
  // A phone's field grows with its text by itself.
  growing: Platform.select({ web: { fieldSizing: 'content' }, default: {} }),
});
