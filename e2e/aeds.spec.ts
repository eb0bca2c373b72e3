import { locatedAt, nearestRows, northOfTestPoint, seedAeds, TEST_POINT } from './support/aeds';
import { photonFeature, startPhoton } from './support/photon';
import { expect, expectAccessible, open, test } from './support/test';

const SCHOOL_NOTE = 'Available During School Operating Hours. Approach Security Officer At Main Gate.';
const DAYTIME = 'Mon - Sun 07:00-17:00;';

const openCard = (page) => page.getByRole('region', { name: 'Nearest open now' });
const map = (page) => page.getByRole('group', { name: 'Map of AEDs' });
const walkTo = (page, metres) =>
  page.context().setGeolocation(locatedAt(northOfTestPoint(metres)).geolocation);

test.describe('with location allowed', () => {
  test.use(locatedAt(TEST_POINT));

  test('of AEDs at 200 m, 1.4 km and 8 km, the list shows 200 m and then 1.4 km', async ({
    page,
    service,
  }) => {
    await seedAeds(service, [{ metres: 8000 }, { metres: 1400 }, { metres: 200 }]);
    await open(page, '/');
    await page.getByRole('link', { name: 'Nearest AED' }).click();
    await expect(nearestRows(page)).toHaveText([/Open now200 m$/, /Open now1\.4 km$/]);
    await expect(openCard(page)).toBeHidden();
    await expect(page.getByText('If you are alone, stay and give CPR')).toBeVisible();
    await expect(page.getByText('Distances are straight lines')).toBeVisible();
    await expect(map(page).getByRole('img', { name: 'You are here' })).toBeVisible();
    await expectAccessible(page);
  });

  test('a pin opens the detail, with walking directions', async ({ page, service }) => {
    await seedAeds(service, [
      { metres: 200, building: 'Test Mall', postalCode: '098136', placement: 'Beside the lift', floor: 'B1' },
    ]);
    await open(page, '/aeds');
    await map(page).getByRole('button', { name: 'Test Mall: Open now' }).click();
    await expect(page.getByRole('heading', { name: 'Test Mall' })).toBeVisible();
    for (const text of [
      '1 Test Road, Singapore 098136',
      '200 m away in a straight line',
      'Level B1',
      'Beside the lift',
      'All day, every day',
    ]) {
      await expect(page.getByText(text, { exact: true })).toBeVisible();
    }
    await expect(page.getByRole('link', { name: 'Directions' })).toHaveAttribute(
      'href',
      'https://www.google.com/maps/dir/?api=1&destination=1.351799%2C103.82&travelmode=walking',
    );
    await expectAccessible(page);
  });

  test('at 21:00 in Singapore, on a phone set to London, row and pin say closed and an open AED comes first', async ({
    page,
    service,
  }) => {
    await seedAeds(service, [{ metres: 50, building: 'Test Office', hours: DAYTIME }, { metres: 300 }]);
    await page.clock.setFixedTime('2021-01-05T21:00+08:00');
    await open(page, '/aeds');
    await expect(nearestRows(page)).toHaveText([/Closed now50 m/, /Open now300 m/]);
    await expect(map(page).getByRole('button', { name: 'Test Office: Closed now' })).toBeVisible();
    await expect(openCard(page)).toContainText('300 m');
    await expect(openCard(page).getByRole('link', { name: 'Directions' })).toBeInViewport();
    await expectAccessible(page);

    await nearestRows(page).first().click();
    await expect(page.getByText('Tue (today)')).toBeVisible();
    await expect(page.getByText(/7:00\sam to 5:00\spm/)).toHaveCount(7);
  });

  test('on Sunday noon schools may be locked, and the open AED beyond the ten is offered', async ({
    page,
    service,
  }) => {
    const school = { hours: DAYTIME, placement: `Level 1 Canteen (${SCHOOL_NOTE})` };
    const schools = Array.from({ length: 10 }, (_, n) => ({ ...school, metres: 40 + n }));
    await seedAeds(service, [...schools, { metres: 600 }]);
    await page.clock.setFixedTime('2021-01-03T12:00+08:00');
    await open(page, '/aeds');
    await expect(nearestRows(page).filter({ hasText: 'May be locked' })).toHaveCount(10);
    await expect(nearestRows(page).first()).toContainText(SCHOOL_NOTE);
    await expect(openCard(page)).toContainText('600 m');
    await expectAccessible(page);
  });

  test('an AED that closes while the list is open says so', async ({ page, service }) => {
    await seedAeds(service, [{ metres: 50, hours: DAYTIME }]);
    await page.clock.install({ time: '2021-01-05T16:50+08:00' });
    await open(page, '/aeds');
    await expect(nearestRows(page)).toHaveText([/Open now/]);
    await page.clock.fastForward('11:00');
    await expect(nearestRows(page)).toHaveText([/Closed now/]);
    await expect(page.getByText('No AED in the list is known to be open now')).toBeVisible();
  });

  test('hours in prose are unknown and shown, with nothing left from the AED before', async ({
    page,
    service,
  }) => {
    await seedAeds(service, [{ metres: 0 }, { metres: 90, hours: 'ask the guard' }]);
    await open(page, '/aeds');
    await expect(nearestRows(page)).toHaveText([/Open now0 m$/, /Hours unknown90 mask the guard$/]);
    await nearestRows(page).first().click();
    await expect(page.getByText('All day, every day')).toBeVisible();
    await page.goBack();
    await nearestRows(page).last().click();
    await expect(page.getByRole('main').last()).toContainText(/Hours unknown.*Hoursask the guard/);
    await expect(page.getByText('All day, every day')).toBeHidden();
  });

  test('distances follow a walk, and rows keep their order while a finger is on them', async ({
    page,
    service,
  }) => {
    await seedAeds(service, [
      { metres: 100, building: 'South' },
      { metres: 400, building: 'North' },
    ]);
    await open(page, '/aeds');
    await expect(nearestRows(page)).toHaveText([/South.*100 m/, /North.*400 m/]);
    const screen = await page.context().newCDPSession(page);
    const { x, y } = await nearestRows(page).first().boundingBox();
    await screen.send('Input.dispatchTouchEvent', {
      type: 'touchStart',
      touchPoints: [{ x: x + 20, y: y + 20 }],
    });
    await walkTo(page, 350);
    await expect(nearestRows(page)).toHaveText([/South.*250 m/, /North.*50 m/]);
    await screen.send('Input.dispatchTouchEvent', { type: 'touchCancel', touchPoints: [] });
    await expect(nearestRows(page)).toHaveText([/North.*50 m/, /South.*250 m/]);
  });

  test('an old or rough fix is labelled', async ({ page, context, service }) => {
    await seedAeds(service, [{ metres: 200 }]);
    await context.setGeolocation({ ...locatedAt(TEST_POINT).geolocation, accuracy: 1500 });
    await page.clock.setFixedTime(Date.now() + 3_600_000);
    await open(page, '/aeds');
    await expect(page.getByText(/This is where you were at/)).toBeVisible();
    await expect(page.getByText('Your position may be off by 1.5 km')).toBeVisible();
    await expect(nearestRows(page)).toHaveCount(1);
  });

  test('with no data the screen says so, and tries again', async ({ page, service }) => {
    // On the minute, so that the retry which each new minute brings does not come first.
    await page.clock.setFixedTime('2021-01-05T12:00+08:00');
    await open(page, '/aeds');
    await expect(page.getByText('No AED list on this device yet')).toBeVisible();
    await expectAccessible(page);
    await seedAeds(service, [{ metres: 200 }]);
    await page.getByRole('button', { name: 'Try again' }).click();
    await expect(nearestRows(page)).toHaveCount(1);
  });

  test.describe('under --demo with no data', () => {
    test.use({ serviceOptions: { demo: true } });

    test('the made-up AEDs are labelled, have no directions, and go when real ones come', async ({
      page,
      service,
    }) => {
      await open(page, '/aeds');
      await expect(page.getByText('These AEDs are not real')).toBeVisible();
      await nearestRows(page).first().click();
      await expect(page.getByRole('main').last()).toContainText('These AEDs are not real');
      await expect(page.getByRole('link', { name: 'Directions' })).toHaveCount(0);

      await seedAeds(service, [{ metres: 200 }]);
      await page.reload();
      await page.getByRole('link', { name: 'Find the nearest AED' }).click();
      await expect(nearestRows(page)).toHaveText([/200 m/]);
      await expect(page.getByText('These AEDs are not real')).toHaveCount(0);
    });
  });
});

