import { randomUUID } from 'node:crypto';
import { LIMITS } from '@phrase/contract';
import sharp from 'sharp';
import { describe, expect, it } from 'vitest';
import { picture, tally } from '../../__tests__/support/client';
import { testServer } from '../../__tests__/support/server';
import { HOUR_MS } from '../../time';

/** The photos that the model gets when asked about these uploads. */
async function seenByModel(api, tokens, ...uploads) {
  const mediaIds = [];
  for (const bytes of uploads) mediaIds.push((await api.upload(tokens, bytes)).body.mediaId);
  expect((await api.free(tokens, { text: '', mediaIds })).outcome).toBe(200);
  return Promise.all(api.coach.free.mock.lastCall[0].photos.map(photo => sharp(photo).metadata()));
}

describe('POST /media', () => {
  it('turns a photo upright, drops its metadata, and shrinks but never enlarges it', async () => {
    const api = await testServer();
    const sideways = await picture(3200, 800)
      .withExif({ IFD3: { GPSLatitude: '35/1 41/1 0/1' } })
      .withMetadata({ orientation: 6 })
      .jpeg()
      .toBuffer();
    expect(await sharp(sideways).metadata()).toHaveProperty('exif');
    const small = await picture(64, 48)
      .toColourspace('cmyk')
      .jpeg({ progressive: true })
      .toBuffer();
    const seen = await seenByModel(api, await api.join(), sideways, small);
    expect(seen).toMatchObject([
      { format: 'jpeg', width: 400, height: 1600 },
      { format: 'jpeg', width: 64, height: 48, space: 'srgb' },
    ]);
    expect([seen[0].exif, seen[0].icc]).toEqual([undefined, undefined]);
  });

  it('takes multipart as React Native writes it', async () => {
    const api = await testServer();
    const { token } = await api.join();
    const boundary = 'Ab.9_x/Z-q';
    const head = `--${boundary}\r\ncontent-disposition: form-data; name="file"; filename="%E9%A7%85.jpg"; filename*=utf-8''%E9%A7%85.jpg\r\ncontent-type: image/jpeg\r\n\r\n`;
    const body = new Blob([head, await picture().jpeg().toBuffer(), `\r\n--${boundary}--\r\n`]);
    const headers = { 'content-type': `multipart/form-data; boundary=${boundary}` };
    expect((await api.call('POST', '/media', { token, body, headers })).body).toEqual({
      mediaId: expect.any(String),
    });
  });

  it('refuses other formats, cut files and oversized photos, and keeps none', async () => {
    const api = await testServer();
    const learner = await api.join();
    const jpeg = await picture(800, 600).jpeg().toBuffer();
    const padded = size => Buffer.concat([jpeg], size);
    for (const [bytes, outcome] of [
      [await picture().png().toBuffer(), 'not_jpeg'],
      ['<svg xmlns="http://www.w3.org/2000/svg" width="9" height="9"/>', 'not_jpeg'],
      [jpeg.subarray(0, jpeg.length / 2), 'not_jpeg'],
      ['', 'invalid_request'],
      [await picture(4001, 4000).jpeg().toBuffer(), 'too_large'],
      [padded(LIMITS.photoBytes + 1), 'too_large'],
      [padded(2 * LIMITS.photoBytes), 'too_large'],
    ]) {
      expect((await api.upload(learner, bytes)).outcome).toBe(outcome);
    }
    expect(await api.storage.count('media')).toBe(0);
    expect((await api.upload(learner, padded(LIMITS.photoBytes))).outcome).toBe(200);
  });

  it("answers for another account's photo, or an expired one, as for one that never was", async () => {
    const api = await testServer();
    const [owner, other] = [await api.join(), await api.join('other@example.com')];
    const mediaIds = [(await api.upload(owner)).body.mediaId];
    const never = (await api.free(other, { mediaIds: [randomUUID()] })).body;
    expect(never.code).toBe('not_found');
    expect((await api.free(other, { mediaIds })).body).toEqual(never);
    api.pass(HOUR_MS);
    expect((await api.free((await api.refresh(owner)).body, { mediaIds })).body).toEqual(never);
    expect(api.coach.free).not.toHaveBeenCalled();
  });

  it('caps a day at four photos per allowed request, not counting refused ones', async () => {
    const api = await testServer({ env: { PHRASE_DAILY_LIMIT: '1' } });
    const learner = await api.join();
    await api.upload(learner, 'not a photo');
    expect(await tally(6, () => api.upload(learner))).toEqual({ 200: 4, too_many_attempts: 2 });
    expect((await api.say(learner)).outcome).toBe(200);
  });
});
