import { and, eq, gt, lte, sql, type SQL, type SQLWrapper } from 'drizzle-orm';
import { campers } from '@shared/tables/campers';
import {
  collectionRevocations,
  custodyRestrictions,
  liftedCustodyStops,
} from '@shared/tables/pickup';
import { qualifyColumns, type Executor, type Transaction } from '../core/database';

/** A query of the campers with a "do not release to" entry or a parent who may not collect. */
export const CUSTODY_STOP_CAMPER_IDS = sql`
  select ${custodyRestrictions.camperId} from ${custodyRestrictions}
  union all
  select ${collectionRevocations.camperId} from ${collectionRevocations}`;

export function buildCustodyStopCondition(camperId: SQLWrapper = campers.id): SQL<boolean> {
  return qualifyColumns(sql<boolean>`(${camperId} in (${CUSTODY_STOP_CAMPER_IDS}))`);
}

/** When the custody stop of the enclosing query's camper began, or null when there is none. */
export function buildCustodyStopStart(): SQL<Date | null> {
  return qualifyColumns(sql`least(
    (select min(${custodyRestrictions.createdAt}) from ${custodyRestrictions}
      where ${custodyRestrictions.camperId} = ${campers.id}),
    (select min(${collectionRevocations.createdAt}) from ${collectionRevocations}
      where ${collectionRevocations.camperId} = ${campers.id}))`).mapWith(campers.createdAt);
}

export async function hasCustodyStop(db: Executor, camperId: string): Promise<boolean> {
  return (await db.$count(campers, and(eq(campers.id, camperId), buildCustodyStopCondition()))) > 0;
}

/** Call it in every transaction that deletes a restriction or a revocation. */
export async function recordLiftedStop(
  tx: Transaction,
  { camperId, createdAt }: { camperId: string; createdAt: Date },
  now: Date,
): Promise<void> {
  await tx.insert(liftedCustodyStops).values({ camperId, beganAt: createdAt, endedAt: now });
}

/** True when a custody stop that has since been lifted was in force at `instant`. */
export async function hadLiftedStop(
  db: Executor,
  camperId: string,
  instant: Date,
): Promise<boolean> {
  const wasInForce = and(
    eq(liftedCustodyStops.camperId, camperId),
    lte(liftedCustodyStops.beganAt, instant),
    gt(liftedCustodyStops.endedAt, instant),
  );
  return (await db.$count(liftedCustodyStops, wasInForce)) > 0;
}
