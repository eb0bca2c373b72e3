import fc from 'fast-check';
import { expect, test, vi } from 'vitest';
import { z } from 'zod';
import { defineRecord } from './record';

vi.mock('@/device/storage/small-store', () => ({ smallStore: undefined }));

function device(stored) {
  const items = new Map(stored === undefined ? [] : [['count', stored]]);
  const store = {
    getItem: vi.fn(async (key) => items.get(key) ?? null),
    setItem: vi.fn(async (key, text) => void items.set(key, text)),
    removeItem: async (key) => void items.delete(key),
  };
  const open = (options) =>
    defineRecord({ key: 'count', version: 2, schema: z.int(), initial: 0, store, ...options });
  return { items, store, open };
}

test('changes made together all count, and are there after a restart', async () => {
  const { open } = device();
  const record = open();
  await Promise.all([1, 2, 3].map((step) => record.update((count) => count + step)));
  expect(await open().read()).toBe(6);
});

test('a change builds on what another tab wrote', async () => {
  const { open } = device();
  const [first, second] = [open(), open()];
  await first.set(1);
  await second.update((count) => count + 1);
  await first.update((count) => count + 1);
  expect(await second.read()).toBe(3);
});

test('any damaged value reads as the initial one, and can be written again', async () => {
  await fc.assert(
    fc.asyncProperty(fc.oneof(fc.string(), fc.json()), async (damaged) => {
      const record = device(damaged).open();
      expect(await record.read()).toBe(0);
      expect(await record.set(1)).toBe(true);
    }),
  );
});

test('an older version is upgraded', async () => {
  const record = device('{"version":1,"value":"7"}').open({ upgrade: Number });
  expect(await record.read()).toBe(7);
});

test("a newer release's record is left as it is", async () => {
  const newer = '{"version":3,"value":{"count":7}}';
  const { open, items } = device(newer);
  expect(await open().set(1)).toBe(false);
  expect(items.get('count')).toBe(newer);
});

test('a record that could not be read is not overwritten', async () => {
  const { open, store } = device('{"version":2,"value":7}');
  store.getItem.mockRejectedValueOnce(new Error('busy'));
  const record = open();
  expect(await record.update((count) => count + 1)).toBe(false);
  expect(await record.read()).toBe(7);
});

test('with the storage full, the failure is told and the value lasts while the app runs', async () => {
  const { open, store } = device();
  store.setItem.mockRejectedValue(new Error('full'));
  const record = open();
  expect(await record.set(5)).toBe(false);
  expect(await record.read()).toBe(5);
});
