import { readAedSnapshot } from '@cpr/core/aeds/registry';
import { addressesByCode, readGazetteer } from '@cpr/core/places/gazetteer';
import { readDrawing } from '@cpr/core/streets/formats';
import { boxOf, toXY } from '@cpr/core/streets/plane';
import { readStreets } from '@cpr/core/streets/streets';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { savedPlaces } from '@/features/aeds/saved/saved-places';
import { triedRecord } from '@/features/aeds/shared/tried';
import { attendanceRecords } from '@/features/bookings/shared/store';
import { scoreRecords } from '@/features/games/shared/records';
import { installDeclined } from '@/features/offline/shared/InstallOffer';
import { roundsRecord, sensorRecord } from '@/features/practice/shared/records';
import { rehearsalsRecord, timedRecord } from '@/features/stories/shared/records';
import { smallRecords, snapshots } from '../../../e2e/support/stored-by-0.3.0';

const records = {
  'saved-places': savedPlaces,
  triedAeds: triedRecord,
  'scores.rhythm': scoreRecords.rhythm,
  'practice-rounds': roundsRecord,
  'practice-sensor': sensorRecord,
  rehearsals: rehearsalsRecord,
  'stories-timed': timedRecord,
  attendanceRecords,
  installDeclined,
};

test.each(Object.entries(smallRecords))("0.3.0's record %s opens whole", async (key, value) => {
  await AsyncStorage.setItem(key, JSON.stringify({ version: 1, value }));
  expect(await records[key].read()).toEqual(value);
});

test("0.3.0's snapshots open", () => {
  const bytes = (name) => new Uint8Array(Buffer.from(snapshots[name], 'base64'));
  const { aedAt, count } = readAedSnapshot(bytes('aeds'));
  expect(Array.from({ length: count }, (_, row) => aedAt(row).name)).toContain('Sample Plaza');
  expect(addressesByCode(readGazetteer(bytes('places')), '098001', 1)).toMatchObject([
    { road: 'Jalan Contoh' },
  ]);
  const town = boxOf([toXY({ lat: 1.35, lon: 103.85 })], 10_000);
  expect(readStreets(bytes('streets')).network.grounds.shapesIn(town)).toContainEqual(
    expect.objectContaining({ kind: 'school' }),
  );
  expect(readDrawing(bytes('drawing')).buildings.shapesIn(town).length).toBeGreaterThanOrEqual(4);
});
