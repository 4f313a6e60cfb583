import { userRoutes } from '@shared/api/users';
import { resetTotp } from '../../lib/accounts/credentials';
import { countUninvitedUsers, inviteUninvitedUsers } from '../../lib/accounts/invite-all';
import { inviteUser, resendInvitation } from '../../lib/accounts/invite-user';
import { readUserPortrait, replaceUserPortrait } from '../../lib/accounts/portraits';
import { getUser, listUsers } from '../../lib/accounts/user-directory';
import { updateUser } from '../../lib/workflows/update-user';
import { handleRoute } from '../handle-route';

export const userHandlers = [
  handleRoute(userRoutes.list, ({ services, query }) => listUsers(services.db, query)),

  handleRoute(userRoutes.get, ({ services, params }) => getUser(services.db, params.id)),

  handleRoute(userRoutes.create, ({ services, principal, body }) =>
    inviteUser(services.db, principal, body),
  ),

  handleRoute(userRoutes.update, async ({ services, principal, params, body }) => {
    await updateUser(services, principal, params.id, body);
    return getUser(services.db, params.id);
  }),

  handleRoute(userRoutes.sendInvitation, ({ services, principal, params }) =>
    resendInvitation(services.db, principal, params.id),
  ),

  handleRoute(userRoutes.countUninvited, async ({ services }) => ({
    count: await countUninvitedUsers(services.db),
  })),

  handleRoute(userRoutes.inviteAll, async ({ services, principal }) => {
    const invited = await inviteUninvitedUsers(services.db, principal);
    services.live.invalidate({ permission: 'user.manage' }, [
      userRoutes.list,
      userRoutes.get,
      userRoutes.countUninvited,
    ]);
    return { invited };
  }),

  handleRoute(userRoutes.resetTotp, ({ services, principal, params }) =>
    resetTotp(services, principal, params.id),
  ),

  handleRoute(userRoutes.uploadPortrait, ({ services, principal, params, file }) =>
    replaceUserPortrait(services, principal, params.id, file.path),
  ),

  handleRoute(userRoutes.getPortrait, ({ services, principal, params, query }) =>
    readUserPortrait(services, principal, params.id, query.size),
  ),
];
