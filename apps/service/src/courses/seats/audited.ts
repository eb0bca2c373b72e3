import type { Context } from '../../platform/context';
import { audited, type Actor, type Audit } from '../../staff/audit';
import { withSeats, type SeatLock } from './lock';

/** A change by staff: the seat lock and the entries in the audit log, in one transaction. */
export function auditedWithSeats<Result>(
  context: Context,
  actor: Actor,
  change: (lock: SeatLock, audit: Audit) => Promise<Result>,
): Promise<Result> {
  return audited(context, actor, (tx, audit) =>
    withSeats({ db: tx, now: context.now }, (lock) => change(lock, audit)),
  );
}
