import { eq } from 'drizzle-orm';
import { campers } from '@shared/tables/campers';
import { assertCamperAccess } from '../access/camper-scope';
import type { Principal } from '../access/principal';
import { recordAudit } from '../audit/record-audit';
import { requireRow } from '../core/errors';
import type { Services } from '../core/services';
import type { FileReply } from '../media/file-reply';
import { replacePortrait } from '../media/replace-portrait';
import { readImage, type ImageSize } from '../media/stored-images';
import { runCamperTransaction } from './camper-transaction';
import { updateCamperRow } from './update-camper-row';

export async function readCamperPortrait(
  { db, mediaStore }: Services,
  principal: Principal,
  camperId: string,
  size: ImageSize,
): Promise<FileReply> {
  await assertCamperAccess(db, principal, 'camper.readName', camperId);
  const camper = requireRow(await db.select().from(campers).where(eq(campers.id, camperId)));
  return readImage(mediaStore, camper.portraitKey, size);
}

/** Returns the new image's key. */
export async function setCamperPortrait(
  services: Services,
  principal: Principal,
  camperId: string,
  uploadPath: string,
): Promise<string> {
  await assertCamperAccess(services.db, principal, 'camper.setPortrait', camperId);
  return replacePortrait(services.mediaStore, uploadPath, (portraitKey) =>
    runCamperTransaction(services, camperId, async (tx, camper) => {
      await updateCamperRow(tx, camper, { portraitKey });
      const summary = 'Changed the camper’s portrait';
      await recordAudit(tx, principal, { category: 'camp', summary, camperId });
      return camper.portraitKey;
    }),
  );
}
