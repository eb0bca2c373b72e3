import type { MapInk } from '@cpr/core/streets/scene';

/** The street map's colours. They are quiet, so that the pins and the route stand out. */
export const mapPalettes: Record<'light' | 'dark', Record<MapInk, string>> = {
  light: {
    land: '#EBEFF3',
    water: '#AED3EE',
    green: '#D3E8D3',
    building: '#D0D8E2',
    kerb: '#B7C2D0',
    road: '#FFFFFF',
    expressway: '#F2CE85',
    railway: '#6F7F95',
    path: '#8A98AB',
    route: '#1558C0',
    routeEdge: '#FFFFFF',
    name: '#16233A',
    number: '#3B4A61',
    station: '#0B6E71',
  },
  dark: {
    land: '#151F31',
    water: '#123A5E',
    green: '#16322B',
    building: '#27354D',
    kerb: '#0E1624',
    road: '#46566E',
    expressway: '#80642B',
    railway: '#8393AB',
    path: '#6F7F95',
    route: '#7DB4FF',
    routeEdge: '#0E1624',
    name: '#EDF2F8',
    number: '#BCC8D9',
    station: '#5CCFCD',
  },
};
