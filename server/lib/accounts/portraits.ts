import { gateRoutes } from '@shared/api/gate';
import { userRoutes } from '@shared/api/users';
import { assertPermission } from '../access/camper-scope';
import type { Principal } from '../access/principal';
import { recordAudit } from '../audit/record-audit';
import type { Services } from '../core/services';
import type { FileReply } from '../media/file-reply';
import { buildImageUrls } from '../media/image-urls';
import { replacePortrait } from '../media/replace-portrait';
import { readImage, type ImageSize } from '../media/stored-images';
import { assertIdentityEditable } from '../pickup/identity-lock';
import { getUserRow, lockUser, updateUserRow } from './user-rows';

/** The caller checks that the principal is the user or may manage users. */
export async function replaceUserPortrait(
  { db, mediaStore, live }: Services,
  principal: Principal,
  userId: string,
  uploadPath: string,
): Promise<{ url: string; thumbUrl: string }> {
  const imageKey = await replacePortrait(mediaStore, uploadPath, (portraitKey) =>
    db.transaction(async (tx) => {
      const user = await lockUser(tx, userId);
      await assertIdentityEditable(tx, principal, userId);
      await updateUserRow(tx, userId, { portraitKey });
      const summary = userId === principal.userId ? 'Changed their photo' : 'Changed the photo';
      await recordAudit(tx, principal, { category: 'account', summary, targetUserId: userId });
      return user.portraitKey;
    }),
  );
  live.invalidate({ permission: 'gate.scan' }, [gateRoutes.getRoster]);
  live.invalidate({ permission: 'user.manage' }, [userRoutes.list, userRoutes.get]);
  live.invalidate({ userIds: [userId] });
  return buildImageUrls('user', userId, imageKey);
}

export async function readUserPortrait(
  { db, mediaStore }: Services,
  principal: Principal,
  userId: string,
  size: ImageSize,
): Promise<FileReply> {
  if (userId !== principal.userId) assertPermission(principal, 'gate.scan');
  return readImage(mediaStore, (await getUserRow(db, userId)).portraitKey, size);
}
