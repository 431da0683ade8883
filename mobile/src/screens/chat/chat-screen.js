import { useIsFocused } from 'expo-router';
import Lock from 'lucide-react-native/icons/lock';
import MessageCircle from 'lucide-react-native/icons/message-circle';
import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { hasReadableChat, markRead, useMessagesQuery } from '@/api/chat';
import { Banner } from '@/components/banner';
import { RideGate } from '@/components/ride/ride-gate';
import { STATUS_LOOKS, otherParty, statusHeadline } from '@/components/ride/ride-status';
import { Screen } from '@/components/screen';
import { EmptyState, ErrorState, LoadingState } from '@/components/states';
import { useIsLive } from '@/live/live-connection';
import { useAppInFront } from '@/state/app-in-front';
import { useChat, useUnreadMessages } from '@/state/chats';
import { Composer } from './composer';
import { MessageList } from './message-list';

export function ChatScreen() {
  const { t } = useTranslation();
  return <RideGate title={t('chat.title')}>{(props) => <Chat {...props} />}</RideGate>;
}

function Chat({ ride, role }) {
  const { t } = useTranslation();
  const headline = statusHeadline(t, ride, role);
  const isTaxiHere = role === 'passenger' && ride.status === 'arrived';
  const footers = {
    open: <Composer rideId={ride.id} />,
    read_only: <Banner icon={Lock} tone="soft" text={t('chat.readOnly')} />,
  };
  return (
    <Screen
      back
      scroll={false}
      title={otherParty(ride, role)?.displayName || t('chat.title')}
      subtitle={!isTaxiHere && headline}
      footer={footers[ride.chat]}
    >
      {isTaxiHere && (
        <Banner
          {...STATUS_LOOKS.arrived}
          role="alert"
          title={headline}
          text={ride.driver?.vehiclePlate}
        />
      )}
      {hasReadableChat(ride) ? (
        <Messages ride={ride} />
      ) : (
        <EmptyState icon={Lock} tone="muted" title={t('chat.closed')} text={t('chat.closedHint')} />
      )}
    </Screen>
  );
}

/** Messages count as read only while somebody can be looking at them. */
function useMarkRead(rideId) {
  const newestUnreadId = useUnreadMessages(rideId).at(-1)?.id;
  const isFocused = useIsFocused();
  const isInFront = useAppInFront();
  const isLive = useIsLive();
  useEffect(() => {
    if (newestUnreadId && isFocused && isInFront && isLive) markRead(rideId);
  }, [rideId, newestUnreadId, isFocused, isInFront, isLive]);
}

function Messages({ ride }) {
  const { t } = useTranslation();
  const { isPending, error, refetch } = useMessagesQuery(ride.id);
  const { messages: stored, unsent } = useChat(ride.id);
  const messages = [...stored, ...unsent];
  useMarkRead(ride.id);

  if (messages.length > 0) return <MessageList messages={messages} />;
  if (error) return <ErrorState error={error} onRetry={refetch} />;
  if (isPending) return <LoadingState />;
  return (
    <EmptyState
      icon={MessageCircle}
      title={t('chat.empty')}
      text={ride.chat === 'open' && t('chat.emptyHint')}
    />
  );
}
