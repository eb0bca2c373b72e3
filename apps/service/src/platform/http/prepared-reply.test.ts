import { brotliDecompressSync } from 'node:zlib';
import { range } from 'es-toolkit';
import { expect, test } from 'vitest';
import { prepareJson, prepareJsonList } from './prepared-reply';

test.each([0, 1, 50_000])(
  'a list of %i made in slices has the bytes and the tag of one made whole',
  async (count) => {
    const present = (id) => ({ id, name: `急救 🫀 "${id}"` });
    const whole = prepareJson(range(count).map(present));
    const sliced = await prepareJsonList(range(count), present, 'sentOnce');
    expect(sliced.etag).toBe(whole.etag);
    expect(brotliDecompressSync(await sliced.encoded('br')).equals(await whole.encoded('identity'))).toBe(
      true,
    );
  },
);
