import type { Queries } from './backend';
import { precompiled } from './precompiled';
import type { Tables } from './tables';

type Media = Tables['media'];

function liveMedia(queries: Queries, uid: string, now: number) {
  return queries.selectFrom('media').where('uid', '=', uid).where('expires_at', '>', now);
}

export async function insertMedia(queries: Queries, media: Media): Promise<void> {
  await queries.insertInto('media').values(media).execute();
}

export async function findJpeg(
  queries: Queries,
  { id, uid }: Pick<Media, 'id' | 'uid'>,
  now: number
): Promise<Uint8Array | undefined> {
  const row = await liveMedia(queries, uid, now)
    .select('jpeg')
    .where('id', '=', id)
    .executeTakeFirst();
  return row?.jpeg;
}

export const listMedia = precompiled((queries, uid: string, now: number) =>
  liveMedia(queries, uid, now).select(['id', 'expires_at']).orderBy('expires_at')
);
