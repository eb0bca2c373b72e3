import { describe, expect, test } from 'vitest';
import { databases, testInstallation, testService } from '../../testing/vitest';
import { followEmergencyNumber, replaceOverrides } from './queries';

describe.each(databases)('config on %s', (database) => {
  test('is the bundled one until something is overridden', async () => {
    const { app } = await testService(database);
    expect((await app.inject('/api/config')).json()).toMatchObject({
      number: '995',
      countryCode: 'SG',
      compressionRatePerMin: 110,
    });
  });

  test('an override reaches another process at once, and so does its removal', async () => {
    const installation = await testInstallation(database);
    const [first, second] = [await installation.start(), await installation.start()];
    const number = async () => (await second.app.inject('/api/config')).json().number;
    expect(await number()).toBe('995');
    await replaceOverrides(first.context.db, { number: '112' });
    expect(await number()).toBe('112');
    await replaceOverrides(first.context.db, {});
    expect(await number()).toBe('995');
  });

  test('a stored number that is not 3 to 8 digits is ignored', async () => {
    const { app, context } = await testService(database);
    await replaceOverrides(context.db, { number: '99' });
    expect((await app.inject('/api/config')).json().number).toBe('995');
  });

  test('pages keep the last number known when the database fails', async () => {
    const { context } = await testService(database);
    const currentNumber = followEmergencyNumber(context);
    await replaceOverrides(context.db, { number: '112' });
    await expect.poll(currentNumber).toBe('112');
    await context.db.schema.dropTable('configOverrides').execute();
    expect(await currentNumber()).toBe('112');
  });
});
