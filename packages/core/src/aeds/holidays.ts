/** Singapore's public holidays, each as `2027-08-09`. */
export type Holidays = ReadonlySet<string>;

export interface Holiday {
  date: string;
  name: string;
}

/** As gazetted by the Ministry of Manpower. One that falls on a Sunday gives the Monday off too. */
export const GAZETTED_HOLIDAYS: Holiday[] = [
  { date: '2027-01-01', name: "New Year's Day" },
  { date: '2027-02-06', name: 'Chinese New Year' },
  { date: '2027-02-07', name: 'Chinese New Year' },
  { date: '2027-02-08', name: 'Chinese New Year (Observed)' },
  { date: '2027-03-10', name: 'Hari Raya Puasa' },
  { date: '2027-03-26', name: 'Good Friday' },
  { date: '2027-05-01', name: 'Labour Day' },
  { date: '2027-05-17', name: 'Hari Raya Haji' },
  { date: '2027-05-20', name: 'Vesak Day' },
  { date: '2027-08-09', name: 'National Day' },
  { date: '2027-10-28', name: 'Deepavali' },
  { date: '2027-12-25', name: 'Christmas Day' },
];

/** The dates that come with this release, and any that were learnt since. */
export function knownHolidays(added: string[] = []): Holidays {
  return new Set([...GAZETTED_HOLIDAYS.map(({ date }) => date), ...added]);
}
