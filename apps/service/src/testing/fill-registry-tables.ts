import { randomUUID } from 'node:crypto';
import { recordSightings } from '../aeds/reports/sightings';
import { addReport } from '../aeds/reports/testing';
import type { Service } from '../service';
import type { staffClient } from '../staff/testing';

/** An AED that someone has seen, and a change by staff that is safe to repeat. */
export async function fillRegistryTables(service: Service, staff: ReturnType<typeof staffClient>) {
  await addReport(service, { kind: 'present', aedId: '569001-001', note: '' });
  await recordSightings.run(service.context, new AbortController().signal);
  const id = await addReport(service, { kind: 'locked', aedId: '569001-001' });
  await staff.post(`/reports/${id}/dismiss`, undefined, { 'idempotency-key': randomUUID() });
}
