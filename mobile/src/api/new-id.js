import { getRandomBytes } from 'expo-crypto';
import { v4 as uuidFrom } from 'uuid';

/**
 * An id for something that is yet to be sent, so that sending it twice stores one. A browser has
 * `randomUUID` only over HTTPS, which a server on the local network lacks.
 */
export const newId = () => uuidFrom({ random: getRandomBytes(16) });
