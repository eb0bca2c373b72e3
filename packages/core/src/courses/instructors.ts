import { isSameName } from '../bookings/names';

export const MOST_INSTRUCTORS = 10;

/** Anyone on the staff may teach. */
export interface Instructor {
  id: string;
  name: string;
}

interface Taught {
  id: string;
  startsAt: string;
  endsAt: string;
  instructors?: string[];
}

type Span = Pick<Taught, 'startsAt' | 'endsAt'>;

/** One class may start just as another ends. */
export const overlap = (one: Span, other: Span) =>
  Date.parse(one.startsAt) < Date.parse(other.endsAt) && Date.parse(other.startsAt) < Date.parse(one.endsAt);

export interface Clash<Each> {
  instructorId: string;
  other: Each;
}

/** For each session whose instructor is due elsewhere at the same time, by its id: one such session for each instructor. */
export function findClashes<Each extends Taught>(sessions: Each[]): Map<string, Clash<Each>[]> {
  const clashes = new Map<string, Clash<Each>[]>();
  function note({ id }: Each, instructorId: string, other: Each) {
    const known = clashes.get(id) ?? [];
    if (!known.some((clash) => clash.instructorId === instructorId))
      clashes.set(id, [...known, { instructorId, other }]);
  }

  const endsLast = new Map<string, Each>();
  const taught = sessions.filter(({ instructors }) => instructors?.length);
  for (const session of taught.sort((a, b) => Date.parse(a.startsAt) - Date.parse(b.startsAt))) {
    for (const instructorId of session.instructors ?? []) {
      const earlier = endsLast.get(instructorId);
      if (earlier && overlap(earlier, session)) {
        note(session, instructorId, earlier);
        note(earlier, instructorId, session);
      }
      if (!earlier || Date.parse(session.endsAt) > Date.parse(earlier.endsAt))
        endsLast.set(instructorId, session);
    }
  }
  return clashes;
}

type Member = Instructor & { email: string };

const answeringTo = (typed: string, staff: Member[]) =>
  staff.filter(({ name, email }) => email === typed.toLowerCase() || isSameName(name, typed));

const partsOf = (text: string, separator: RegExp) =>
  text
    .split(separator)
    .map((part) => part.trim())
    .filter(Boolean);

/** Reads a cell of names or e-mail addresses. `unknown` are those that fit nobody on the staff, or several. */
export function readInstructors(cell: string, staff: Member[]): { ids: string[]; unknown: string[] } {
  // A name may itself hold a comma or a slash, as in "Tan, Mei" and "Muthu s/o Raman".
  const names = partsOf(cell.normalize('NFKC'), /[;\n]/).flatMap((part) =>
    answeringTo(part, staff).length > 0 ? part : partsOf(part, /[,&、]|(?<!\b[sdaw])\/|\band\b/i),
  );
  const found = names.map((name) => ({ name, fits: answeringTo(name, staff) }));
  return {
    ids: [
      ...new Set(found.flatMap(({ fits }) => (fits.length === 1 ? fits.map(({ id }) => id) : []))),
    ].sort(),
    unknown: found.filter(({ fits }) => fits.length !== 1).map(({ name }) => name),
  };
}

/** What `readInstructors` reads back: names, or the address of someone whose name would not do. */
export function writeInstructors(ids: string[], staff: Member[]): string {
  const isClear = (name: string) => !name.includes(';') && answeringTo(name, staff).length === 1;
  return staff
    .filter(({ id }) => ids.includes(id))
    .map(({ name, email }) => (isClear(name) ? name : email))
    .join('; ');
}
