/**
 * The envelope of the data files that the app keeps for offline use. All numbers are 32-bit little-endian words:
 * the two halves of a checksum of the rest, the format, the count of sections and their lengths in bytes.
 * Each section then starts on a multiple of 8, so that typed arrays can view it without a copy.
 */

export const SNAPSHOT_NAMES = ['aeds', 'places', 'streets', 'drawing'] as const;
export type SnapshotName = (typeof SNAPSHOT_NAMES)[number];

export interface SnapshotFormat {
  name: SnapshotName;
  /** Raised whenever a reader of the last version would misread the sections. */
  version: number;
}

const WORD = 4;
const ALIGNMENT = Float64Array.BYTES_PER_ELEMENT;
const CHECKSUM_WORDS = 2;
const HEADER_WORDS = 4;

const padded = (length: number) => Math.ceil(length / ALIGNMENT) * ALIGNMENT;
const formatWord = ({ name, version }: SnapshotFormat) => (name.charCodeAt(0) << 16) | version;

/** Fletcher's sums, a word at a time: on Hermes a CRC of each byte would take longer than all else. */
function checksum(words: Int32Array): [number, number] {
  let sum = 1;
  let sumOfSums = 0;
  for (let at = CHECKSUM_WORDS, end = words.length; at < end; at++) {
    sum = (sum + (words[at] ?? 0)) | 0;
    sumOfSums = (sumOfSums + sum) | 0;
  }
  return [sum, sumOfSums];
}

export function sealSnapshot(format: SnapshotFormat, sections: ArrayBufferView[]): Uint8Array<ArrayBuffer> {
  const lengths = sections.map((section) => section.byteLength);
  let offset = padded((HEADER_WORDS + sections.length) * WORD);
  const bytes = new Uint8Array(lengths.reduce((total, length) => total + padded(length), offset));
  for (const { buffer, byteOffset, byteLength } of sections) {
    bytes.set(new Uint8Array(buffer, byteOffset, byteLength), offset);
    offset += padded(byteLength);
  }
  const words = new Int32Array(bytes.buffer);
  words.set([formatWord(format), sections.length, ...lengths], CHECKSUM_WORDS);
  words.set(checksum(words));
  return bytes;
}

/** Gives the sections, as views. Throws on anything but a whole, unchanged snapshot of that format. */
export function openSnapshot(format: SnapshotFormat, given: Uint8Array): Uint8Array[] {
  const bytes = given.byteOffset % ALIGNMENT === 0 ? given : new Uint8Array(given);
  const words = new Int32Array(bytes.buffer, bytes.byteOffset, Math.floor(bytes.length / WORD));
  const [sum, sumOfSums] = checksum(words);
  if (words[0] !== sum || words[1] !== sumOfSums || words[2] !== formatWord(format)) {
    throw new Error(`This is not a sound ${format.name} snapshot of version ${format.version}`);
  }
  const lengths = Array.from(words.subarray(HEADER_WORDS, HEADER_WORDS + (words[3] ?? 0)));
  let offset = padded((HEADER_WORDS + lengths.length) * WORD);
  return lengths.map((length) => {
    const section = bytes.subarray(offset, offset + length);
    offset += padded(length);
    return section;
  });
}
