import { useQuery } from '@tanstack/react-query';
import { CLIENT_EVENTS } from '@taxi-request/common';
import { live } from '@/live/live-connection';
import { reconcileMessages, setSendError, storeMessage } from '@/state/chats';
import { api } from './client';

export const hasReadableChat = (ride) => ride.chat === 'open' || ride.chat === 'read_only';

export async function loadMessages(rideId) {
  const messages = await api.get(`/rides/${rideId}/messages`);
  reconcileMessages(rideId, messages);
  return messages;
}

/** Loads a ride's messages into the chat store, and tells how that went. */
export const useMessagesQuery = (rideId) =>
  useQuery({ queryKey: ['messages', rideId], queryFn: () => loadMessages(rideId) });

/** Sends unsent messages in order. One that fails stays unsent, with its error. */
export async function sendMessages(rideId, messages) {
  for (const { id } of messages) setSendError(rideId, id, null);
  for (const { id, body } of messages) {
    await live
      .ask(CLIENT_EVENTS.chatSend, { rideId, id, body })
      .then(storeMessage, (error) => setSendError(rideId, id, error));
  }
}

/** A failure is left unsaid: the messages stay unread, and are marked at the next chance. */
export const markRead = (rideId) => live.ask(CLIENT_EVENTS.chatRead, { rideId }).catch(() => {});
