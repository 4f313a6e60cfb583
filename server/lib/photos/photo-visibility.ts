import { sql, type SQL, type SQLWrapper } from 'drizzle-orm';
import { hasFullScope, hasPermission } from '@shared/access';
import type { PhotoScope, PhotoVisibility } from '@shared/api/photos';
import { enrollments, parentLinks } from '@shared/tables/campers';
import { photoTags } from '@shared/tables/photo-tags';
import {
  albums,
  photoOptOuts,
  photos,
  photoTakedowns,
  releaseChecklists,
} from '@shared/tables/photos';
import { groups } from '@shared/tables/sessions';
import { buildCamperAccessCondition, restrictToParent } from '../access/camper-scope';
import type { Principal } from '../access/principal';
import { CUSTODY_STOP_CAMPER_IDS } from '../pickup/custody-stop';

// The photo conditions refer to the `photos` and `albums` rows of the enclosing query.

export function applyPhotoScope(principal: Principal, scope: PhotoScope): Principal {
  return scope === 'linked' ? restrictToParent(principal) : principal;
}

export function isReviewer(principal: Principal): boolean {
  return hasPermission(principal, 'tag.review');
}

/** True for a "No photos" camper, by choice or by a custody stop. */
export function buildOptedOutCondition(camperId: SQLWrapper): SQL<boolean> {
  // An array is computed once and can drive an index scan, which `in (select …)` here cannot.
  return sql`(${camperId} = any(array(
    select ${photoOptOuts.camperId} from ${photoOptOuts} union all ${CUSTODY_STOP_CAMPER_IDS})))`;
}

/** A subquery of (session_id, camper_ids) for each session that has a "No photos" camper. */
function buildSessionOptOuts(): SQL {
  return sql`(
    select ${groups.sessionId} as session_id, array_agg(${enrollments.camperId}) as camper_ids
    from ${enrollments} join ${groups} on ${groups.id} = ${enrollments.groupId}
    where ${buildOptedOutCondition(enrollments.camperId)}
    group by ${groups.sessionId})`;
}

/** '' stands for a photo without a release, as in the `photos_checklist` index. */
const PHOTO_CHECKLIST_ID = sql`coalesce(${photos.checklistId}, '')`;

/** A query of each (session_id, checklist_id) that omits a "No photos" camper of the session. */
function buildHolds(): SQL {
  return sql`
    select opt_outs.session_id, checklists.id as checklist_id
    from ${buildSessionOptOuts()} opt_outs
    join (
      select ${releaseChecklists.id}, ${releaseChecklists.camperIds} from ${releaseChecklists}
      union all select '', '{}') checklists on not checklists.camper_ids @> opt_outs.camper_ids`;
}

/** True while the session has a "No photos" camper whom the photo's release does not cover. */
function buildHeldCondition(): SQL<boolean> {
  return sql`((${albums.sessionId}, ${PHOTO_CHECKLIST_ID}) in (${buildHolds()}))`;
}

function buildTakedownCondition(): SQL<boolean> {
  return sql`(${photos.contentHash} = any(array(
    select ${photoTakedowns.contentHash} from ${photoTakedowns})))`;
}

/** True for a suggested or confirmed tag of a "No photos" camper who is not linked to `viewerId`. */
function buildRestrictingTagCondition(viewerId: SQLWrapper | string | null): SQL<boolean> {
  return sql`(${photoTags.status} <> 'rejected'
    and ${buildOptedOutCondition(photoTags.camperId)}
    and ${photoTags.camperId} not in (
      select ${parentLinks.camperId} from ${parentLinks}
      where ${parentLinks.parentId} = ${viewerId}))`;
}

function buildRestrictedCondition(viewerId: SQLWrapper | string | null): SQL<boolean> {
  return sql`${photos.id} in (
    select ${photoTags.photoId} from ${photoTags} where ${buildRestrictingTagCondition(viewerId)})`;
}

/** True when no privacy rule hides the photo from `viewerId`, or from anyone when it is null. */
export function buildSharedCondition(viewerId: SQLWrapper | string | null): SQL<boolean> {
  return sql`(not ${buildTakedownCondition()} and not ${buildHeldCondition()}
    and not ${buildRestrictedCondition(viewerId)})`;
}

/** True for the `albums` rows that the principal may open. */
export function buildAlbumAccessCondition(principal: Principal): SQL<boolean> {
  if (hasFullScope(principal, 'photo.read')) return sql`true`;
  return sql`${albums.sessionId} = any(array(
    select ${groups.sessionId}
    from ${enrollments} join ${groups} on ${groups.id} = ${enrollments.groupId}
    where ${buildCamperAccessCondition(principal, 'photo.read', enrollments.camperId)}))`;
}

/** The one rule for who sees a photo. Lists, covers and image fetches all apply it. */
export function buildPhotoAccessCondition(principal: Principal): SQL<boolean> {
  if (isReviewer(principal)) return sql`true`;
  return sql`(${buildAlbumAccessCondition(principal)} and ${buildSharedCondition(principal.userId)})`;
}

/** The strictest privacy rule that applies to the photo. */
export function buildVisibility(): SQL<PhotoVisibility> {
  return sql`(case
    when ${buildTakedownCondition()} then 'takedown'
    when ${buildHeldCondition()} then 'held'
    when ${buildRestrictedCondition(null)} then 'restricted'
    else 'shared' end)`;
}

function buildAlbumPhotoIds(condition: SQL = sql`true`): SQL {
  return sql`select ${photos.id} from ${photos}
    where ${photos.albumId} = ${albums.id} and ${condition}`;
}

function buildHeldPhotoIds(): SQL {
  // `materialized` runs the CTE once for all albums, and `offset 0` forces an index scan per hold.
  return sql`(
    with holds as materialized (${buildHolds()})
    select held_photos.id from holds, lateral (
      ${buildAlbumPhotoIds(sql`${PHOTO_CHECKLIST_ID} = holds.checklist_id`)} offset 0) held_photos
    where holds.session_id = ${albums.sessionId})`;
}

function buildRowCount(query: SQL): SQL<number> {
  return sql`(select count(*)::int from (${query}) counted_rows)`;
}

/**
 * How many photos of an album that the principal may open pass `buildPhotoAccessCondition`. It
 * subtracts the hidden ones, which indexes find, because testing every photo is far slower.
 */
export function buildVisiblePhotoCount(principal: Principal): SQL<number> {
  const totalCount = buildRowCount(buildAlbumPhotoIds());
  if (isReviewer(principal)) return totalCount;
  const hiddenCount = buildRowCount(sql`
    ${buildAlbumPhotoIds(buildTakedownCondition())}
    union ${buildHeldPhotoIds()}
    union select ${photoTags.photoId} from ${photoTags}
    where ${photoTags.albumId} = ${albums.id} and ${buildRestrictingTagCondition(principal.userId)}`);
  return sql`(${totalCount} - ${hiddenCount})`;
}

/** How many photos of the album have the visibility `held`. */
export function buildHeldPhotoCount(): SQL<number> {
  return buildRowCount(
    sql`${buildHeldPhotoIds()} except ${buildAlbumPhotoIds(buildTakedownCondition())}`,
  );
}
