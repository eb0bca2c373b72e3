export interface ColumnType<Column> {
  new (buffer: ArrayBufferLike, byteOffset: number, length: number): Column;
  BYTES_PER_ELEMENT: number;
}

/** A snapshot's section as numbers, without a copy. */
export function viewAs<Column>(Type: ColumnType<Column>, section: Uint8Array | undefined): Column {
  if (!section) throw new Error('The snapshot lacks a section');
  return new Type(section.buffer, section.byteOffset, section.length / Type.BYTES_PER_ELEMENT);
}

/** Each value less the one before. Neighbours differ little, so this compresses far better than the values. */
export const toSteps = (values: number[]) => values.map((value, row) => value - (values[row - 1] ?? 0));

export function fromSteps(steps: Int16Array | Int32Array): Int32Array {
  const values = new Int32Array(steps.length);
  for (let row = 0, value = 0, rows = steps.length; row < rows; row++) values[row] = value += steps[row] ?? 0;
  return values;
}
