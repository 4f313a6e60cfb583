import { and, eq, isNull } from 'drizzle-orm';
import type { CamperName } from '@shared/api/camper-names';
import { campers } from '@shared/tables/campers';
import { buildCamperAccessCondition } from '../access/camper-scope';
import type { Principal } from '../access/principal';
import type { Executor } from '../core/database';
import { createPage, type List, type PageQuery } from '../core/pagination';
import { buildSearchCondition } from '../core/search';
import { buildThumbUrl } from '../media/image-urls';

/** Select these and pass the row to `toCamperName`. */
export const camperNameColumns = {
  id: campers.id,
  firstName: campers.firstName,
  lastName: campers.lastName,
  portraitKey: campers.portraitKey,
};

export type CamperNameRow = Pick<typeof campers.$inferSelect, keyof typeof camperNameColumns>;

export function toCamperName({ id, firstName, lastName, portraitKey }: CamperNameRow): CamperName {
  return { id, firstName, lastName, thumbUrl: buildThumbUrl('camper', id, portraitKey) };
}

export async function listCamperNames(
  db: Executor,
  principal: Principal,
  query: PageQuery & { id?: string; search?: string },
): Promise<List<CamperName>> {
  const page = createPage(query, [campers.searchName, campers.id]);
  const rows = await db
    .select({ ...camperNameColumns, cursor: page.cursor })
    .from(campers)
    .where(
      and(
        buildCamperAccessCondition(principal, 'camper.readName'),
        isNull(campers.archivedAt),
        query.id ? eq(campers.id, query.id) : undefined,
        buildSearchCondition(campers.searchName, query.search),
        page.condition,
      ),
    )
    .orderBy(page.order)
    .limit(page.limit);
  return page.toList(rows.map((row) => ({ ...toCamperName(row), cursor: row.cursor })));
}
