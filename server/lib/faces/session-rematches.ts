import { eq, inArray } from 'drizzle-orm';
import differenceBy from 'lodash/differenceBy.js';
import uniq from 'lodash/uniq.js';
import { enrollments } from '@shared/tables/campers';
import { faceProfiles, faceReferences } from '@shared/tables/faces';
import { groups, sessions } from '@shared/tables/sessions';
import type { Transaction } from '../core/database';
import { enqueueJobs } from '../queue/job';
import { rematchSessionJob } from './matching-jobs';

// Whatever adds a candidate to a session rematches that session's earlier photos.

function enqueueSessionRematches(tx: Transaction, rows: { sessionId: string }[]): Promise<void> {
  return enqueueJobs(
    tx,
    rematchSessionJob,
    uniq(rows.map(({ sessionId }) => sessionId)).map((sessionId) => ({
      payload: { sessionId },
      key: `rematch-session:${sessionId}`,
    })),
  );
}

export async function enqueueCamperRematches(tx: Transaction, camperId: string): Promise<void> {
  const rows = await tx
    .select({ sessionId: groups.sessionId })
    .from(enrollments)
    .innerJoin(groups, eq(groups.id, enrollments.groupId))
    .where(eq(enrollments.camperId, camperId));
  await enqueueSessionRematches(tx, rows);
}

export async function enqueueCampRematches(tx: Transaction): Promise<void> {
  await enqueueSessionRematches(tx, await tx.select({ sessionId: sessions.id }).from(sessions));
}

function listCandidateSessions(
  tx: Transaction,
  camperIds: string[],
): Promise<{ camperId: string; sessionId: string }[]> {
  return tx
    .selectDistinct({ camperId: enrollments.camperId, sessionId: groups.sessionId })
    .from(faceReferences)
    .innerJoin(enrollments, eq(enrollments.camperId, faceReferences.camperId))
    .innerJoin(groups, eq(groups.id, enrollments.groupId))
    .where(inArray(faceReferences.camperId, camperIds));
}

/** Runs `enroll`, then rematches each session that it made one of `camperIds` a candidate of. */
export async function rematchAfterEnrolling<Result>(
  tx: Transaction,
  camperIds: string[],
  enroll: () => Promise<Result>,
): Promise<Result> {
  // Without this lock, a concurrent new reference and this enrollment would each miss the other.
  await tx
    .select()
    .from(faceProfiles)
    .where(inArray(faceProfiles.camperId, camperIds))
    .orderBy(faceProfiles.camperId)
    .for('share');
  const previousRows = await listCandidateSessions(tx, camperIds);
  const result = await enroll();
  const addedRows = differenceBy(
    await listCandidateSessions(tx, camperIds),
    previousRows,
    ({ camperId, sessionId }) => `${camperId}:${sessionId}`,
  );
  await enqueueSessionRematches(tx, addedRows);
  return result;
}
