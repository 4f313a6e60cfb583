import { and, eq, inArray, or, sql, type SQL } from 'drizzle-orm';
import type { TagDecision } from '@shared/api/tag-reviews';
import { isSameFace } from '@shared/face-box';
import { photoTags } from '@shared/tables/photo-tags';
import type { Principal } from '../access/principal';
import type { Transaction } from '../core/database';
import { createConflictError } from '../core/errors';
import { enqueueJobs } from '../queue/job';
import { lockMatchableCampers } from './candidates';
import { learnFacesJob } from './matching-jobs';

export type TagRow = typeof photoTags.$inferSelect;
export type TagKey = Pick<TagRow, 'photoId' | 'camperId'>;
type AlbumTagDecision = TagDecision & TagKey & Pick<TagRow, 'albumId'>;

export function buildTagCondition(...keys: TagKey[]): SQL {
  const conditions = keys.map(({ photoId, camperId }) =>
    and(eq(photoTags.photoId, photoId), eq(photoTags.camperId, camperId)),
  );
  return or(...conditions) ?? sql`false`;
}

function getTagId({ photoId, camperId }: TagKey): string {
  return `${photoId}:${camperId}`;
}

/** The tag after `decision`, or null when undoing leaves no tag. */
function decideTag(
  principal: Principal,
  decision: AlbumTagDecision,
  tag: TagRow | undefined,
  isMatchable: boolean,
): TagRow | null {
  const { photoId, albumId, camperId, status } = decision;
  // A null box clears the stored one, which can be the face of another child.
  const box = decision.box === undefined ? (tag?.box ?? null) : decision.box;
  if (status === 'suggested') {
    return tag?.fromMatching && isMatchable && box
      ? { ...tag, status, box, reviewedAt: null, reviewedBy: null }
      : null;
  }
  const addedTag = {
    photoId,
    albumId,
    camperId,
    confidence: 1,
    fromMatching: false,
    runnerUpCamperId: null,
  };
  return {
    ...(tag ?? addedTag),
    status,
    box,
    reviewedAt: principal.now,
    reviewedBy: principal.userId,
  };
}

function assertOneCamperPerFace(tags: TagRow[]): void {
  const activeTags = tags.filter(({ status }) => status !== 'rejected');
  const sharesFace = (first: TagRow, second: TagRow): boolean =>
    first !== second &&
    first.photoId === second.photoId &&
    isSameFace(first.box, second.box) &&
    isSameFace(second.box, first.box);
  if (activeTags.some((first) => activeTags.some((second) => sharesFace(first, second)))) {
    throw createConflictError('That face is already tagged as another camper');
  }
}

/** Applies a reviewer's decisions and returns the tags that result. The photos must be locked. */
export async function applyTagDecisions(
  tx: Transaction,
  principal: Principal,
  decisions: AlbumTagDecision[],
): Promise<TagRow[]> {
  const matchableIds = await lockMatchableCampers(
    tx,
    decisions.map(({ camperId }) => camperId),
  );
  const photoIds = decisions.map(({ photoId }) => photoId);
  const storedTags = await tx.select().from(photoTags).where(inArray(photoTags.photoId, photoIds));
  const tags = new Map(storedTags.map((tag) => [getTagId(tag), tag]));

  for (const decision of decisions) {
    const tagId = getTagId(decision);
    const tag = decideTag(
      principal,
      decision,
      tags.get(tagId),
      matchableIds.includes(decision.camperId),
    );
    if (tag) tags.set(tagId, tag);
    else tags.delete(tagId);
  }
  assertOneCamperPerFace([...tags.values()]);

  // Deleting a tag also deletes the template that was learned from it.
  await tx.delete(photoTags).where(buildTagCondition(...decisions));
  const decidedTags = [...new Set(decisions.map(getTagId))].flatMap(
    (tagId) => tags.get(tagId) ?? [],
  );
  if (decidedTags.length > 0) await tx.insert(photoTags).values(decidedTags);

  await enqueueJobs(
    tx,
    learnFacesJob,
    matchableIds.map((camperId) => ({
      payload: { camperId },
      key: `learn:${camperId}`,
      maxAttempts: 3,
    })),
  );
  return decidedTags;
}

export async function hasOpenSuggestions(tx: Transaction, photoId: string): Promise<boolean> {
  const isOpen = and(eq(photoTags.photoId, photoId), eq(photoTags.status, 'suggested'));
  return (await tx.$count(photoTags, isOpen)) > 0;
}

/** Maps the id of each photo with a tag of the camper to the id of its album. */
export async function getTaggedPhotoAlbumIds(
  tx: Transaction,
  camperId: string,
): Promise<Map<string, string>> {
  const tags = await tx
    .select({ photoId: photoTags.photoId, albumId: photoTags.albumId })
    .from(photoTags)
    .where(eq(photoTags.camperId, camperId));
  return new Map(tags.map(({ photoId, albumId }) => [photoId, albumId]));
}
