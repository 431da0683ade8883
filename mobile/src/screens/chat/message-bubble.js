import Check from 'lucide-react-native/icons/check';
import CheckCheck from 'lucide-react-native/icons/check-check';
import CircleAlert from 'lucide-react-native/icons/circle-alert';
import Clock from 'lucide-react-native/icons/clock';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Icon } from '@/components/icon';
import { Text } from '@/components/text';
import { colours, radius, space, tint } from '@/design/tokens';
import { useFormat } from '@/i18n/format';
import { useUser } from '@/state/session';

const MARKS = {
  sending: { icon: Clock, tone: 'soft' },
  failed: { icon: CircleAlert, tone: 'danger' },
  sent: { icon: Check, tone: 'soft' },
  read: { icon: CheckCheck, tone: 'accent' },
};

function deliveryOf({ sentAt, readAt, error }) {
  if (sentAt) return readAt ? 'read' : 'sent';
  return error ? 'failed' : 'sending';
}

/** A stored message, or one of the user's own that is still unsent. */
export function MessageBubble({ message }) {
  const { senderId, body, sentAt } = message;
  const format = useFormat();
  const isOwn = senderId === useUser()?.id || !sentAt;
  return (
    <View
      accessible
      testID={sentAt ? 'message' : 'unsent-message'}
      style={[styles.bubble, isOwn ? styles.own : styles.theirs]}
    >
      <Text selectable>{body}</Text>
      <View style={styles.footnote}>
        {!!sentAt && (
          <Text variant="caption" tone="soft" figures>
            {format.time(sentAt)}
          </Text>
        )}
        {isOwn && <DeliveryMark state={deliveryOf(message)} />}
      </View>
    </View>
  );
}

function DeliveryMark({ state }) {
  const { t } = useTranslation();
  const { icon, tone } = MARKS[state];
  return (
    <>
      <Icon icon={icon} tone={tone} size="sm" />
      <Text variant="caption" tone={tone}>
        {t(`chat.delivery.${state}`)}
      </Text>
    </>
  );
}

const styles = StyleSheet.create({
  bubble: {
    maxWidth: '85%',
    marginTop: space.xs,
    paddingHorizontal: space.sm,
    paddingVertical: space.xs,
    borderRadius: radius.md,
    borderWidth: 1,
    borderColor: colours.hairline,
  },
  own: {
    alignSelf: 'flex-end',
    borderBottomRightRadius: space.xxs,
    backgroundColor: tint('violet', 0.2),
  },
  theirs: {
    alignSelf: 'flex-start',
    borderBottomLeftRadius: space.xxs,
    backgroundColor: colours.raised,
  },
  footnote: { flexDirection: 'row', alignItems: 'center', alignSelf: 'flex-end', gap: space.xxs },
});
