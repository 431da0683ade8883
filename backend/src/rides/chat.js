import { LIMITS, SERVER_EVENTS } from '@taxi-request/common';
import { v7 as newId } from 'uuid';
import { assertVerified, getDriver } from '../drivers/driver-store.js';
import { toIso } from '../lib/clock.js';
import { Refusal } from '../lib/refusal.js';
import { getOwnRide } from './ride-store.js';
import { chatState } from './chat-state.js';

const present = ({ id, rideId, senderId, body, sentAt, readAt }) => ({
  id,
  rideId,
  senderId,
  body,
  sentAt: toIso(sentAt),
  readAt: toIso(readAt),
});

const chatClosed = () => new Refusal('chat_closed', 'The chat of this ride is not open.');
const selectMessages = (db, rideId) =>
  db.selectFrom('messages').selectAll().where('rideId', '=', rideId);

export function createChat({ db, clock, live }) {
  const tellBoth = (ride, event, payload) =>
    live.tell([ride.passengerId, ride.driverId], event, payload);

  async function getReadable(caller, rideId) {
    const ride = await getOwnRide(db, caller, rideId);
    if (!['open', 'read_only'].includes(chatState(ride, clock.now()))) throw chatClosed();
    if (caller.role === 'driver' && ride.endedAt !== null)
      assertVerified(await getDriver(db, caller.id));
    return ride;
  }

  async function storeOnce(trx, message) {
    // Writing the ride's row holds it, so that messages get their order and none lands after the end.
    const rideRow = trx.updateTable('rides').where('id', '=', message.rideId);
    const ride = await rideRow
      .set((eb) => ({ version: eb.ref('version') }))
      .returningAll()
      .executeTakeFirst();

    const stored = await selectMessages(trx, ride.id)
      .where('id', '=', message.id)
      .executeTakeFirst();
    if (stored) return stored;
    if (chatState(ride, message.sentAt) !== 'open') throw chatClosed();
    if (ride.messageCount >= LIMITS.messagesPerRide) {
      throw new Refusal(
        'too_many_messages',
        `A ride's chat holds ${LIMITS.messagesPerRide} messages.`,
      );
    }
    await rideRow.set({ messageCount: ride.messageCount + 1 }).execute();
    return trx
      .insertInto('messages')
      .values({ ...message, position: ride.messageCount })
      .returningAll()
      .executeTakeFirst();
  }

  return {
    async list(caller, rideId) {
      await getReadable(caller, rideId);
      return (await selectMessages(db, rideId).orderBy('position').execute()).map(present);
    },

    /** Sending an `id` again returns the message that is already stored. */
    async send(caller, { rideId, body, id = newId() }) {
      const ride = await getReadable(caller, rideId);
      const draft = { id, rideId, senderId: caller.id, body, sentAt: clock.now() };
      const message = present(await db.transaction().execute((trx) => storeOnce(trx, draft)));
      tellBoth(ride, SERVER_EVENTS.chatMessage, message);
      return message;
    },

    async markRead(caller, { rideId }) {
      const ride = await getReadable(caller, rideId);
      const now = clock.now();
      const { numUpdatedRows } = await db
        .updateTable('messages')
        .set({ readAt: now })
        .where('rideId', '=', rideId)
        .where('senderId', '!=', caller.id)
        .where('readAt', 'is', null)
        .executeTakeFirst();
      if (numUpdatedRows > 0)
        tellBoth(ride, SERVER_EVENTS.chatRead, { rideId, readerId: caller.id, readAt: toIso(now) });
    },
  };
}
