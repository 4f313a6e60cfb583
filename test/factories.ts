import { randomUUID } from 'node:crypto';
import { and, eq, sql } from 'drizzle-orm';
import { signToken } from '@/server/lib/access/tokens';
import { insertCampers } from '@/server/lib/campers/insert-campers';
import type { Dependencies } from '@/server/lib/core/services';
import { syncPickupAuthorizations } from '@/server/lib/pickup/authorizations';
import { linkParents } from '@/server/lib/workflows/link-parents';
import type { Role } from '@shared/access';
import { addDays, getCampDay } from '@shared/camp-time';
import { formatFullName } from '@shared/names';
import { signIns, users } from '@shared/tables/accounts';
import { campSettings } from '@shared/tables/camp-settings';
import { badges, parentLinks } from '@shared/tables/campers';
import { collectionRevocations, custodyRestrictions, pickupContacts } from '@shared/tables/pickup';
import { groupAssignments, groups, sessions } from '@shared/tables/sessions';
import { createApiClient } from './api-client';
import { waitUntil } from './wait-until';

/** Test tokens stay valid however far a test moves the clock. */
const TOKEN_EXPIRY = new Date('2199-01-01');

type FactoryContext = Pick<Dependencies, 'db' | 'clock' | 'settings'> & {
  baseUrl: string;
  timeZone: string;
};

/**
 * Inserts a camp with a Director, a session that runs from 14 days ago to 14 days ahead, and the
 * group "Otters". Returns them with functions that insert more records.
 */
export async function seedTestCamp({ db, clock, settings, baseUrl, timeZone }: FactoryContext) {
  const today = getCampDay(clock.now(), timeZone);
  const insertRow = async (table, values) => (await db.insert(table).values(values).returning())[0];
  const syncAuthorizations = (camper) =>
    db.transaction((tx) => syncPickupAuthorizations(tx, [camper.id], clock.now()));

  /** The user has a sign-in, its `token`, and an `api` client that sends it. */
  async function createUser(role: Role | null, { groupIds = [], ...fields } = {}) {
    const email = `${role ?? 'pending'}-${randomUUID().slice(0, 13)}@pinegate.test`;
    const user = await insertRow(users, {
      role,
      email,
      name: `Test ${role ?? 'pending'}`,
      lastSignInAt: clock.now(),
      ...fields,
    });
    for (const groupId of groupIds) await insertRow(groupAssignments, { userId: user.id, groupId });
    const now = clock.now();
    const signIn = await insertRow(signIns, {
      userId: user.id,
      createdAt: now,
      rotatedAt: now,
      expiresAt: TOKEN_EXPIRY,
    });
    const token = signToken(
      settings.APP_SECRET,
      'api',
      { signInId: signIn.id, generation: 0 },
      TOKEN_EXPIRY,
    );
    return { ...user, signInId: signIn.id, token, api: createApiClient(baseUrl, token) };
  }

  function createSession(fields = {}) {
    const dates = { startDate: addDays(today, -14), endDate: addDays(today, 14) };
    return insertRow(sessions, { name: 'Summer', feeCents: 50_000, ...dates, ...fields });
  }

  function createGroup(name: string, sessionId = session.id) {
    return insertRow(groups, { name, sessionId });
  }

  /** The camper is enrolled for the whole session and linked to `parents`. */
  async function createCamper({ parents = [], ...fields } = {}) {
    const camper = {
      firstName: 'Maya',
      lastName: 'Rivera',
      birthDate: '2018-03-24',
      groupId: group.id,
      ...fields,
    };
    const id = await db.transaction(async (tx) => {
      const [camperId] = await insertCampers(tx, { now: clock.now(), today: '1970-01-01' }, [
        camper,
      ]);
      await linkParents(
        tx,
        parents.map((parent) => ({ camperId, parentId: parent.id })),
        clock.now(),
      );
      return camperId;
    });
    const [badge] = await db.select().from(badges).where(eq(badges.camperId, id));
    return { ...camper, id, name: formatFullName(camper), badgeCode: badge.code };
  }

  async function createContact(camper, fields = {}) {
    const contact = await insertRow(pickupContacts, {
      camperId: camper.id,
      name: 'Rosa Ortiz',
      relationship: 'Grandmother',
      phone: '555-010-2000',
      status: 'active',
      createdBy: director.id,
      ...fields,
    });
    await syncAuthorizations(camper);
    return contact;
  }

  function createCustodyRestriction(camper, fields = {}) {
    return insertRow(custodyRestrictions, {
      camperId: camper.id,
      name: 'Victor Hale',
      createdAt: clock.now(),
      ...fields,
    });
  }

  async function revokeCollection(camper, parent) {
    await insertRow(collectionRevocations, {
      camperId: camper.id,
      parentId: parent.id,
      createdAt: clock.now(),
    });
    await db
      .update(parentLinks)
      .set({ mayCollect: false })
      .where(and(eq(parentLinks.camperId, camper.id), eq(parentLinks.parentId, parent.id)));
    await syncAuthorizations(camper);
  }

  /** Resolves when no job is running or due. */
  async function waitForJobs(timeoutMs?: number) {
    const dueJobs = sql`select from alert_outbox union all
      select from graphile_worker.jobs where locked_at is not null or (run_at <= now() and attempts < max_attempts) limit 1`;
    await waitUntil(async () => (await db.execute(dueJobs)).rowCount === 0, timeoutMs);
  }

  await insertRow(campSettings, { name: 'Camp Tamarack', timeZone });
  const director = await createUser('director', { name: 'Dana Whitfield' });
  const session = await createSession();
  const group = await createGroup('Otters');

  return {
    today,
    timeZone,
    director,
    session,
    group,
    insertRow,
    createUser,
    createSession,
    createGroup,
    createCamper,
    createContact,
    createCustodyRestriction,
    revokeCollection,
    waitForJobs,
  };
}
