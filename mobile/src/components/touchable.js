import { useEffect, useId } from 'react';
import { Pressable, StyleSheet } from 'react-native';
import { size } from '@/design/tokens';
import { holdTaps, useTapGuard } from './tap-guard';

const lastPressed = { id: null };

/** Anything that can be tapped: large enough for a thumb, dimmed while pressed, and never by surprise. */
export function Touchable({ role = 'button', disabled, onPress, style, ...props }) {
  const id = useId();
  const guard = useTapGuard(props['aria-label']);
  // When the control under the finger goes, another comes to lie there.
  useEffect(() => () => void (lastPressed.id === id && holdTaps()), [id]);

  function press(event) {
    lastPressed.id = id;
    onPress?.(event);
  }

  return (
    <Pressable
      role={role}
      disabled={disabled}
      onPress={press}
      style={({ pressed }) => [
        styles.target,
        style,
        guard,
        pressed && styles.pressed,
        disabled && styles.disabled,
      ]}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  target: { minHeight: size.touch, minWidth: size.touch },
  pressed: { opacity: 0.7 },
  disabled: { opacity: 0.45 },
});
