import { randomBytes, scrypt, timingSafeEqual } from 'node:crypto';
import { promisify } from 'node:util';
import { LIMITS } from '@taxi-request/common';
import pLimit from 'p-limit';
import { Refusal } from '../lib/refusal.js';

// The lightest of OWASP's equivalent scrypt settings whose memory, at 32 MB, glibc gives back after each hash.
const COST = { N: 2 ** 15, r: 8, p: 3 };
const MAX_MEMORY_BYTES = 2 ** 28;
const KEY_BYTES = 32;
// Hashes share Node's four pool threads with every read of a file, which must not queue behind them.
const HASHES_AT_ONCE = 2;
// More would not be answered before an app gives up.
const MAX_WAITING_HASHES = 100;

const runScrypt = promisify(scrypt);
const inTurn = pLimit(HASHES_AT_ONCE);

async function deriveKey(password, salt, cost) {
  if (inTurn.pendingCount >= MAX_WAITING_HASHES) {
    throw new Refusal('unavailable', 'Many people are signing in. Try again in a moment.');
  }
  // Keyboards differ in how they compose an ñ.
  const composed = password.normalize('NFC');
  return inTurn(runScrypt, composed, salt, KEY_BYTES, { ...cost, maxmem: MAX_MEMORY_BYTES });
}

/** `scrypt$N$r$p$salt$key`, so that the cost can rise without breaking stored hashes. */
export async function hashPassword(password) {
  const salt = randomBytes(16).toString('base64url');
  const key = await deriveKey(password, salt, COST);
  return ['scrypt', COST.N, COST.r, COST.p, salt, key.toString('base64url')].join('$');
}

/** Takes as long without a stored hash as with one, so that timing does not tell who has an account. */
export async function isPasswordRight(password, storedHash) {
  if (!storedHash) return hashPassword(password).then(() => false);
  const [, N, r, p, salt, key] = storedHash.split('$');
  const derived = await deriveKey(password, salt, { N: Number(N), r: Number(r), p: Number(p) });
  return timingSafeEqual(derived, Buffer.from(key, 'base64url'));
}

export async function assertStrongPassword(password) {
  if (password.length < LIMITS.passwordMinLength) {
    throw new Refusal('weak_password', `Use at least ${LIMITS.passwordMinLength} characters.`);
  }
  const { dictionary } = await import('@zxcvbn-ts/language-common');
  if (dictionary.passwords.includes(password.toLowerCase())) {
    throw new Refusal(
      'weak_password',
      'That password is among the most used ones. Choose another.',
    );
  }
}

export const randomPassword = () => randomBytes(12).toString('base64url');
