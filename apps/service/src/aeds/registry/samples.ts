import type { AedRecord } from '@cpr/core/aeds/aed';

const MADE_UP_AT = Date.UTC(2027, 0, 1);
const ALWAYS = 'Mon - Sun 00:00-23:59;';

const samples: [building: string, lat: number, lon: number, placement: string, hours: string][] = [
  ['Sample Block', 1.3525, 103.8205, 'Level 1 Lift Lobby A', ALWAYS],
  ['Sample Mall', 1.3511, 103.8179, 'Level 2 Information Counter', 'Mon - Sun 10:00-22:00;'],
  [
    'Sample School',
    1.3548,
    103.8187,
    'Level 1 General Office (Available During School Operating Hours)',
    'Mon - Sun 07:00-17:00;',
  ],
  ['Sample Office', 1.3497, 103.8224, 'Level 1 Reception', 'Mon - Fri 08:30-18:00; Sat - Sun Closed;'],
  ['Sample Station', 1.3562, 103.8236, 'Beside the ticket gates', 'Mon - Sun 05:30-23:59;'],
  ['Sample Park', 1.3478, 103.8161, 'Outside the toilets', ALWAYS],
  ['Sample Workshop', 1.3571, 103.8149, 'Guard house', ''],
];

/** For trying the app without the registry. They are never stored, so real data simply takes their place. */
export const sampleAeds: AedRecord[] = samples.map(([building, lat, lon, placement, hours], index) => ({
  id: `sample-${index + 1}`,
  lat,
  lon,
  approximate: false,
  building,
  block: '',
  road: 'Not a real place',
  unit: '',
  postalCode: '',
  floor: '',
  placement,
  hours,
  updatedAt: MADE_UP_AT,
}));
