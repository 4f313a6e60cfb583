import { and, eq, getTableColumns, sql, type SQL } from 'drizzle-orm';
import type * as z from 'zod';
import type { userRoutes, userSchema, UserStatus } from '@shared/api/users';
import { foldSearchText, users } from '@shared/tables/accounts';
import { groupAssignments } from '@shared/tables/sessions';
import { qualifyColumns, type Executor } from '../core/database';
import { requireRow } from '../core/errors';
import { createPage, type List } from '../core/pagination';
import { buildThumbUrl } from '../media/image-urls';
import { USER_NOT_FOUND } from './user-rows';

export type UserReply = z.input<typeof userSchema>;

const statusColumn = sql<UserStatus>`case
  when not ${users.active} then 'deactivated'
  when ${users.role} is null then 'pending'
  when ${users.lastSignInAt} is not null then 'active'
  when ${users.invitedAt} is not null then 'invited'
  else 'not_invited' end`;

export function buildStatusCondition(status: UserStatus): SQL {
  return eq(statusColumn, status);
}

const groupIdsColumn = qualifyColumns(sql<string[]>`array(
  select ${groupAssignments.groupId}::text from ${groupAssignments}
  where ${groupAssignments.userId} = ${users.id} order by 1)`);

/** True when every term of `search` occurs in the user's name or email. */
export function buildUserSearchCondition(search = ''): SQL | undefined {
  const terms = search.split(/\s+/).filter(Boolean);
  return and(
    ...terms.map((term) => sql`strpos(${users.searchText}, ${foldSearchText(sql`${term}`)}) > 0`),
  );
}

export async function listUsers(
  db: Executor,
  query: z.output<typeof userRoutes.list.query> & { id?: string },
): Promise<List<UserReply>> {
  const page = createPage(query, [sql`lower(${users.name})`, users.id]);
  const rows = await db
    .select({
      ...getTableColumns(users),
      status: statusColumn,
      groupIds: groupIdsColumn,
      cursor: page.cursor,
    })
    .from(users)
    .where(
      and(
        query.id ? eq(users.id, query.id) : undefined,
        query.role && eq(users.role, query.role),
        query.status && buildStatusCondition(query.status),
        buildUserSearchCondition(query.search),
        page.condition,
      ),
    )
    .orderBy(page.order)
    .limit(page.limit);
  return page.toList(
    rows.map((row) => ({ ...row, thumbUrl: buildThumbUrl('user', row.id, row.portraitKey) })),
  );
}

export async function getUser(db: Executor, id: string): Promise<UserReply> {
  return requireRow((await listUsers(db, { id, limit: 1 })).items, USER_NOT_FOUND);
}
