import type { AedRecord } from '@cpr/core/aeds/aed';
import { testAed } from '@cpr/core/aeds/fixtures';
import { EARTH_RADIUS_METRES, RADIANS_PER_DEGREE, type Point } from '@cpr/core/geo';
import type { SnapshotName } from '@cpr/core/snapshot';
import { insertAeds } from '@cpr/service/aeds/registry/queries';
import type { TestService } from '@cpr/service/testing/installation';
import type { Page } from '@playwright/test';

export const TEST_POINT = { lat: 1.35, lon: 103.82 };

export function northOfTestPoint(metres: number): Point {
  return { ...TEST_POINT, lat: TEST_POINT.lat + metres / EARTH_RADIUS_METRES / RADIANS_PER_DEGREE };
}

/** For `test.use`: location is allowed, and the device is at that point. */
export function locatedAt({ lat, lon }: Point) {
  return { geolocation: { latitude: lat, longitude: lon }, permissions: ['geolocation'] };
}

/** Each is that many metres north of `TEST_POINT`, and always open unless it says otherwise. Its id is `aed-200`. */
export function seedAeds({ context }: TestService, aeds: (Partial<AedRecord> & { metres: number })[]) {
  return insertAeds(
    context.db,
    aeds.map(({ metres, ...fields }) =>
      testAed({ id: `aed-${metres}`, ...northOfTestPoint(metres), ...fields }),
    ),
  );
}

/** Waits until the browser has stored these for offline use. */
export async function snapshotsKept(page: Page, names: SnapshotName[] = ['aeds']): Promise<void> {
  await page.waitForFunction(
    (wanted) => wanted.every((name) => localStorage.getItem(`receipt.${name}`)),
    names,
  );
}

export const nearestRows = (page: Page) => page.getByTestId('nearest-aeds').getByRole('link');
