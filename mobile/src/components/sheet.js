import X from 'lucide-react-native/icons/x';
import { useTranslation } from 'react-i18next';
import { KeyboardAvoidingView, Modal, ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { layout } from '@/design/layout';
import { colours, radius, size, space } from '@/design/tokens';
import { IconButton } from './button';
import { Heading } from './text';
import { Touchable } from './touchable';

/** A modal panel at the foot of the screen, shown while it is mounted. `footer` stays in view. */
export function Sheet({ title, onClose, footer, children }) {
  const { t } = useTranslation();
  const insets = useSafeAreaInsets();
  const clearance = { paddingBottom: insets.bottom + space.md };
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      animationType="fade"
      aria-label={title}
      onRequestClose={onClose}
    >
      <KeyboardAvoidingView behavior="padding" style={styles.scrim}>
        <Touchable
          role="none"
          aria-hidden
          tabIndex={-1}
          onPress={onClose}
          style={[styles.backdrop, { minHeight: insets.top + space.gutter }]}
        />
        <View style={styles.panel}>
          <View style={[layout.row, styles.header]}>
            <Heading style={layout.fill}>{title}</Heading>
            <IconButton plain icon={X} label={t('common.close')} onPress={onClose} />
          </View>
          <ScrollView
            tabIndex={0}
            keyboardShouldPersistTaps="handled"
            contentContainerStyle={[layout.stack, styles.content, !footer && clearance]}
          >
            {children}
          </ScrollView>
          {footer && <View style={[layout.tightStack, styles.footer, clearance]}>{footer}</View>}
        </View>
      </KeyboardAvoidingView>
    </Modal>
  );
}

const styles = StyleSheet.create({
  scrim: { flex: 1, backgroundColor: colours.scrim },
  backdrop: { flex: 1 },
  panel: {
    flexShrink: 1,
    width: '100%',
    maxWidth: size.maxPageWidth,
    alignSelf: 'center',
    borderTopLeftRadius: radius.lg,
    borderTopRightRadius: radius.lg,
    borderTopWidth: 1,
    borderColor: colours.hairlineBright,
    backgroundColor: colours.raised,
  },
  header: { paddingLeft: space.gutter, paddingRight: space.xs, paddingVertical: space.xs },
  content: { paddingHorizontal: space.gutter, paddingBottom: space.xxs },
  footer: { paddingHorizontal: space.gutter, paddingTop: space.sm },
});
