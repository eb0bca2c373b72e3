import { listedPersonSchema, NAME_LENGTH, type AgeBand, type ListedPerson } from '../bookings/form';
import { nameKey } from '../bookings/names';
import { cellFault, RowFault } from '../imports/cells';
import type { Cells, Columns } from '../imports/columns';

export const NAME_COLUMNS = {
  fullName: ['Name', 'Full name', 'Name as in NRIC', 'Student name', 'Name of student', 'Pupil name', 'Participant name', 'Name of participant', 'Employee name', 'Staff name', 'Student', 'Pupil', 'Participant', 'Names'],
  age: ['Age', 'Age band', 'Age group'],
  givenName: ['First name', 'Given name'],
  familyName: ['Last name', 'Family name', 'Surname'],
} satisfies Columns<string>; // prettier-ignore

type NameColumn = keyof typeof NAME_COLUMNS;

const OLDEST = 120;

function bandOf(years: number): AgeBand {
  if (years < 18) return 'under18';
  if (years < 40) return '18to39';
  return years < 60 ? '40to59' : '60plus';
}

/** An age in years, or a range that lies within one band: `15`, `Under 18`, `18-39`, `60 or over`. */
function readAgeBand(cell = ''): AgeBand | undefined {
  if (cell === '') return undefined;
  const text = cell.normalize('NFKC').toLowerCase();
  const [first = NaN, second, ...more] = (text.match(/\d+(\.\d+)?/g) ?? []).map(Number);
  const [youngest, oldest] = /under|below|</.test(text)
    ? [0, first - 1]
    : [first, /over|above|plus|\+|>/.test(text) ? OLDEST : (second ?? first)];
  if (
    more.length === 0 &&
    !text.startsWith('-') &&
    youngest <= oldest &&
    oldest <= OLDEST &&
    bandOf(youngest) === bandOf(oldest)
  ) {
    return bandOf(youngest);
  }
  throw cellFault('Age', cell, 'is not an age in years, or one of: under 18, 18 to 39, 40 to 59, 60 or over');
}

/** Throws a `RowFault`. */
export function readNameRow({
  fullName,
  givenName = '',
  familyName = '',
  age,
}: Cells<NameColumn>): ListedPerson {
  // Beside a surname, "Name" holds only the given name.
  const first = fullName || givenName;
  const hasSurname = fullName
    ?.toLowerCase()
    .split(/[\s,]+/)
    .includes(familyName.toLowerCase());
  const name = hasSurname ? first : `${first} ${familyName}`;
  const { data } = listedPersonSchema.safeParse({ fullName: name, ageBand: readAgeBand(age) });
  // Rejects footer rows, such as "Total" or a bare number.
  if (data && /\p{L}/u.test(name) && !/^(grand )?total\b/i.test(name)) return data;
  throw new RowFault(
    `Name: Give a name of ${NAME_LENGTH.min} to ${NAME_LENGTH.max} characters, with no web address in it`,
  );
}

/** Two pupils may share a name, so each name on the roster stands for just one on the list. */
export function notYetListed(people: ListedPerson[], onRoster: string[]): ListedPerson[] {
  const unmatched = new Map<string, number>();
  for (const key of onRoster.map(nameKey)) unmatched.set(key, (unmatched.get(key) ?? 0) + 1);
  return people.filter(({ fullName }) => {
    const left = unmatched.get(nameKey(fullName)) ?? 0;
    unmatched.set(nameKey(fullName), left - 1);
    return left <= 0;
  });
}
