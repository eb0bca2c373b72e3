import { keyOfHeading } from './columns';

/** SCDF's own headings for the placement. No export of ours has them. */
const SCDF_HEADINGS = ['aedlocationdescription', 'locationdescription'];
/** On every map layer that data.gov.sg publishes, whatever it is a map of. */
const MAP_LAYER_STAMP = 'fmelupdd';
const SPEAKS_OF_AEDS = /aed|defib|placement/;

/**
 * What its headings say of a file that is imported as AEDs:
 * - `scdf`: the publisher's list
 * - `staff`: a spreadsheet of AEDs, such as an export
 * - `places`: a list of places, with no sign that they are AEDs
 * - `foreign`: some other open data set
 */
export function originOf(headings: string[]) {
  const keys = headings.map(keyOfHeading);
  if (keys.some((key) => SCDF_HEADINGS.includes(key))) return 'scdf';
  const isOfAeds = keys.some((key) => SPEAKS_OF_AEDS.test(key));
  if (keys.includes(MAP_LAYER_STAMP)) return isOfAeds ? 'scdf' : 'foreign';
  return isOfAeds ? 'staff' : 'places';
}
