import sortBy from 'lodash/sortBy.js';
import { users } from '@shared/tables/accounts';
import { isAnyOf, type Executor } from '../core/database';
import { insertRows } from '../core/insert-rows';

interface ParentDetails {
  /** As parsed by `emailSchema`. */
  email: string;
  name: string;
  phone?: string | null;
}

/** Returns user ids by email. It sends no mail and leaves existing users unchanged. */
export async function findOrCreateParents(
  db: Executor,
  people: readonly ParentDetails[],
): Promise<Map<string, string>> {
  if (people.length === 0) return new Map();
  // Email order prevents a deadlock between concurrent imports.
  const parents = sortBy(people, 'email').map(({ email, name, phone }) => ({
    email,
    name,
    phone,
    role: 'parent' as const,
  }));
  await insertRows(db, users, parents).onConflictDoNothing({ target: users.email });

  const emails = parents.map((parent) => parent.email);
  const rows = await db
    .select({ id: users.id, email: users.email })
    .from(users)
    .where(isAnyOf(users.email, emails));
  return new Map(rows.map((row) => [row.email, row.id]));
}
