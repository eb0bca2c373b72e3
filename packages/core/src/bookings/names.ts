/** Text as it is compared and searched: without capitals, accents, or the marks that keyboards type differently. */
export const foldText = (text: string) =>
  text
    .normalize('NFKD')
    .replace(/[\u0300-\u036f'‘’ʼ`.,-]/g, '')
    .toLowerCase();

/** The same for "Tan Ah Kow", "ah kow TAN" and "Tan Ah-Kow". */
export const nameKey = (name: string) =>
  foldText(name.replace(/[-,]/g, ' ')).split(/\s+/).filter(Boolean).sort().join(' ');

const unspaced = (name: string) => foldText(name).replace(/\s/g, '');

/** It also allows for a space that is typed one time and not the next, as in "陈 小明". */
export function isSameName(one: string, other: string): boolean {
  return nameKey(one) === nameKey(other) || unspaced(one) === unspaced(other);
}

/** The position of the first name that repeats an earlier one, or -1. */
export function findRepeatedName(names: string[]): number {
  return names.findIndex((name, at) => names.slice(0, at).some((earlier) => isSameName(earlier, name)));
}

const withPlainDots = (name: string) => name.normalize('NFKC').replace(/。/g, '.');

/** Only what no name has: initials have dots, and an identity card writes an alias after an @. */
export const holdsWebAddress = (name: string) =>
  /:\/\/|\bwww\.|\S\.(com|net|org|gov|edu|sg|io|info|biz|xyz|top|app|link|site|online|shop)\b/i.test(
    withPlainDots(name),
  );

/** Anyone can type a stranger's mailbox, so mail quotes no name that could pass for a link or a phone number. */
export const isFitToMail = (name: string) => !/\S\.\p{L}{2}|(\d\D{0,2}){5}/u.test(withPlainDots(name));
