import { aedFieldsSchema, aedIdSchema } from '../aeds/aed';
import { aedName } from '../aeds/describe';
import type { AedEdit } from '../staff/aeds';
import { singaporeInstant } from '../time';
import {
  catchFault,
  checked,
  readPosition,
  readPostalCode,
  readYesNo,
  RowFault,
  splitAddress,
  withoutBlanks,
} from './cells';
import type { Cells, Columns } from './columns';
import { readMoment } from './dates';

export const AED_COLUMNS = {
  id: ['AED ID'],
  building: ['Building', 'Building name'],
  block: ['Block', 'House number', 'Blk', 'Block number', 'Block no', 'Blk no', 'House no'],
  road: ['Road', 'Road name', 'Street', 'Street name'],
  unit: ['Unit', 'Unit number', 'Unit no'],
  postalCode: ['Postal code', 'Postcode', 'Postal', 'Zip code', 'Zip'],
  floor: ['Floor', 'AED location floor level', 'Floor level', 'Level'],
  placement: ['Placement', 'AED location description', 'Location description', 'AED location', 'Location', 'Where', 'Description'],
  hours: ['Hours', 'Operating hours', 'Opening hours'],
  lat: ['Latitude'],
  lon: ['Longitude', 'Lng', 'Long'],
  approximate: ['Approximate'],
  outOfService: ['Out of service'],
  updatedAt: ['Updated', 'Last updated'],
  version: ['Version'],
  name: ['Name', 'Site', 'Site name', 'Place'],
  address: ['Address'],
  isPublic24h: ['Open 24 hours', 'Public 24h'],
  registryDate: ['FMEL_UPD_D'],
} satisfies Columns<string>; // prettier-ignore

export type AedColumn = keyof typeof AED_COLUMNS;

export interface AedRow {
  id?: string;
  /** Only what the row says. */
  fields: Partial<AedEdit>;
  updatedAt?: number;
  /** In an export, the version of the AED that the row was written from. */
  version?: number;
}

const givenSchema = aedFieldsSchema.extend({ id: aedIdSchema }).partial();
const LONGEST_ADDRESS = 500;
/** The registry's `20200210102016`, once a spreadsheet has taken it for a number. */
const GROUPED_STAMP = /^\d\d(\D\d{3}){4}$/;

/** SCDF's floor column sometimes holds a cut-off placement, such as "Level 1 Lif". Only a bare level is kept. */
const cleanFloor = (floor = '') => (/^level /i.test(floor) ? /^level (\w{1,3})$/i.exec(floor)?.[1] : floor);

/** A spreadsheet that takes a block or a floor for a number may write `3.0`. */
const withoutDecimals = (text?: string) => text?.replace(/^(\d+)[.,]00?$/, '$1');

function partsOfAddress(address = '') {
  const { street, postalCode } = splitAddress(address.slice(0, LONGEST_ADDRESS).replace(/\s+/g, ' '));
  const unit = /,? ?(#\S+?),?(?= |$)/.exec(street);
  const [, block, road] =
    /^(?:(?:blk|block)\.? )?(?:(\d+[a-z]?),? )?(.*)$/i.exec(street.replace(unit?.[0] ?? '', '')) ?? [];
  return { block, road, unit: unit?.[1], postalCode };
}

/** The time of a row's last change. One that cannot be read is ignored, as it is too minor to refuse the row for. */
export function readStamp(text?: string): number | undefined {
  const moment = catchFault(() =>
    readMoment(
      '',
      text?.replace(GROUPED_STAMP, (stamp) => stamp.replace(/\D/g, '')),
    ),
  );
  if (moment instanceof RowFault || !moment.date) return undefined;
  return singaporeInstant(moment.date) + (moment.time ?? 0);
}

/** From SCDF's columns, the API's fields or plain headings. Throws a `RowFault`. */
export function readAedRow(cells: Cells<AedColumn>): AedRow {
  const address = cells.road ? undefined : partsOfAddress(cells.address);
  const isAlwaysOpen = !cells.hours && readYesNo('Open 24 hours', cells.isPublic24h);
  const given = withoutBlanks({
    id: cells.id,
    ...readPosition(cells),
    approximate: readYesNo('Approximate', cells.approximate),
    building: cells.building || cells.name,
    block: withoutDecimals(cells.block) || address?.block,
    road: cells.road || address?.road,
    unit: cells.unit || address?.unit,
    postalCode: readPostalCode(cells.postalCode) ?? address?.postalCode,
    floor: cleanFloor(withoutDecimals(cells.floor)),
    placement: cells.placement,
    hours: isAlwaysOpen ? 'Mon - Sun 00:00-23:59;' : cells.hours,
  });
  const { id, ...fields } = checked(givenSchema, given, AED_COLUMNS);
  if (!cells.building) {
    // The API names an AED with no building after its street.
    const street = aedName({ block: '', road: '', unit: '', postalCode: '', ...fields, building: '' });
    if (fields.building === street) delete fields.building;
  }
  const outOfService = readYesNo('Out of service', cells.outOfService);
  return {
    id,
    fields: outOfService === undefined ? fields : { ...fields, outOfService },
    updatedAt: readStamp(cells.registryDate || cells.updatedAt),
    // Another list may have a column of that name for something else.
    version: (id && Number(cells.version)) || undefined,
  };
}
