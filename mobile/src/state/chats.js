import { newId } from '@/api/new-id';
import { useUser } from './session';
import { createUserStore } from './user-store';

const EMPTY_CHAT = { messages: [], unsent: [], draft: '' };

/**
 * Each ride's chat, by the ride's id, so that nothing typed is lost with the screen. `unsent` are the
 * messages that the server has yet to confirm, each `{ id, body, error? }`.
 */
const useChats = createUserStore({});

export const useChat = (rideId) => useChats((chats) => chats[rideId] ?? EMPTY_CHAT);

/** The other side's messages that this user has not read. */
export function useUnreadMessages(rideId) {
  const userId = useUser()?.id;
  return useChat(rideId).messages.filter(({ senderId, readAt }) => senderId !== userId && !readAt);
}

function changeChat(rideId, change) {
  const chat = useChats.getState()[rideId] ?? EMPTY_CHAT;
  useChats.setState({ [rideId]: { ...chat, ...change(chat) } });
}

export const writeDraft = (rideId, draft) => changeChat(rideId, () => ({ draft }));

/** Makes the draft an unsent message, and returns that. Its id lets it be sent twice and stored once. */
export function takeDraft(rideId) {
  const message = { id: newId(), body: useChats.getState()[rideId].draft.trim() };
  changeChat(rideId, ({ unsent }) => ({ draft: '', unsent: [...unsent, message] }));
  return message;
}

export const setSendError = (rideId, id, error) =>
  changeChat(rideId, ({ unsent }) => ({
    unsent: unsent.map((message) => (message.id === id ? { ...message, error } : message)),
  }));

/** One copy of each message, in the order first met. A late copy never makes one unread again. */
function withMessages({ unsent }, copies) {
  const byId = new Map();
  for (const message of copies) {
    if (!byId.get(message.id)?.readAt) byId.set(message.id, message);
  }
  return { messages: [...byId.values()], unsent: unsent.filter(({ id }) => !byId.has(id)) };
}

export const storeMessage = (message) =>
  changeChat(message.rideId, (chat) => withMessages(chat, [...chat.messages, message]));

/** Takes in the server's list, which sets the order. Messages that came meanwhile follow it. */
export const reconcileMessages = (rideId, messages) =>
  changeChat(rideId, (chat) => withMessages(chat, [...messages, ...chat.messages]));

export function storeReadMark({ rideId, readerId, readAt }) {
  const wasSeen = (message) => message.senderId !== readerId && message.sentAt <= readAt;
  changeChat(rideId, ({ messages }) => ({
    messages: messages.map((message) => (wasSeen(message) ? { ...message, readAt } : message)),
  }));
}
