import { Readable } from 'node:stream';
import { sql } from 'drizzle-orm';
import type { CamperDay } from '@shared/api/attendance';
import { gateRoutes } from '@shared/api/gate';
import { camperDays } from '@shared/tables/attendance';
import type { Principal } from '../access/principal';
import type { Executor } from '../core/database';
import { selectUnmappedRows } from '../core/select-unmapped';
import type { Services } from '../core/services';
import { createRevisionCache } from '../core/table-revision';
import { dayAttendanceFields } from './camper-day-fields';
import { getGateCampersRevision, listGateCampers } from './gate-campers';

const campersSchema = gateRoutes.getRoster.response.shape.campers;
const otherFieldsSchema = gateRoutes.getRoster.response.omit({ campers: true });

const getCachedCampersJson = createRevisionCache<Buffer>();

async function buildCampersJson(services: Services, principal: Principal): Promise<Buffer> {
  const campers = await listGateCampers(services, principal);
  return Buffer.from(JSON.stringify(campersSchema.parse(campers)));
}

function listCamperDays(db: Executor, day: string): Promise<CamperDay[]> {
  return selectUnmappedRows<CamperDay>(
    db,
    { ...dayAttendanceFields, camperId: camperDays.camperId, day: camperDays.day },
    sql`${camperDays} where ${camperDays.day} = ${day}`,
  );
}

/**
 * The reply of `gateRoutes.getRoster` as JSON. After a change every gate device asks at once, so
 * the campers, which are megabytes in a large camp, are serialized once for each revision.
 */
export async function getGateRosterJson(
  services: Services,
  principal: Principal,
  knownRevision: string | undefined,
): Promise<Readable> {
  const { db } = services;
  const [revision, statuses] = await Promise.all([
    getGateCampersRevision(db, principal),
    listCamperDays(db, principal.today),
  ]);
  const campersJson =
    revision === knownRevision
      ? 'null'
      : await getCachedCampersJson(db, revision, () => buildCampersJson(services, principal));
  const otherFields = otherFieldsSchema.parse({
    day: principal.today,
    generatedAt: principal.now,
    revision,
    camperDays: statuses,
  });
  const openObject = JSON.stringify(otherFields).slice(0, -1);
  return Readable.from([`${openObject},"campers":`, campersJson, '}']);
}
