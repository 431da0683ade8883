import { StyleSheet, View } from 'react-native';
import { Icon } from '@/components/icon';
import { Text } from '@/components/text';
import { layout } from '@/design/layout';
import { space } from '@/design/tokens';

/** One short line with an icon. `tone` is `warning` for what may cost more. */
export function Remark({ icon, tone = 'soft', text }) {
  return (
    <View style={styles.remark}>
      <View style={styles.icon}>
        <Icon icon={icon} tone={tone} size="sm" />
      </View>
      <Text variant="caption" tone={tone} style={layout.fill}>
        {text}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  remark: { flexDirection: 'row', gap: space.xs },
  icon: { marginTop: 1 },
});
