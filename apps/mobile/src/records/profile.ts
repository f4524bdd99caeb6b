// The account's one profile row.
import type { Database } from '../device/sql';
import type { Profile } from './types';

export async function readProfile(db: Database): Promise<Profile | null> {
  const [profile] = await db.select<Profile>(
    'SELECT uid, email, nativeLang, targetLang, createdAt FROM profile'
  );
  return profile ?? null;
}

export function writeProfile(db: Database, profile: Profile): Promise<void> {
  const { uid, email, nativeLang, targetLang, createdAt } = profile;
  return db.write([
    ['DELETE FROM profile'],
    [
      'INSERT INTO profile (uid, email, nativeLang, targetLang, createdAt) VALUES (?, ?, ?, ?, ?)',
      [uid, email, nativeLang, targetLang, createdAt],
    ],
  ]);
}
