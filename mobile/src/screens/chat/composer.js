import { LIMITS, messageBodySchema } from '@taxi-request/common';
import SendHorizontal from 'lucide-react-native/icons/send-horizontal';
import { useTranslation } from 'react-i18next';
import { Platform, StyleSheet } from 'react-native';
import { sendMessages } from '@/api/chat';
import { ErrorBanner } from '@/components/banner';
import { IconButton } from '@/components/button';
import { TextField } from '@/components/text-field';
import { size, space } from '@/design/tokens';
import { takeDraft, useChat, writeDraft } from '@/state/chats';

const COUNT_FROM_LENGTH = LIMITS.messageLength * 0.8;

/** Send empties the box at once: the message waits in the list until the server has stored it. */
export function Composer({ rideId }) {
  const { t } = useTranslation();
  const { draft, unsent } = useChat(rideId);
  const failed = unsent.filter(({ error }) => error);
  const { success: canSend, error: invalidity } = messageBodySchema.safeParse(draft);

  const problems = {
    too_big: t('common.validation.tooLong', { limit: LIMITS.messageLength }),
    custom: t('common.validation.invalid'),
  };

  return (
    <>
      <ErrorBanner error={failed[0]?.error} onRetry={() => sendMessages(rideId, failed)} />
      <TextField
        hideLabel
        label={t('chat.message')}
        placeholder={t('chat.placeholder')}
        value={draft}
        onChangeText={(body) => writeDraft(rideId, body)}
        error={problems[invalidity?.issues[0].code]}
        limit={draft.length >= COUNT_FROM_LENGTH ? LIMITS.messageLength : undefined}
        multiline
        contentStyle={styles.text}
        trailing={
          <IconButton
            plain
            icon={SendHorizontal}
            tone="accent"
            label={t('chat.send')}
            disabled={!canSend}
            onPress={() => sendMessages(rideId, [takeDraft(rideId)])}
          />
        }
      />
    </>
  );
}

const styles = StyleSheet.create({
  text: {
    maxHeight: 132,
    paddingTop: space.md,
    paddingBottom: space.md,
    paddingRight: size.button,
    // A phone's box grows with its text unasked.
    ...Platform.select({ web: { fieldSizing: 'content' } }),
  },
});
