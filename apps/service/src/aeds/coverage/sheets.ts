import { ROUND_TRIPS, type CoverageReport, type RankedSite } from '@cpr/core/streets/coverage-report';
import type { Cell } from '../../platform/tables/spreadsheet';

const placeOf = ({ address, area, lat, lon, gained }: RankedSite) => [address, area, lat, lon, gained];
const placeHeadings = ({ query }: CoverageReport) => [
  'Address',
  'Planning area',
  'Latitude',
  'Longitude',
  `Addresses gained within ${query.minutes} min there and back`,
];

/** Each of the page's tables, with its headings first. */
export const SHEETS: Record<string, (report: CoverageReport) => Cell[][]> = {
  areas: ({ areas, total, query }) => [
    [
      'Planning area',
      'Addresses (not people)',
      ...ROUND_TRIPS.flatMap((minutes) => [
        `Within ${minutes} min there and back`,
        `% within ${minutes} min`,
      ]),
    ],
    ...(query.area ? areas : [...areas, total]).map(({ area, addresses, within }) => [
      area,
      addresses,
      ...within.flatMap((count) => [count, Math.round((1000 * count) / addresses) / 10]),
    ]),
  ],
  sites: (report) => [
    ['Rank', ...placeHeadings(report)],
    ...report.sites.map((site, at) => [at + 1, ...placeOf(site)]),
  ],
  locked: (report) => [
    ['Rank', 'AED id', 'Name', 'Hours', ...placeHeadings(report)],
    ...report.locked.map((aed, at) => [at + 1, aed.id, aed.name, aed.hours, ...placeOf(aed)]),
  ],
};
