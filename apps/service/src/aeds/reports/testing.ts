import { randomUUID } from 'node:crypto';
import { testReport } from '@cpr/core/reports/fixtures';
import type { Report } from '@cpr/core/reports/report';
import type { Service } from '../../service';

/** From a new device, unless it says otherwise. */
export function postReport(
  { app }: Pick<Service, 'app'>,
  fields: Partial<Report> & { deviceId?: string } = {},
  remoteAddress?: string,
) {
  const payload = { deviceId: randomUUID(), ...testReport({ id: randomUUID(), ...fields }) };
  return app.inject({ method: 'POST', url: '/api/reports', payload, remoteAddress });
}

export async function addReport(...given: Parameters<typeof postReport>): Promise<string> {
  const reply = await postReport(...given);
  if (reply.statusCode !== 201) throw new Error(reply.body);
  return reply.json<{ id: string }>().id;
}
