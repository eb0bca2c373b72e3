/** For each field: the heading that an export gives it, then other names, the likeliest first. */
export type Columns<Field extends string> = Record<Field, readonly [heading: string, ...others: string[]]>;

/** A field whose column the file lacks is left out. An empty cell is `''`. */
export type Cells<Field extends string> = Partial<Record<Field, string>>;

export interface FileRow<Field extends string> {
  row: number;
  cells: Cells<Field>;
  /** Why its cells cannot be trusted. */
  fault?: string;
}

/** A bracket such as "(SGT)" is a hint for the typist, but one that names another zone changes the meaning. */
const HINT = /\((?![^()]*(?:utc|gmt)(?! ?\+ ?0?8))[^()]*\)/g;
const LONGEST_HEADING = 100;

export const keyOfHeading = (heading: string) =>
  heading
    .slice(0, LONGEST_HEADING)
    .normalize('NFKC')
    .toLowerCase()
    .replace(HINT, '')
    .replace(/[^\p{L}\p{N}]/gu, '');

export interface Layout<Field extends string> {
  /** The position of each field's column. */
  positions: [Field, number][];
  ignored: string[];
  /** A heading that two columns have. */
  repeated?: string;
}

/** Finds fields by their headings, whatever the case, spacing and punctuation. */
export function layoutOf<Field extends string>(columns: Columns<Field>, headings: string[]): Layout<Field> {
  const keys = headings.map(keyOfHeading);
  const positions = (Object.keys(columns) as Field[]).flatMap((field): [Field, number][] => {
    const key = [...columns[field], field].map(keyOfHeading).find((name) => keys.includes(name));
    return key === undefined ? [] : [[field, keys.indexOf(key)]];
  });
  const used = positions.map(([, at]) => at);
  return {
    positions,
    ignored: headings.filter((heading, at) => heading && !used.includes(at)),
    repeated: headings[used.find((at) => keys.lastIndexOf(keys[at] ?? '') !== at) ?? -1],
  };
}
