import difference from 'lodash/difference.js';
import isMatch from 'lodash/isMatch.js';
import type * as z from 'zod';
import type { camperRoutes } from '@shared/api/campers';
import type { Principal } from '../access/principal';
import { recordAudit } from '../audit/record-audit';
import { publishCamperChange, runCamperTransaction } from '../campers/camper-transaction';
import { moveCamper } from '../campers/enrollments';
import { insertCampers } from '../campers/insert-campers';
import { lockCamper } from '../campers/lock-campers';
import { listParentIds } from '../campers/parent-links';
import { updateCamperRow } from '../campers/update-camper-row';
import { createValidationError, requireRow } from '../core/errors';
import type { Services } from '../core/services';
import { rematchAfterEnrolling } from '../faces/session-rematches';
import { addParents, removeParents } from './change-parents';

function assertBirthDate(birthDate: string | undefined, today: string): void {
  if (birthDate && birthDate > today) {
    throw createValidationError('A birth date can’t be in the future', 'birthDate');
  }
}

/** Returns the new camper's id. */
export async function createCamper(
  services: Services,
  principal: Principal,
  { parentIds = [], ...fields }: z.output<typeof camperRoutes.create.body>,
): Promise<string> {
  assertBirthDate(fields.birthDate, principal.today);
  const camper = await services.db.transaction(async (tx) => {
    const camperId = requireRow(await insertCampers(tx, principal, [fields]));
    await recordAudit(tx, principal, { category: 'camp', summary: 'Added the camper', camperId });
    const row = await lockCamper(tx, camperId);
    await addParents(tx, principal, row, parentIds);
    return row;
  });
  publishCamperChange(services, parentIds);
  return camper.id;
}

export async function updateCamper(
  services: Services,
  principal: Principal,
  camperId: string,
  { groupId, parentIds, ...fields }: z.output<typeof camperRoutes.update.body>,
): Promise<void> {
  assertBirthDate(fields.birthDate, principal.today);
  await runCamperTransaction(services, camperId, async (tx, camper) => {
    if (!isMatch(camper, fields)) {
      await updateCamperRow(tx, camper, fields);
      const summary = 'Edited the camper’s name or birth date';
      await recordAudit(tx, principal, { category: 'camp', summary, camperId });
    }
    if (groupId) {
      await rematchAfterEnrolling(tx, [camperId], () =>
        moveCamper(tx, principal, camperId, groupId),
      );
    }
    if (parentIds) {
      const linkedIds = await listParentIds(tx, [camperId], 'linked');
      await removeParents(tx, principal, camper, difference(linkedIds, parentIds));
      await addParents(tx, principal, camper, parentIds);
    }
  });
}
