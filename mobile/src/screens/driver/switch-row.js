import { Platform, Pressable, StyleSheet, View } from 'react-native';
import { Switch } from 'react-native-paper';
import { IconCircle } from '@/components/icon';
import { useTapGuard } from '@/components/tap-guard';
import { Text } from '@/components/text';
import { layout } from '@/design/layout';
import { colours, size } from '@/design/tokens';
import { isLargeText } from '@/design/typography';

const TRACK_COLOURS = { true: colours.success, false: colours.hairlineBright };

/** A switch whose icon and label can be tapped too. */
export function SwitchRow({ icon, label, hint, value, disabled, onChange }) {
  return (
    <View style={[layout.row, useTapGuard()]}>
      <Pressable
        accessible={false}
        tabIndex={-1}
        onPress={() => !disabled && onChange(!value)}
        style={[layout.row, layout.fill, styles.label]}
      >
        {!isLargeText && <IconCircle icon={icon} tone={value ? 'success' : 'muted'} />}
        <View style={layout.fill}>
          <Text variant="strong">{label}</Text>
          {!!hint && (
            <Text variant="caption" tone="soft" aria-live="polite">
              {hint}
            </Text>
          )}
        </View>
      </Pressable>
      <Switch
        aria-label={label}
        color={colours.text}
        thumbColor={value ? colours.text : colours.muted}
        trackColor={TRACK_COLOURS}
        value={value}
        disabled={disabled}
        onValueChange={onChange}
        style={styles.switch}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  label: { minHeight: size.touch },
  // Phones size their own switches.
  switch: Platform.OS === 'web' ? { height: 28 } : {},
});
