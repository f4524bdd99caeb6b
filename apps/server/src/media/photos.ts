// Photos wait here between their upload and the question about them.
import { Refusal } from '@phrase/contract';
import { v4 as uuid, validate as isUuid } from 'uuid';
import { findJpeg, insertMedia } from '../db/media';
import type { Services } from '../services';
import { HOUR_MS } from '../time';
import { withinDailyLimit } from '../usage/daily-limit';
import { cleanJpeg } from './clean-jpeg';

const KEEP_MS = HOUR_MS;

/** Returns the photo's id. `receive` is not called for an account that is over its limit. */
export function storePhoto(
  services: Services,
  uid: string,
  receive: () => Promise<Buffer>
): Promise<string> {
  const { db, clock } = services;
  return withinDailyLimit(services, uid, 'media', async () => {
    const jpeg = await cleanJpeg(await receive());
    const id = uuid();
    await db.run(queries => insertMedia(queries, { id, uid, jpeg, expires_at: clock() + KEEP_MS }));
    return id;
  });
}

/** Another account's photo is refused exactly like one that never existed. */
export async function loadPhoto(
  { db, clock }: Services,
  uid: string,
  id: string
): Promise<Uint8Array> {
  const jpeg = isUuid(id) && (await db.run(queries => findJpeg(queries, { id, uid }, clock())));
  if (!jpeg) throw new Refusal('not_found', 'No such photo. It may have expired: upload it again.');
  return jpeg;
}
