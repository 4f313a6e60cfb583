import { ownAccountRoutes } from '@shared/api/own-account';
import {
  beginTotpSetup,
  disableTotp,
  enableTotp,
  regenerateRecoveryCodes,
  setPassword,
} from '../../lib/accounts/credentials';
import { getCurrentUser } from '../../lib/accounts/current-user';
import { getSecurityStatus } from '../../lib/accounts/identity-proof';
import { replaceUserPortrait } from '../../lib/accounts/portraits';
import { updateUser } from '../../lib/workflows/update-user';
import { handleRoute } from '../handle-route';

export const ownAccountHandlers = [
  handleRoute(ownAccountRoutes.updateProfile, async ({ services, principal, body }) => {
    await updateUser(services, principal, principal.userId, body);
    return getCurrentUser(services.db, principal.userId);
  }),

  handleRoute(ownAccountRoutes.uploadPortrait, ({ services, principal, file }) =>
    replaceUserPortrait(services, principal, principal.userId, file.path),
  ),

  handleRoute(ownAccountRoutes.getSecurityStatus, ({ services, principal }) =>
    getSecurityStatus(services.db, principal),
  ),

  handleRoute(ownAccountRoutes.setPassword, ({ services, principal, body }) =>
    setPassword(services, principal, body),
  ),

  handleRoute(ownAccountRoutes.beginTotpSetup, ({ services, principal, body }) =>
    beginTotpSetup(services, principal, body),
  ),

  handleRoute(ownAccountRoutes.enableTotp, async ({ services, principal, body }) => ({
    recoveryCodes: await enableTotp(services, principal, body.totpCode),
  })),

  handleRoute(ownAccountRoutes.disableTotp, ({ services, principal, body }) =>
    disableTotp(services, principal, body.totpCode),
  ),

  handleRoute(ownAccountRoutes.regenerateRecoveryCodes, async ({ services, principal, body }) => ({
    recoveryCodes: await regenerateRecoveryCodes(services, principal, body.totpCode),
  })),
];