test.describe('in another country', () => {
  test.use(locatedAt({ lat: 51.5, lon: -0.12 }));

  test('the list is marked as far, and as Singapore’s', async ({ page, service }) => {
    await seedAeds(
      service,
      Array.from({ length: 12 }, (_, n) => ({ metres: n * 100 })),
    );
    await open(page, '/aeds');
    await expect(nearestRows(page)).toHaveCount(10);
    await expect(page.getByText('Farther than 5 km')).toBeVisible();
    await expect(
      page.getByText("The emergency number and the AEDs in this app are Singapore's"),
    ).toBeVisible();
  });
});

test('with no fix yet it says "Finding you", with search at hand', async ({ page, service }) => {
  await seedAeds(service, [{ metres: 200 }]);
  await page.addInitScript(() => (navigator.geolocation.watchPosition = () => 0));
  await open(page, '/aeds');
  await expect(page.getByText('Finding you')).toBeVisible();
  await expect(page.getByRole('searchbox')).toBeVisible();
  await expectAccessible(page);
});

test.describe('with location denied', () => {
  test('typing a street gives suggestions, and choosing one reorders the AEDs', async ({
    page,
    installation,
  }) => {
    const photon = await startPhoton([
      photonFeature(TEST_POINT, { name: 'Lower Street' }),
      photonFeature(northOfTestPoint(1000), { name: 'Upper Street' }),
    ]);
    const service = await installation.start({ env: { PHOTON_URL: photon.url } });
    await seedAeds(service, [
      { metres: 100, building: 'South' },
      { metres: 900, building: 'North' },
    ]);
    await open(page, `${service.address}/aeds`);
    await expect(page.getByText('Location is off')).toBeVisible();

    await page.getByRole('searchbox').fill('Lower Street');
    await page.getByRole('button', { name: /Lower Street/ }).click();
    await expect(nearestRows(page)).toHaveText([/South.*100 m/, /North.*900 m/]);

    await page.getByRole('button', { name: 'Search for a place' }).click();
    await page.getByRole('searchbox').fill('Upper Street');
    await page.getByRole('button', { name: /Upper Street/ }).click();
    await expect(page.locator(':focus')).toHaveText('Nearest to Upper Street');
    await expect(page.getByRole('searchbox')).toBeHidden();
    await expect(nearestRows(page)).toHaveText([/North.*100 m/, /South.*900 m/]);
    await expectAccessible(page);

    await nearestRows(page).first().click();
    await expect(page.getByText('100 m from Upper Street')).toBeVisible();
    await photon.stop();
  });
});
