import { and, eq, inArray, isNotNull, isNull, sql, type SQL } from 'drizzle-orm';
import groupBy from 'lodash/groupBy.js';
import { hasPermission, type Permission } from '@shared/access';
import {
  CAMPER_PERMISSIONS,
  type Camper,
  type CamperDetail,
  type CamperParent,
  type CamperPermission,
  type camperRoutes,
} from '@shared/api/campers';
import type { ParsedRouteInput } from '@shared/api/route';
import { users } from '@shared/tables/accounts';
import { camperDays } from '@shared/tables/attendance';
import { badges, campers, enrollments, parentLinks } from '@shared/tables/campers';
import { groups } from '@shared/tables/sessions';
import {
  buildAssignedGroupIds,
  buildCamperAccessCondition,
  buildParentContactsCondition,
} from '../access/camper-scope';
import type { Principal } from '../access/principal';
import type { Executor } from '../core/database';
import { createForbiddenError } from '../core/errors';
import { createPage, type List, type PageQuery } from '../core/pagination';
import { buildSearchCondition } from '../core/search';
import { buildImageUrls, buildThumbUrl } from '../media/image-urls';
import { buildCustodyStopCondition } from '../pickup/custody-stop';
import { toCamperName } from './camper-names';
import {
  buildExpectedCondition,
  buildGroupIdOnDay,
  buildRosterCamperIds,
} from './enrollment-conditions';

type CamperQuery = ParsedRouteInput<typeof camperRoutes.list>['query'];

async function loadParentsByCamper(
  db: Executor,
  camperIds: string[],
): Promise<Record<string, CamperParent[]>> {
  const { id, name, phone, email, portraitKey } = users;
  const { camperId, mayCollect } = parentLinks;
  const rows = await db
    .select({ id, name, phone, email, portraitKey, camperId, mayCollect })
    .from(parentLinks)
    .innerJoin(users, eq(id, parentLinks.parentId))
    .where(inArray(camperId, camperIds))
    .orderBy(name, id);
  return groupBy(
    rows.map((row) => ({ ...row, thumbUrl: buildThumbUrl('user', row.id, row.portraitKey) })),
    'camperId',
  );
}

function redactParents(
  principal: Principal,
  parents: CamperParent[],
  canReadContacts: boolean,
): CamperParent[] {
  return parents.map((parent) =>
    canReadContacts || parent.id === principal.userId
      ? parent
      : { id: parent.id, name: parent.name },
  );
}

async function selectCampers(
  db: Executor,
  principal: Principal,
  condition: SQL | undefined,
  pageQuery: PageQuery,
): Promise<List<Camper>> {
  const { today, camp } = principal;
  const page = createPage(pageQuery, [campers.searchName, campers.id]);
  // Selected first, so that the planner reads the other tables for one page and not for the camp.
  const pageIds = db
    .select({ id: campers.id })
    .from(campers)
    .where(and(buildCamperAccessCondition(principal, 'camper.readName'), condition, page.condition))
    .orderBy(page.order)
    .limit(page.limit);
  // Not a join: statistics predate today's rows, so the planner would rescan them all per camper.
  const status = db
    .select({ status: camperDays.status })
    .from(camperDays)
    .where(and(eq(camperDays.camperId, campers.id), eq(camperDays.day, today)));
  const rows = await db
    .select({
      camper: campers,
      groupId: groups.id,
      groupName: groups.name,
      status: sql<Camper['status'] | null>`${status}`,
      expected: buildExpectedCondition(today, camp.timeZone),
      badgeCode: badges.code,
      custodyStop: buildCustodyStopCondition(),
      canReadStatus: buildCamperAccessCondition(principal, 'camper.readStatus'),
      canReadRecord: buildCamperAccessCondition(principal, 'camper.readRecord'),
      canReadContacts: buildParentContactsCondition(principal),
      canReadBadge: buildCamperAccessCondition(principal, 'badge.read'),
      cursor: page.cursor,
    })
    .from(campers)
    .innerJoin(badges, and(eq(badges.camperId, campers.id), isNull(badges.revokedAt)))
    .leftJoin(groups, eq(groups.id, buildGroupIdOnDay(today)))
    .where(inArray(campers.id, pageIds))
    .orderBy(page.order);

  const recordIds = rows.filter((row) => row.canReadRecord).map((row) => row.camper.id);
  const parentsByCamper = await loadParentsByCamper(db, recordIds);

  return page.toList(
    rows.map(({ camper, groupId, groupName, expected, cursor, ...row }) => {
      const parents = parentsByCamper[camper.id] ?? [];
      const active = camper.archivedAt === null;
      return {
        ...toCamperName(camper),
        photoUrl: camper.portraitKey && buildImageUrls('camper', camper.id, camper.portraitKey).url,
        active,
        cursor,
        ...(row.canReadStatus && { groupId, groupName, expected, status: row.status ?? 'absent' }),
        ...(hasPermission(principal, 'gate.scan') && { custodyStop: row.custodyStop }),
        ...(row.canReadBadge && active && { badgeCode: row.badgeCode }),
        ...(row.canReadRecord && {
          birthDate: camper.birthDate,
          parentIds: parents.map(({ id }) => id),
          parents: redactParents(principal, parents, row.canReadContacts),
        }),
      };
    }),
  );
}

export function listCampers(
  db: Executor,
  principal: Principal,
  query: CamperQuery,
): Promise<List<Camper>> {
  const conditions = [buildSearchCondition(campers.searchName, query.search)];

  // Without the access condition, the matching rows would reveal a hidden field.
  function addFilter(permission: Permission, filter: SQL): void {
    conditions.push(buildCamperAccessCondition(principal, permission), filter);
  }

  function addRosterFilter(groupCondition: SQL): void {
    const camperIds = buildRosterCamperIds(groupCondition, principal.today);
    addFilter('camper.readStatus', inArray(campers.id, camperIds));
  }

  if (query.archived) addFilter('camper.readRecord', isNotNull(campers.archivedAt));
  else conditions.push(isNull(campers.archivedAt));
  if (query.groupId) addRosterFilter(eq(enrollments.groupId, query.groupId));
  if (query.scope === 'assigned') {
    addRosterFilter(inArray(enrollments.groupId, buildAssignedGroupIds(principal)));
  }
  if (query.parentId) {
    const linkedCamperIds = db
      .select({ id: parentLinks.camperId })
      .from(parentLinks)
      .where(eq(parentLinks.parentId, query.parentId));
    addFilter('camper.readRecord', inArray(campers.id, linkedCamperIds));
  }
  return selectCampers(db, principal, and(...conditions), query);
}

async function listCamperPermissions(
  db: Executor,
  principal: Principal,
  camperId: string,
): Promise<CamperPermission[]> {
  const columns = CAMPER_PERMISSIONS.map(
    (permission) => [permission, buildCamperAccessCondition(principal, permission)] as const,
  );
  const [grants] = await db
    .select(Object.fromEntries(columns))
    .from(campers)
    .where(eq(campers.id, camperId));
  return CAMPER_PERMISSIONS.filter((permission) => grants?.[permission]);
}

export async function getCamper(
  db: Executor,
  principal: Principal,
  camperId: string,
): Promise<CamperDetail> {
  const { items } = await selectCampers(db, principal, eq(campers.id, camperId), { limit: 1 });
  if (!items[0]) throw createForbiddenError();
  return { ...items[0], permissions: await listCamperPermissions(db, principal, camperId) };
}
