/** "ANG MO KIO MRT STATION" becomes "Ang Mo Kio MRT Station", and "King'S Road" becomes "King's Road". */
export function titleCase(name: string): string {
  return name
    .toLowerCase()
    .replace(/(?<![\p{L}'’])\p{L}/gu, (letter) => letter.toUpperCase())
    .replace(/\b[ML]rt\b/g, (line) => line.toUpperCase());
}
