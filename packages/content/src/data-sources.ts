import type { DataSourceId } from '@cpr/core/places/data-sources';

/** A set on data.gov.sg. */
export interface Dataset {
  id: string;
  /** data.gov.sg generates a table's file on request, which takes an extra API call. */
  isTable?: boolean;
}

export interface DataSource {
  title: string;
  publisher: string;
  /** Where the set is downloaded from, which the licence's notice must name. */
  site: string;
  url: string;
  licence: { name: string; url: string };
  dataset?: Dataset;
}

const fromDataGov = (title: string, publisher: string, id: string, { isTable = false } = {}): DataSource => ({
  title,
  publisher,
  site: 'data.gov.sg',
  url: `https://data.gov.sg/datasets/${id}/view`,
  licence: { name: 'Singapore Open Data Licence version 1.0', url: 'https://data.gov.sg/open-data-licence' },
  dataset: { id, isTable },
});

/** The public data that the product uses. The names are the publishers' own, so they are not translated. */
export const dataSources: Record<DataSourceId, DataSource> = {
  aeds: fromDataGov(
    'Public Access AEDs',
    'Singapore Civil Defence Force',
    'd_4e6b82c58a8a832f6f1fee5dfa6d47ea',
  ),
  'mrt-exits': fromDataGov(
    'MRT Station Exit',
    'Land Transport Authority',
    'd_b39d3a0871985372d7e1637193335da5',
  ),
  'planning-areas': fromDataGov(
    'Master Plan 2019 Planning Area Boundary (No Sea)',
    'Urban Redevelopment Authority',
    'd_4765db0e87b9c86336792efe8a1f7a66',
  ),
  'community-clubs': fromDataGov(
    'Community Clubs',
    "People's Association",
    'd_f706de1427279e61fe41e89e24d440fa',
  ),
  'postal-codes': {
    title: 'Postal codes of Singapore',
    publisher: 'GeoNames',
    site: 'geonames.org',
    url: 'https://download.geonames.org/export/zip/',
    licence: {
      name: 'Creative Commons Attribution 4.0',
      url: 'https://creativecommons.org/licenses/by/4.0/',
    },
  },
  'public-holidays': fromDataGov(
    'Singapore Public Holidays',
    'Ministry of Manpower',
    'd_8ef23381f9417e4d4254ee8b4dcdb176',
    { isTable: true },
  ),
  'map-tiles': {
    title: 'The street map',
    publisher: '© OpenMapTiles © OpenStreetMap contributors',
    site: 'openstreetmap.org',
    url: 'https://www.openstreetmap.org/copyright',
    licence: { name: 'Open Database License 1.0', url: 'https://opendatacommons.org/licenses/odbl/1-0/' },
  },
};
