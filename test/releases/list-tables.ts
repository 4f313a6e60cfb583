import { sql } from 'drizzle-orm';

/** The `name` and `columns` of each of the application's tables. */
export async function listTables(db) {
  const { rows } = await db.execute(sql`
    select table_name as name, array_agg(column_name::text order by column_name) as columns
    from information_schema.columns where table_schema = 'public' group by 1 order by 1`);
  return rows;
}
