import { and, eq, inArray, type SQLWrapper } from 'drizzle-orm';
import { unionAll } from 'drizzle-orm/pg-core';
import groupBy from 'lodash/groupBy.js';
import { campSettings } from '@shared/tables/camp-settings';
import { enrollments } from '@shared/tables/campers';
import { faceProfiles, faceReferences, learnedFaces } from '@shared/tables/faces';
import { groups } from '@shared/tables/sessions';
import type { Executor } from '../core/database';
import type { FaceCandidate } from './face-engine';
import { decodeTemplate } from './templates';

async function isMatchingEnabled(db: Executor): Promise<boolean> {
  return (await db.$count(campSettings, eq(campSettings.faceMatchingEnabled, true))) > 0;
}

function selectSessionCamperIds(db: Executor, sessionId: string): SQLWrapper {
  return db
    .select({ camperId: enrollments.camperId })
    .from(enrollments)
    .innerJoin(groups, eq(groups.id, enrollments.groupId))
    .where(eq(groups.sessionId, sessionId));
}

/** True when `listCandidates` would return any, without loading their templates. */
export async function hasCandidates(db: Executor, sessionId: string): Promise<boolean> {
  const isInSession = inArray(faceReferences.camperId, selectSessionCamperIds(db, sessionId));
  return (await isMatchingEnabled(db)) && (await db.$count(faceReferences, isInSession)) > 0;
}

/** The session's consenting campers with their templates. Empty while matching is switched off. */
export async function listCandidates(db: Executor, sessionId: string): Promise<FaceCandidate[]> {
  if (!(await isMatchingEnabled(db))) return [];
  const sessionCamperIds = selectSessionCamperIds(db, sessionId);
  const rows = await unionAll(
    db
      .select({ camperId: faceReferences.camperId, template: faceReferences.template })
      .from(faceReferences)
      .where(inArray(faceReferences.camperId, sessionCamperIds)),
    db
      .select({ camperId: learnedFaces.camperId, template: learnedFaces.template })
      .from(learnedFaces)
      .where(inArray(learnedFaces.camperId, sessionCamperIds)),
  );
  return Object.entries(groupBy(rows, 'camperId')).map(([camperId, camperRows]) => ({
    camperId,
    templates: camperRows.map(({ template }) => decodeTemplate(template)),
  }));
}

/**
 * Returns those of `camperIds` who may still be matched. Inside a transaction, a withdrawal of
 * theirs then waits for the commit, and so deletes what the transaction stored.
 */
export async function lockMatchableCampers(db: Executor, camperIds: string[]): Promise<string[]> {
  if (!(await isMatchingEnabled(db))) return [];
  const campersWithReferences = db.select({ id: faceReferences.camperId }).from(faceReferences);
  const profiles = await db
    .select()
    .from(faceProfiles)
    .where(
      and(
        inArray(faceProfiles.camperId, camperIds),
        inArray(faceProfiles.camperId, campersWithReferences),
      ),
    )
    .orderBy(faceProfiles.camperId)
    .for('key share');
  return profiles.map(({ camperId }) => camperId);
}
