import { uuidSchema } from '@cpr/core/bookings/booking';
import { pushRegistrationSchema } from '@cpr/core/push/registration';
import { MINUTE } from '@cpr/core/time';
import { z } from 'zod';
import { countUse, networkOf } from '../platform/db/rate-limits';
import { problems, Refusal } from '../platform/http/problem';
import { registerDevice, unregisterDevice } from './push/registrations';
import type { ServiceModule } from '../platform/module';
import { hashDeviceId } from './device-hash';
import type { Context } from '../platform/context';

/** For each network. Many phones share one address on a mobile network. */
export const REGISTRATIONS = { name: 'push registrations', max: 300, windowMs: MINUTE };

const params = z.object({ deviceId: uuidSchema });
const response = { 204: z.undefined(), ...problems(422) };
/** Erasing has no limit, which a neighbour could use up. One at a time, a flood of it leaves room for bookings. */
const config = { atOnce: 1 };

/** `erase` removes all that the subjects hold of a device. */
export const devices = (erase: (context: Context, deviceId: string) => Promise<unknown>): ServiceModule => ({
  api(app, context) {
    app.put(
      '/devices/:deviceId/push',
      {
        schema: {
          summary: 'Say what this device wants to be notified of',
          params,
          body: pushRegistrationSchema,
          response: { ...response, ...problems(429) },
        },
      },
      async (request, reply) => {
        const retryAfterSeconds = await countUse(
          context.db,
          REGISTRATIONS,
          networkOf(request.ip),
          context.now(),
        );
        if (retryAfterSeconds) {
          throw new Refusal(429, 'too-many-requests', 'Wait a minute, then try again.', {
            retryAfterSeconds,
          });
        }
        await registerDevice(context, hashDeviceId(request.params.deviceId), request.body);
        return reply.code(204).send();
      },
    );
    app.delete(
      '/devices/:deviceId/push',
      {
        config,
        schema: { summary: "Stop this device's notifications and forget its token", params, response },
      },
      async (request, reply) => {
        await unregisterDevice(context.db, hashDeviceId(request.params.deviceId));
        return reply.code(204).send();
      },
    );
    app.delete(
      '/devices/:deviceId',
      {
        config,
        schema: {
          summary: "Erase this device's personal details and free its upcoming seats",
          params,
          response,
        },
      },
      async (request, reply) => {
        await erase(context, request.params.deviceId);
        return reply.code(204).send();
      },
    );
  },
});
