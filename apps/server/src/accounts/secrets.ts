// Random tokens and recovery codes. They are too long to guess, so a fast hash protects them.
import { createHash, randomBytes, randomInt } from 'node:crypto';
import { foldText } from '@phrase/contract';

// Crockford's base 32, which leaves out the letters that are mistaken for digits.
const CODE_ALPHABET = '0123456789ABCDEFGHJKMNPQRSTVWXYZ';
const CODE_GROUPS = 6;
const GROUP_CHARS = 4;

export function newToken(): string {
  return randomBytes(32).toString('base64url');
}

export function hashToken(token: string): string {
  return createHash('sha256').update(token).digest('base64url');
}

/** 120 random bits, in groups that can be copied by hand. */
export function newRecoveryCode(): string {
  const char = () => CODE_ALPHABET.charAt(randomInt(CODE_ALPHABET.length));
  const group = () => Array.from({ length: GROUP_CHARS }, char).join('');
  return Array.from({ length: CODE_GROUPS }, group).join('-');
}

/** The same for any case, width or separators, and with O for 0 and I or L for 1. */
export function hashRecoveryCode(typed: string): string {
  const bare = foldText(typed).replace(/[^0-9a-z]/g, '');
  return hashToken(bare.replace(/o/g, '0').replace(/[il]/g, '1'));
}
