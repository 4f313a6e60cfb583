import { createHmac } from 'node:crypto';
import { isNull, sql } from 'drizzle-orm';
import groupBy from 'lodash/groupBy.js';
import type { GateCamper, GateCollector } from '@shared/api/gate';
import { hashBadgeCode } from '@shared/badges';
import { normalizeSearchText } from '@shared/names';
import { users } from '@shared/tables/accounts';
import { badges, campers } from '@shared/tables/campers';
import {
  collectionRevocations,
  custodyRestrictions,
  pickupAuthorizations,
  pickupContacts,
} from '@shared/tables/pickup';
import type { Principal } from '../access/principal';
import { DAY_ROSTER_TABLES, listDayRoster } from '../campers/day-roster';
import type { Executor } from '../core/database';
import { selectUnmappedRows } from '../core/select-unmapped';
import type { Services } from '../core/services';
import { buildTableState, getRevision } from '../core/table-revision';
import { buildThumbUrl } from '../media/image-urls';
import { buildCustodyStopCondition } from '../pickup/custody-stop';

/** Every table that `listGateCampers` reads, except `users`, which changes with each sign-in. */
const GATE_TABLES = [
  ...DAY_ROSTER_TABLES,
  badges,
  pickupAuthorizations,
  pickupContacts,
  custodyRestrictions,
  collectionRevocations,
];

type CollectorRow = Omit<GateCollector, 'adultKey' | 'thumbUrl'> & {
  camperId: string;
  imageKey: string | null;
  phone: string | null;
};

interface BadgeRow {
  camperId: string;
  code: string;
  custodyStop: boolean;
}

/** The key is an HMAC, because Volunteers receive it and may not learn a phone number. */
function buildContactKey(secret: string, name: string, phone: string): string {
  const localNumber = phone.replace(/\D/g, '').slice(-7);
  return createHmac('sha256', secret)
    .update(`contact:${normalizeSearchText(name)}:${localNumber}`)
    .digest('base64url')
    .slice(0, 16);
}

function listCollectorRows(db: Executor): Promise<CollectorRow[]> {
  const { camperId, kind, collectorId: id, name, relationship, validDates } = pickupAuthorizations;
  return selectUnmappedRows<CollectorRow>(
    db,
    {
      camperId,
      kind,
      id,
      name,
      relationship,
      validDates: sql`${validDates}::text[]`,
      imageKey: sql`coalesce(${users.portraitKey}, ${pickupContacts.photoKey})`,
      phone: pickupContacts.phone,
    },
    sql`${pickupAuthorizations}
      left join ${users} on ${users.id} = ${id}
      left join ${pickupContacts} on ${pickupContacts.id} = ${id}
      where ${isNull(pickupAuthorizations.endedAt)}
      order by ${kind}, ${name}, ${id}`,
  );
}

function toGateCollector(secret: string, row: CollectorRow): GateCollector {
  const { kind, id, name, relationship, validDates, imageKey, phone } = row;
  const adultKey = kind === 'parent' ? id : buildContactKey(secret, name, phone ?? '');
  const thumbUrl = buildThumbUrl(kind === 'parent' ? 'user' : 'pickupContact', id, imageKey);
  return { kind, id, adultKey, name, relationship, thumbUrl, validDates };
}

function listBadgeRows(db: Executor): Promise<BadgeRow[]> {
  const { camperId, code } = badges;
  return selectUnmappedRows<BadgeRow>(
    db,
    { camperId, code, custodyStop: buildCustodyStopCondition(camperId) },
    sql`${badges} where ${isNull(badges.revokedAt)}`,
  );
}

/** Every active camper, by name. */
export async function listGateCampers(
  { db, settings }: Services,
  { today, camp }: Principal,
): Promise<GateCamper[]> {
  const [roster, badgeRows, collectorRows, restrictions] = await Promise.all([
    listDayRoster(db, camp.timeZone, today, isNull(campers.archivedAt)),
    listBadgeRows(db),
    listCollectorRows(db),
    db.select().from(custodyRestrictions).orderBy(custodyRestrictions.id),
  ]);

  const badgesByCamper = new Map(badgeRows.map((badge) => [badge.camperId, badge]));
  const collectorsByCamper = groupBy(collectorRows, 'camperId');
  const restrictionsByCamper = groupBy(restrictions, 'camperId');
  return roster.flatMap((entry) => {
    const badge = badgesByCamper.get(entry.id);
    if (!badge) return [];
    return {
      badgeHash: hashBadgeCode(badge.code),
      custodyStop: badge.custodyStop,
      collectors: (collectorsByCamper[entry.id] ?? []).map((row) =>
        toGateCollector(settings.APP_SECRET, row),
      ),
      restrictedAdults: (restrictionsByCamper[entry.id] ?? []).map(({ id, name, photoKey }) => ({
        name,
        thumbUrl: buildThumbUrl('custodyRestriction', id, photoKey),
      })),
      ...entry,
    };
  });
}

/** Changes whenever the result of `listGateCampers` may have changed. */
export function getGateCampersRevision(db: Executor, { today, camp }: Principal): Promise<string> {
  const portraitState = sql`(select md5(string_agg(${users.portraitKey}::text, '' order by ${users.portraitKey})) from ${users})`;
  return getRevision(
    db,
    [...GATE_TABLES.map(buildTableState), portraitState],
    [today, camp.timeZone],
  );
}
