import { z } from 'zod';
import { DAY, MINUTE } from '../time';
import { reportKindSchema, reportSchema, type Report, type ReportProblem } from './report';

const FINISHED_KEPT_MS = 30 * DAY;
const AFTER_LIMIT_MS = 15 * MINUTE;

/** A report as its device keeps it. */
export const ownReportSchema = z.object({
  id: z.string(),
  kind: reportKindSchema,
  aedId: z.string().optional(),
  /** The AED's name or the searched address. It is never sent. */
  place: z.string().optional(),
  note: z.string(),
  madeAt: z.iso.datetime(),
  /** What is still to be sent. It goes, and the position with it, once the service has answered for good. */
  unsent: reportSchema.optional(),
  outcome: z.enum(['sent', 'unreachable', 'deviceLimit', 'networkLimit', 'gone', 'invalid']).optional(),
  triedAt: z.number().optional(),
});

export type OwnReport = z.infer<typeof ownReportSchema>;
export type Outcome = NonNullable<OwnReport['outcome']>;

const OUTCOMES = new Map<string, Outcome>(
  Object.entries({
    'unknown-aed': 'gone',
    'device-limit': 'deviceLimit',
    'network-limit': 'networkLimit',
    invalid: 'invalid',
  } satisfies Record<ReportProblem | 'invalid', Outcome>),
);

/** A refusal with any other code is treated as temporary. */
export const outcomeOfRefusal = (code: string): Outcome => OUTCOMES.get(code) ?? 'unreachable';

export function toOwnReport(unsent: Report, place?: string): OwnReport {
  const { id, kind, aedId, note, madeAt } = unsent;
  return { id, kind, aedId, place, note, madeAt, unsent };
}

export function afterTrying(report: OwnReport, outcome: Outcome, now: number): OwnReport {
  // Another tab may have settled it meanwhile.
  if (!report.unsent) return report;
  const isFinal = outcome === 'sent' || outcome === 'gone' || outcome === 'invalid';
  return { ...report, outcome, triedAt: now, unsent: isFinal ? undefined : report.unsent };
}

export function stateOf({ unsent, outcome }: OwnReport) {
  if (unsent) return 'waiting';
  return outcome === 'sent' ? 'sent' : 'refused';
}

/** A limit holds back every report, since asking again only counts against it. */
export function isHeldBack(reports: OwnReport[], now: number): boolean {
  return reports.some(
    ({ outcome, triedAt = 0 }) =>
      (outcome === 'deviceLimit' || outcome === 'networkLimit') && Math.abs(now - triedAt) < AFTER_LIMIT_MS,
  );
}

export const isExpired = ({ unsent, triedAt = 0 }: OwnReport, now: number) =>
  !unsent && now - triedAt > FINISHED_KEPT_MS;
