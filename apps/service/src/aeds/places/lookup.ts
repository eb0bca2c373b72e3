import { addressesByCode, readGazetteer, type Address } from '@cpr/core/places/gazetteer';
import { parsePostalCode } from '@cpr/core/places/postal-code';
import type { Context } from '../../platform/context';
import { runTask } from '../../platform/tasks/run';
import { buildPlaces } from './tasks';

/** Takes a code as people type it, or without its leading zero. */
export type PostalCodeLookup = (postalCode: string) => Address | undefined;

/** Load it once for a whole import. Undefined without open data. */
export async function loadPostalCodeLookup(context: Context): Promise<PostalCodeLookup | undefined> {
  const snapshot = await runTask(context, buildPlaces, 'postal-codes');
  if (!snapshot) return undefined;
  const gazetteer = readGazetteer(snapshot);
  return (text) => {
    const code = parsePostalCode(text);
    return code === undefined ? undefined : addressesByCode(gazetteer, code, 1)[0];
  };
}
