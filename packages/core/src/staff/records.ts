import { z } from 'zod';

export const LONGEST_PAGE = 500;

/** The query of every staff list. The first sortable field is the usual order. */
export function listQuerySchema<const Field extends string>(sortable: readonly [Field, ...Field[]]) {
  return z.object({
    page: z.coerce.number().int().min(1).max(1_000_000).default(1),
    perPage: z.coerce.number().int().min(1).max(LONGEST_PAGE).default(25),
    sort: z.enum(sortable).default(sortable[0]),
    order: z.enum(['asc', 'desc']).default('asc'),
    q: z.string().max(200).optional(),
  });
}

export interface Page<Row> {
  data: Row[];
  total: number;
}

export const idSchema = z.object({ id: z.string().regex(/^\P{Cc}{1,200}$/u) });

/** The version that the editor opened. A save is refused if the record has changed since. */
export const versionSchema = z.object({ version: z.int32().min(0) });

export interface FieldChange {
  field: string;
  from: unknown;
  to: unknown;
}

const isBlank = (value: unknown) => value == null || value === '';
const isSame = (one: unknown, other: unknown) =>
  (isBlank(one) && isBlank(other)) || JSON.stringify(one) === JSON.stringify(other);

/** The fields of `after` whose values differ from `before`. Blank, null and missing are all the same. */
export function changedFields(before: object, after: object): FieldChange[] {
  const earlier = new Map(Object.entries(before));
  return Object.entries(after)
    .map(([field, to]): FieldChange => ({ field, from: earlier.get(field), to }))
    .filter(({ field, from, to }) => field !== 'version' && !isSame(from, to));
}

export interface AuditEntry {
  id: string;
  at: number;
  /** A member's name and address as they were then, or "Command line". */
  actor: string;
  resource: string;
  recordId: string | null;
  summary: string;
  changes: FieldChange[];
}
