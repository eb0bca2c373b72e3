import { randomBytes } from 'node:crypto';
import { once } from 'node:events';
import { request } from 'node:http';
import { json } from 'node:stream/consumers';
import { DAY, HOUR } from '@cpr/core/time';
import fc from 'fast-check';
import sharp from 'sharp';
import { describe, expect, test } from 'vitest';
import { saveTestArticle } from '../../content/news/testing';
import { databases, testInstallation, testService } from '../../testing/vitest';
import { signedIn } from '../testing';
import { storeUpload } from './store';
import { testPicture, testVideo } from './test-files';
import { deleteUnusedUploads } from './unused';

const asFile = { 'content-type': 'application/octet-stream' };

async function uploader() {
  const service = await testService('SQLite');
  const admin = await signedIn(service);
  return {
    ...service,
    admin,
    upload: async (kind, file) => (await admin.post(`/uploads/${kind}`, file, asFile)).json(),
  };
}

describe.each(databases)('uploads on %s', (database) => {
  test('another process serves any range of one, across its chunks', async () => {
    const installation = await testInstallation(database);
    const start = () => installation.start({ runJobs: false });
    const [one, other] = [await start(), await start()];
    const file = randomBytes(1_300_000);
    const { url } = await storeUpload(one.context, new Blob([file]), 'mp4');
    const get = (range) => other.app.inject({ url, headers: range && { range } });

    expect((await get()).rawPayload.equals(file)).toBe(true);
    expect((await get('bytes=-10')).rawPayload).toEqual(file.subarray(-10));
    expect((await get('bytes=1300000-')).statusCode).toBe(416);
    expect((await other.app.inject({ url, method: 'HEAD' })).headers['content-length']).toBe('1300000');
    const place = fc.oneof(fc.nat(file.length - 1), fc.constantFrom(524_287, 524_288));
    await fc.assert(
      fc.asyncProperty(place, place, async (...places) => {
        const [from, to] = places.sort((a, b) => a - b);
        const reply = await get(`bytes=${from}-${to}`);
        expect([reply.statusCode, reply.headers['content-range']]).toEqual([
          206,
          `bytes ${from}-${to}/1300000`,
        ]);
        expect(reply.rawPayload.equals(file.subarray(from, to + 1))).toBe(true);
      }),
      { numRuns: 20 },
    );
  });

  test('one that fails leaves nothing, and what a crash cut short goes after an hour', async () => {
    let now = Date.now();
    const { context } = await testService(database, { now: () => now });
    const file = new Blob([randomBytes(1_300_000)]);
    const stored = async () => (await context.db.selectFrom('uploadChunks').select('name').execute()).length;
    const unreadable = {
      size: file.size,
      slice: (from, to) => (from > 0 ? undefined : file.slice(from, to)),
    };
    await expect(storeUpload(context, unreadable, 'mp4')).rejects.toThrow(TypeError);
    expect(await stored()).toBe(0);

    await storeUpload(context, file, 'mp4');
    await context.db.deleteFrom('uploadChunks').where('position', '=', 2).execute();
    await storeUpload(context, file, 'mp4');
    now += 2 * HOUR;
    await deleteUnusedUploads.run(context);
    expect(await stored()).toBe(3);
  });

  test('only old uploads that nothing uses are deleted', async () => {
    let now = Date.now();
    const service = await testService(database, { now: () => now });
    const admin = await signedIn(service);
    const upload = async (kind, file) => (await admin.post(`/uploads/${kind}`, await file, asFile)).json();
    const picture = async () => (await upload('image', testPicture().toBuffer())).url;
    const [main, inBody, thumbUrl, unused] = [
      await picture(),
      await picture(),
      await picture(),
      await picture(),
    ];
    const { url: videoUrl, ...video } = await upload('video', testVideo());
    await saveTestArticle(service.context, { imageUrl: main, body: `![](${inBody})`, status: 'draft' });
    await admin.post('/tutorials', {
      title: 'Test tutorial',
      videoUrl,
      thumbUrl,
      ...video,
      published: false,
    });
    now += 8 * DAY;
    const fresh = await picture();

    await deleteUnusedUploads.run(service.context);
    const statusOf = async (url) => (await service.app.inject(url)).statusCode;
    expect(await Promise.all([main, inBody, thumbUrl, videoUrl, fresh].map(statusOf))).toEqual(
      Array(5).fill(200),
    );
    expect(await statusOf(unused)).toBe(404);
  });
});

test('a photograph is turned upright, made small, and loses what the camera wrote in it', async () => {
  const { app, upload } = await uploader();
  const photo = testPicture(4000, 3000)
    .withMetadata({ orientation: 6 })
    .withExifMerge({ IFD0: { Make: 'Test' } });
  const { url } = await upload('image', await photo.toBuffer());
  const { format, width, height, exif } = await sharp((await app.inject(url)).rawPayload).metadata();
  expect({ format, width, height, exif }).toEqual({ format: 'webp', width: 960, height: 1280 });
});

test('what is not a whole picture is refused', async () => {
  const { upload } = await uploader();
  const drawing = Buffer.from('<svg xmlns="http://www.w3.org/2000/svg" width="9" height="9"/>');
  expect((await upload('image', drawing)).detail).toContain('JPEG, PNG or WebP');
  expect((await upload('image', (await testPicture().toBuffer()).subarray(0, 700))).detail).toContain(
    'damaged',
  );
});

test('videos that phones play are taken and measured', async () => {
  const { upload } = await uploader();
  for (const how of [[], ['-an'], ['-movflags +faststart -profile:v baseline'], ['', 'mov']]) {
    const file = await testVideo(...how);
    expect(await upload('video', file)).toMatchObject({ bytes: file.length, durationSec: 2 });
  }
});

test('a video that phones cannot play is refused with the reason, and nothing is kept', async () => {
  const { context, upload } = await uploader();
  const whole = await testVideo('-movflags +faststart');
  for (const [file, reason] of [
    [await testVideo('-c:v libx265 -x265-params log-level=none'), 'HEVC'],
    [await testVideo('-pix_fmt yuv444p'), 'studio colour'],
    [await testVideo('-s 2560x144'), '2560 by 144'],
    [await testVideo('-c:a ac3'), 'sound is AC3'],
    [await testVideo('-vn'), 'no picture'],
    [await testVideo('', 'mkv'), 'Matroska'],
    [await testVideo('', 'avi'), 'not a video that phones can play'],
    [whole.subarray(0, whole.length / 2), 'not copied whole'],
    [(await testVideo()).subarray(0, 5000), 'not copied whole'],
  ]) {
    expect(await upload('video', file)).toMatchObject({
      status: 422,
      detail: expect.stringContaining(reason),
    });
  }
  expect(await context.db.selectFrom('uploads').selectAll().execute()).toEqual([]);
});

test('too large a file is refused before any of it is sent', async () => {
  const { address, admin } = await uploader();
  const cookie = new URLSearchParams(admin.cookies).toString().replaceAll('&', '; ');
  const headers = { ...asFile, cookie, 'content-length': 300_000_000 };
  const upload = request(`${address}/api/staff/uploads/video`, { method: 'POST', headers });
  upload.flushHeaders();
  const [reply] = await once(upload, 'response');
  expect(await json(reply)).toMatchObject({
    status: 413,
    detail: 'This file is 300 MB, and the most is 250 MB.',
  });
  upload.destroy();
});
