import { StatusBar } from 'expo-status-bar';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Logo } from '#/components/atoms/Logo';
import { Text } from '#/components/atoms/Text';
import { colors, space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';

export function AuthLayout({ heading, lead, children }) {
  const { top, bottom } = useSafeAreaInsets();
  return (
    <View style={[styles.page, { paddingTop: top, paddingBottom: bottom }]}>
      <StatusBar style="dark" />
      <ScrollView contentContainerStyle={[layout.column, styles.content]}>
        <View style={[layout.centered, styles.welcome]}>
          <Logo size={104} />
          <Text role="heading" variant="headline" color="primary" style={styles.words}>
            {heading}
          </Text>
          <Text color="secondary" style={styles.words}>
            {lead}
          </Text>
        </View>
        {children}
      </ScrollView>
    </View>
  );
}

const styles = StyleSheet.create({
  page: { flex: 1, backgroundColor: colors.page },
  content: { flexGrow: 1, gap: space.md, padding: space.xl },
  welcome: { flexGrow: 1, gap: space.md },
  words: { maxWidth: 320, textAlign: 'center' },
});
