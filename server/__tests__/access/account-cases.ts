import { enrollTotp, generateTotpCode, requestSignInMail, TEST_PASSWORD } from '@/test/accounts';
import { createTestImage } from '@/test/images';
import { APPROVED_USERS, EVERYONE, GATE_ROLES, type AccessCase } from './scenario';

const createEmail = () => `${crypto.randomUUID()}@pinegate.test`;
const selectParent = ({ parent }) => ({ params: { id: parent.id } });
const SIGN_IN_FIELDS = { totpCode: '123456', deviceName: 'Gate phone' };

/** Under the scenario's custody stop, its parents cannot change their own name or portrait. */
function liftCustodyStop({ director, camper, restrictedParent }) {
  const path = `/campers/${camper.id}/parents/${restrictedParent.id}/may-collect`;
  return director.api.put(path, { mayCollect: true });
}

async function arrangeRecoveryCode({ camp, actor }) {
  return { body: { totpCode: (await enrollTotp(camp, actor)).recoveryCodes[0] } };
}

export const accountCases: AccessCase[] = [
  {
    route: 'POST /setup',
    allowed: EVERYONE,
    allowedStatus: 409,
    arrange: () => ({
      body: {
        token: 'token',
        campName: 'Camp Alder',
        timeZone: 'America/Denver',
        name: 'Ana Ruiz',
        email: createEmail(),
        password: TEST_PASSWORD,
      },
    }),
  },
  {
    route: 'POST /auth/login',
    allowed: EVERYONE,
    allowedStatus: 401,
    arrange: () => ({ body: { email: createEmail(), password: TEST_PASSWORD, ...SIGN_IN_FIELDS } }),
  },
  {
    route: 'POST /auth/magic-link',
    allowed: EVERYONE,
    arrange: ({ parent }) => ({ body: { email: parent.email, resetPassword: true } }),
  },
  {
    route: 'POST /auth/redeem',
    allowed: EVERYONE,
    async arrange({ camp, parent: { email } }) {
      const { shortCode } = await requestSignInMail(camp, email);
      return { body: { email, code: shortCode, ...SIGN_IN_FIELDS } };
    },
  },
  {
    route: 'POST /auth/refresh',
    allowed: EVERYONE,
    allowedStatus: 401,
    arrange: () => ({ body: { refreshToken: 'unknown' } }),
  },
  {
    route: 'POST /auth/logout',
    allowed: EVERYONE,
    arrange: () => ({ body: { refreshToken: 'unknown' } }),
  },

  { route: 'GET /me', allowed: [...APPROVED_USERS, 'pending'] },
  {
    route: 'PATCH /me',
    allowed: APPROVED_USERS,
    async arrange(scenario) {
      await liftCustodyStop(scenario);
      return { body: { name: 'Ana Ruiz', phone: '555-010-3000' } };
    },
  },
  {
    route: 'POST /me/portrait',
    allowed: APPROVED_USERS,
    async arrange(scenario) {
      await liftCustodyStop(scenario);
      return { file: await createTestImage() };
    },
  },
  { route: 'GET /me/security', allowed: APPROVED_USERS },
  {
    route: 'PUT /me/password',
    allowed: APPROVED_USERS,
    async arrange({ camp, actor }) {
      const { shortCode } = await requestSignInMail(camp, actor.email);
      return { body: { password: TEST_PASSWORD, emailCode: shortCode, currentPassword: 'unused' } };
    },
  },
  {
    route: 'POST /me/authenticator',
    allowed: APPROVED_USERS,
    arrange: () => ({ body: { currentPassword: 'unused', emailCode: 'unused' } }),
  },
  {
    route: 'POST /me/authenticator/enable',
    allowed: APPROVED_USERS,
    async arrange({ camp, actor }) {
      const { secret } = (await actor.api.post('/me/authenticator')).body;
      return { body: { totpCode: generateTotpCode(camp, secret) } };
    },
  },
  {
    route: 'POST /me/authenticator/disable',
    allowed: APPROVED_USERS,
    arrange: arrangeRecoveryCode,
  },
  { route: 'POST /me/recovery-codes', allowed: APPROVED_USERS, arrange: arrangeRecoveryCode },

  {
    route: 'GET /users',
    allowed: ['director'],
    arrange: () => ({ query: { search: 'test', role: 'parent', status: 'active' } }),
  },
  { route: 'GET /users/:id', allowed: ['director'], arrange: selectParent },
  {
    route: 'POST /users',
    allowed: ['director'],
    arrange: () => ({
      body: { email: createEmail(), name: 'Ana Ruiz', phone: '555-010-3000', role: 'staff' },
    }),
  },
  {
    route: 'PATCH /users/:id',
    allowed: ['director'],
    arrange: ({ parent, group }) => ({
      params: { id: parent.id },
      body: {
        email: createEmail(),
        name: 'Ana Ruiz',
        phone: '555-010-3000',
        role: 'staff',
        active: true,
        groupIds: [group.id],
        assignedToAllGroups: true,
      },
    }),
  },
  { route: 'POST /users/:id/invitation', allowed: ['director'], arrange: selectParent },
  { route: 'GET /invitations/unsent', allowed: ['director'] },
  { route: 'POST /invitations', allowed: ['director'] },
  {
    route: 'DELETE /users/:id/authenticator',
    allowed: ['director'],
    async arrange(scenario) {
      await enrollTotp(scenario.camp, scenario.parent);
      return selectParent(scenario);
    },
  },
  {
    route: 'POST /users/:id/portrait',
    allowed: ['director'],
    arrange: async (scenario) => ({ ...selectParent(scenario), file: await createTestImage() }),
  },
  {
    route: 'GET /users/:id/portrait',
    allowed: ['parent', ...GATE_ROLES],
    async arrange(scenario) {
      const path = `/users/${scenario.parent.id}/portrait`;
      await scenario.director.api.upload(path, await createTestImage());
      return selectParent(scenario);
    },
  },
  { route: 'GET /users/:id/sign-ins', allowed: ['parent', 'director'], arrange: selectParent },
  { route: 'DELETE /users/:id/sign-ins', allowed: ['parent', 'director'], arrange: selectParent },
  {
    route: 'DELETE /users/:id/sign-ins/:signInId',
    allowed: ['director', 'parent'],
    arrange: ({ parent }) => ({ params: { id: parent.id, signInId: parent.signInId } }),
  },

  { route: 'GET /camp-settings', allowed: ['director'] },
  {
    route: 'PATCH /camp-settings',
    allowed: ['director'],
    arrange: async ({ director }) => ({ body: (await director.api.get('/camp-settings')).body }),
  },
  {
    route: 'GET /audit',
    allowed: ['director'],
    arrange: ({ camp, parent, camper }) => ({
      query: {
        category: 'denial',
        userId: parent.id,
        camperId: camper.id,
        search: 'maya',
        from: camp.today,
        to: camp.today,
      },
    }),
  },
];
