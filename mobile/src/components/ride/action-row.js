import { StyleSheet, View } from 'react-native';
import { layout } from '@/design/layout';

/** Lesser buttons, and then the `main` one, which takes a line of its own when text is large. */
export function ActionRow({ main, children }) {
  return (
    <View style={layout.wrap}>
      {children}
      <View style={styles.main}>{main}</View>
    </View>
  );
}

const styles = StyleSheet.create({ main: { flexGrow: 1, maxWidth: '100%' } });
