import {
  afterTrying,
  isExpired,
  isHeldBack,
  outcomeOfRefusal,
  ownReportSchema,
  toOwnReport,
  type Outcome,
} from '@cpr/core/reports/on-device';
import { receiptSchema, reportKindSchema, type Report } from '@cpr/core/reports/report';
import { z } from 'zod';
import { request } from '@/data/api';
import { deviceId } from '@/data/device-id';
import { defineRecord } from '@/data/record';
import { takingTurns } from '@/data/turns';
import { markTried, unmarkTried } from '@/features/aeds/shared/tried';

/** The oldest come first. */
export const reportsRecord = defineRecord({
  key: 'reports',
  version: 1,
  schema: z.array(ownReportSchema),
  initial: [],
});

/** The words of the last unfinished report. A position is never kept in it. */
export const draftRecord = defineRecord({
  key: 'reportDraft',
  version: 1,
  schema: z
    .object({ aedId: z.string().optional(), kind: reportKindSchema.optional(), note: z.string() })
    .optional(),
  initial: undefined,
});

const inTurn = takingTurns();

async function send(report: Report): Promise<Outcome> {
  const body = { ...report, deviceId: await deviceId() };
  const reply = await request('/api/reports', { method: 'POST', body, schema: receiptSchema });
  if (reply.kind === 'refused') return outcomeOfRefusal(reply.problem.code);
  return reply.kind === 'ok' ? 'sent' : 'unreachable';
}

/** Sends what is waiting, in order. Sending one again is safe, since the service knows it by its id. */
export function sendReports(): Promise<void> {
  return inTurn(async () => {
    if ((await reportsRecord.read()).some((report) => isExpired(report, Date.now()))) {
      await reportsRecord.update((reports) => reports.filter((report) => !isExpired(report, Date.now())));
    }
    for (const { id } of await reportsRecord.read()) {
      const current = await reportsRecord.read();
      if (isHeldBack(current, Date.now())) return;
      const unsent = current.find((report) => report.id === id)?.unsent;
      if (!unsent) continue;
      const outcome = await send(unsent);
      await reportsRecord.update((reports) =>
        reports.map((report) => (report.id === id ? afterTrying(report, outcome, Date.now()) : report)),
      );
      if (outcome === 'unreachable') return;
    }
  });
}

/** Resolves to false if the device could not keep it. It is still sent if that can be done before the app closes. */
export async function queueReport(report: Report, place?: string): Promise<boolean> {
  const kept = await reportsRecord.update((reports) => [...reports, toOwnReport(report, place)]);
  // Staff check a report before others see it, but this rescue must not be sent there again.
  if (report.aedId) await (report.kind === 'present' ? unmarkTried : markTried)(report.aedId);
  void sendReports();
  return kept;
}

export function removeReport(id: string): Promise<boolean> {
  return reportsRecord.update((reports) => reports.filter((report) => report.id !== id));
}

/**
 * Nothing is sent meanwhile, so that no report reaches the service after it has erased the rest.
 * Resolves to false if the device refused.
 */
export function forgetReportsAfter(eraseOnService: () => Promise<void>): Promise<boolean> {
  return inTurn(async () => {
    await eraseOnService();
    return (await Promise.all([reportsRecord.clear(), draftRecord.clear()])).every(Boolean);
  });
}
