import { StyleSheet } from 'react-native';
import { SideScroll } from '#/components/atoms/SideScroll';
import { space } from '#/core/theme.js';

/** A line of chips that runs out through the form's margins, to the screen's edges. */
export const ChipStrip = (props) => <SideScroll style={styles.strip} {...props} />;

const styles = StyleSheet.create({ strip: { marginHorizontal: -space.md } });
