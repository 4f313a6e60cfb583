import { eq } from 'drizzle-orm';
import type { CurrentUser } from '@shared/api/auth';
import { users } from '@shared/tables/accounts';
import { campSettings } from '@shared/tables/camp-settings';
import { parentLinks } from '@shared/tables/campers';
import { needsTotpSetup } from '../access/totp-requirement';
import type { Executor } from '../core/database';
import { requireRow } from '../core/errors';
import { buildThumbUrl } from '../media/image-urls';
import { isIdentityLocked } from '../pickup/identity-lock';

export async function getCurrentUser(db: Executor, userId: string): Promise<CurrentUser> {
  const { user, linkCount, ...details } = requireRow(
    await db
      .select({
        user: users,
        camp: campSettings,
        needsTotpSetup,
        linkCount: db.$count(parentLinks, eq(parentLinks.parentId, userId)),
      })
      .from(users)
      .crossJoin(campSettings)
      .where(eq(users.id, userId)),
  );
  const thumbUrl = buildThumbUrl('user', user.id, user.portraitKey);
  const { id, email, name, phone, role, totpEnabled } = user;
  const hasParentLinks = linkCount > 0;
  const identityLocked = hasParentLinks && (await isIdentityLocked(db, user, userId));
  return {
    id,
    email,
    name,
    phone,
    role,
    totpEnabled,
    thumbUrl,
    hasParentLinks,
    identityLocked,
    ...details,
  };
}
