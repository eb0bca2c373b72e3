import { randomUUID } from 'node:crypto';
import { testAed } from '@cpr/core/aeds/fixtures';
import { testReport } from '@cpr/core/reports/fixtures';
import type { Report } from '@cpr/core/reports/report';
import { suggestChange, type ReportReview } from '@cpr/core/reports/review';
import { iso } from '@cpr/core/time';
import type { Service } from '../../service';
import type { staffClient } from '../../staff/testing';

/** From a new device, unless it says otherwise. */
export function postReport(
  { app, context }: Pick<Service, 'app' | 'context'>,
  fields: Partial<Report> & { deviceId?: string } = {},
  remoteAddress?: string,
) {
  const payload = {
    deviceId: randomUUID(),
    ...testReport({ id: randomUUID(), madeAt: iso(context.now()), ...fields }),
  };
  return app.inject({ method: 'POST', url: '/api/reports', payload, remoteAddress });
}

export async function addReport(...given: Parameters<typeof postReport>): Promise<string> {
  const reply = await postReport(...given);
  if (reply.statusCode !== 201) throw new Error(reply.body);
  return reply.json<{ id: string }>().id;
}

export async function acceptAsSuggested(staff: ReturnType<typeof staffClient>, id: string, change = {}) {
  const review = (await staff.get(`/reports/${id}`)).json<ReportReview>();
  const start = review.aed ?? { ...testAed({ id: 'new' }), outOfService: false };
  return staff.post(`/reports/${id}/accept`, { ...suggestChange(review, start), ...change });
}
