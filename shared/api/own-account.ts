import * as z from 'zod';
import { currentUserSchema, newPasswordSchema, requiredSecretSchema, secretSchema } from './auth';
import { IMAGE_UPLOAD, imageUrlsSchema } from './fields';
import { defineRoute } from './route';
import { userContactSchema } from './users';

export const IDENTITY_LOCKED_MESSAGE =
  'Only the camp office can change your name or photo. Please contact them.';

/** One of the two is required, unless the security status says that the sign-in is recent. */
const identityProofSchema = z.strictObject({
  currentPassword: secretSchema.optional(),
  emailCode: secretSchema.optional(),
});
export type IdentityProof = z.output<typeof identityProofSchema>;

export const totpCodeBodySchema = z.strictObject({ totpCode: requiredSecretSchema });

const recoveryCodesSchema = z.object({ recoveryCodes: z.array(z.string()) });

const securityStatusSchema = z.object({
  hasPassword: z.boolean(),
  totpEnabled: z.boolean(),
  totpRequired: z.boolean(),
  recoveryCodeCount: z.number(),
  passwordChangeNeedsProof: z.boolean(),
  totpSetupNeedsProof: z.boolean(),
});
export type SecurityStatus = z.output<typeof securityStatusSchema>;

const totpSetupSchema = z.object({ secret: z.string(), uri: z.string() });
export type TotpSetup = z.output<typeof totpSetupSchema>;

export const ownAccountRoutes = {
  updateProfile: defineRoute({
    method: 'PATCH',
    path: '/me',
    access: 'account.manageOwn',
    body: userContactSchema.omit({ email: true }).partial(),
    response: currentUserSchema,
  }),
  uploadPortrait: defineRoute({
    method: 'POST',
    path: '/me/portrait',
    access: 'account.manageOwn',
    upload: IMAGE_UPLOAD,
    response: imageUrlsSchema,
    status: 201,
  }),
  getSecurityStatus: defineRoute({
    method: 'GET',
    path: '/me/security',
    access: 'account.manageOwn',
    response: securityStatusSchema,
  }),
  setPassword: defineRoute({
    method: 'PUT',
    path: '/me/password',
    access: 'account.manageOwn',
    body: identityProofSchema.extend({ password: newPasswordSchema }),
    response: 'empty',
  }),
  beginTotpSetup: defineRoute({
    method: 'POST',
    path: '/me/authenticator',
    access: 'account.manageOwn',
    body: identityProofSchema,
    response: totpSetupSchema,
  }),
  enableTotp: defineRoute({
    method: 'POST',
    path: '/me/authenticator/enable',
    access: 'account.manageOwn',
    body: totpCodeBodySchema,
    response: recoveryCodesSchema,
  }),
  disableTotp: defineRoute({
    method: 'POST',
    path: '/me/authenticator/disable',
    access: 'account.manageOwn',
    body: totpCodeBodySchema,
    response: 'empty',
  }),
  regenerateRecoveryCodes: defineRoute({
    method: 'POST',
    path: '/me/recovery-codes',
    access: 'account.manageOwn',
    body: totpCodeBodySchema,
    response: recoveryCodesSchema,
  }),
};
