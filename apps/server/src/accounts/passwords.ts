// Which passwords are accepted, and how they are hashed.
import { randomBytes } from 'node:crypto';
import { hash, verify } from '@node-rs/argon2';
import { hasPasswordLength, LIMITS, Refusal } from '@phrase/contract';
import { dictionary } from '@zxcvbn-ts/language-common';
import { boundedQueue } from '../bounded-queue';

/** OWASP's first choice for Argon2id, which is the library's default variant. */
const COST = { memoryCost: 19 * 1024, timeCost: 2, parallelism: 1 };
const COMMON = new Set(dictionary['passwords-common'].filter(hasPasswordLength));

// Hashes share Node's four worker threads with file reads, which must always find one free.
const hashing = boundedQueue(3, 256);

const randomField = (bytes: number) => randomBytes(bytes).toString('base64').replaceAll('=', '');
/** Matches no password, and costs as much to check as a real hash. */
const DECOY = `$argon2id$v=19$m=${COST.memoryCost},t=${COST.timeCost},p=${COST.parallelism}$${randomField(16)}$${randomField(32)}`;

export function requireStrongPassword(password: string): void {
  if (!hasPasswordLength(password)) {
    const range = `${LIMITS.passwordMinChars} to ${LIMITS.passwordMaxChars}`;
    throw new Refusal('weak_password', `A password has ${range} characters.`);
  }
  if (COMMON.has(password.normalize('NFKC').toLowerCase())) {
    throw new Refusal('weak_password', 'This password is among the most common ones.');
  }
}

export function hashPassword(password: string): Promise<string> {
  return hashing(() => hash(password, COST));
}

/** Takes as long without a stored hash as with one, so that timing does not reveal who has an account. */
export function verifyPassword(stored: string | undefined, password: string): Promise<boolean> {
  return hashing(() => verify(stored ?? DECOY, password));
}
