import type { z } from 'zod';

type Fields = Record<PropertyKey, unknown>;

function without(value: unknown, [key, ...deeper]: PropertyKey[]): unknown {
  if (key === undefined) return undefined;
  const copy = (Array.isArray(value) ? [...(value as unknown[])] : { ...(value as Fields) }) as Fields;
  copy[key] = without(copy[key], deeper);
  return copy;
}

/** An optional field that holds a value from a newer release is read as absent. */
function readItem<Item>(schema: z.ZodType<Item>, item: unknown): Item[] {
  const first = schema.safeParse(item);
  if (first.success) return [first.data];
  const unknownValues = first.error.issues.filter(({ code }) => code === 'invalid_value');
  const second = schema.safeParse(unknownValues.reduce((rest, { path }) => without(rest, path), item));
  return second.success ? [second.data] : [];
}

/**
 * Reads a list from a service that may be newer than this app. An item that cannot be understood is skipped,
 * and is never shown in part: half of a lesson or a question could mislead.
 */
export function readList<Item>(itemSchema: z.ZodType<Item>, list: unknown[]) {
  const items = list.flatMap((item) => readItem(itemSchema, item));
  return { items, skipped: list.length - items.length };
}
