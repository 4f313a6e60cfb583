import { eq } from 'drizzle-orm';
import type { AccessSubject } from '@shared/access';
import type { ViolationKind } from '@shared/attendance/flags';
import { findViolations, type ScanFacts } from '@shared/attendance/scan-rules';
import { users } from '@shared/tables/accounts';
import type { Executor } from '../core/database';
import { judgeRelease, NO_RELEASE } from './judge-release';
import type { EventRow } from './load-day';
import { resolveStoredDay } from './reconcile-day';
import { precedesScan, type ScanContext } from './scan-context';

/** The user who made a queued scan that the principal only uploads. */
async function findOriginalScanner(
  db: Executor,
  { scan, principal }: ScanContext,
): Promise<(AccessSubject & { userId: string }) | undefined> {
  if (!scan.queued || !scan.scannedBy || scan.scannedBy === principal.userId) return undefined;
  const [scanner] = await db
    .select({ userId: users.id, role: users.role })
    .from(users)
    .where(eq(users.id, scan.scannedBy));
  return scanner;
}

/**
 * `scannedBy` is only the sender's claim, so naming a Director must not clear a flag. What the
 * sender's own role does not allow stays flagged, and urgently so under a custody stop.
 */
function findRelayedViolations(facts: ScanFacts, sender: AccessSubject): ViolationKind[] {
  const violations = findViolations(facts);
  const senderViolations = findViolations({ ...facts, scanner: sender })
    .filter((kind) => !violations.includes(kind))
    .map((kind) => (kind === 'unauthorized_override' ? 'insufficient_role' : kind));
  return [...new Set([...violations, ...senderViolations])];
}

/** Builds the event for a scan, with the rules that the scan breaks. */
export async function buildEvent(db: Executor, context: ScanContext): Promise<EventRow> {
  const { principal, scan, time, snapshot } = context;
  const { camper, day } = snapshot;
  const originalScanner = await findOriginalScanner(db, context);
  const scanner = originalScanner ?? principal;
  const { collector, hasCustodyStop, ...collectorFields } =
    scan.type === 'out' ? await judgeRelease(db, context) : NO_RELEASE;
  const facts: ScanFacts = {
    scanner,
    collector,
    hasCustodyStop,
    hasReason: Boolean(scan.reason),
    isQueued: scan.queued,
    isBadgeRevoked: precedesScan(context, snapshot.badgeRevokedAt),
    // A queued check-in can arrive after archiving, and that child must still be able to leave.
    isCamperArchived:
      precedesScan(context, camper.archivedAt) &&
      resolveStoredDay(snapshot.events).state.status !== 'in',
  };

  return {
    id: scan.id,
    camperId: camper.id,
    day,
    ...time,
    ...collectorFields,
    type: scan.type,
    method: scan.badgeCode ? 'qr' : 'manual',
    receivedAt: principal.now,
    queued: scan.queued,
    byUserId: scanner.userId,
    sentByUserId: originalScanner ? principal.userId : null,
    returning: scan.type === 'in' && scan.returning,
    reason: scan.reason ?? null,
    violations: originalScanner ? findRelayedViolations(facts, principal) : findViolations(facts),
  };
}
