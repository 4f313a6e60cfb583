import {
  and,
  eq,
  gte,
  inArray,
  isNotNull,
  isNull,
  lt,
  notExists,
  sql,
  type SQL,
} from 'drizzle-orm';
import { unionAll } from 'drizzle-orm/pg-core';
import type { FormerCamper } from '@shared/api/alumni';
import { formatFullName } from '@shared/names';
import { alumni } from '@shared/tables/alumni';
import { campers, enrollments } from '@shared/tables/campers';
import { qualifyColumns, type Executor } from '../core/database';
import { createPage, type List, type PageQuery } from '../core/pagination';
import { buildSearchCondition } from '../core/search';

/** True for a camper who is archived, or who has enrollments and all of them have ended. */
function buildFormerCondition(db: Executor, today: string): SQL | undefined {
  // Indexes find these, so the campers who are in their first session are never read.
  const candidateIds = unionAll(
    db.select({ id: campers.id }).from(campers).where(isNotNull(campers.archivedAt)),
    db.select({ id: enrollments.camperId }).from(enrollments).where(lt(enrollments.endDate, today)),
  );
  const activeEnrollments = db
    .select()
    .from(enrollments)
    .where(
      and(
        eq(enrollments.camperId, campers.id),
        gte(enrollments.endDate, today),
        isNull(campers.archivedAt),
      ),
    );
  return and(inArray(campers.id, candidateIds), notExists(activeEnrollments));
}

export async function listFormerCampers(
  db: Executor,
  today: string,
  query: PageQuery & { search?: string },
): Promise<List<FormerCamper>> {
  const page = createPage(query, [campers.searchName, campers.id]);
  const lastStartDate = qualifyColumns(sql`coalesce(
    (select max(${enrollments.startDate}) from ${enrollments}
      where ${enrollments.camperId} = ${campers.id} and ${enrollments.startDate} <= ${today}),
    ${campers.createdAt}::date)`);
  const rows = await db
    .select({
      id: campers.id,
      firstName: campers.firstName,
      lastName: campers.lastName,
      lastSessionYear: sql`extract(year from ${lastStartDate})`.mapWith(Number),
      cursor: page.cursor,
    })
    .from(campers)
    .where(
      and(
        buildFormerCondition(db, today),
        notExists(db.select().from(alumni).where(eq(alumni.camperId, campers.id))),
        buildSearchCondition(campers.searchName, query.search),
        page.condition,
      ),
    )
    .orderBy(page.order)
    .limit(page.limit);
  return page.toList(rows.map((row) => ({ ...row, name: formatFullName(row) })));
}
