import * as z from 'zod';
import { ROLES } from '../access';
import { campSettingsSchema } from './camp-settings';
import { emailSchema, nameSchema, optionalText } from './fields';
import { defineRoute } from './route';

/** Browsers send this header to get the refresh token as an httpOnly cookie, not in the reply. */
export const COOKIE_MODE_HEADER = 'X-Pinegate-Cookies';

/** Reply header with the server's clock, in milliseconds since the epoch. */
export const SERVER_TIME_HEADER = 'x-server-time';

/**
 * The one cookie that scripts can delete. The httpOnly cookies work only beside it, so a browser
 * can sign out with no network.
 */
export const BINDING_COOKIE = 'pinegate_binding';

/** Over HTTPS, the prefix stops another subdomain from setting the cookie. */
export function getCookieName(name: string, origin: string): string {
  return origin.startsWith('https:') ? `__Host-${name}` : name;
}

/** Error code of a sign-in that must be sent again with `totpCode`. */
export const TOTP_REQUIRED = 'totp_required';

/** Error code of a 403 that lasts until the user sets up the authenticator that the camp requires. */
export const TOTP_SETUP_REQUIRED = 'totp_setup_required';

export const MIN_PASSWORD_LENGTH = 12;
export const SHORT_CODE_LENGTH = 8;
const MAX_SECRET_LENGTH = 1024;

export const secretSchema = z
  .string('Required')
  .max(MAX_SECRET_LENGTH, `Use ${MAX_SECRET_LENGTH} characters or fewer`);

export const requiredSecretSchema = secretSchema.min(1, 'Required');

export const newPasswordSchema = secretSchema.refine(
  (password) => [...password].length >= MIN_PASSWORD_LENGTH,
  `Use ${MIN_PASSWORD_LENGTH} characters or more`,
);

/** `totpCode` is a code from the authenticator app, or a recovery code. */
const signInFields = { totpCode: secretSchema.optional(), deviceName: optionalText(100) };

export const currentUserSchema = z.object({
  id: z.string(),
  email: z.string(),
  name: z.string(),
  phone: z.string().nullable(),
  thumbUrl: z.string().nullable(),
  role: z.enum(ROLES).nullable(),
  hasParentLinks: z.boolean(),
  /** A linked camper has a custody stop, so only a Director changes the name or portrait. */
  identityLocked: z.boolean(),
  totpEnabled: z.boolean(),
  /** The camp requires an authenticator, and the user can do nothing else until it is set up. */
  needsTotpSetup: z.boolean(),
  camp: z.object({
    name: z.string(),
    phone: z.string().nullable(),
    timeZone: z.string(),
    currency: z.string(),
    arrivalCutoff: z.string(),
    pickupCutoff: z.string(),
    faceMatchingEnabled: z.boolean(),
  }),
});
export type CurrentUser = z.output<typeof currentUserSchema>;

const signInSchema = z.object({
  token: z.string(),
  refreshToken: z.string().optional(),
  expiresInSeconds: z.number(),
  role: z.enum(ROLES).nullable(),
  pending: z.boolean(),
  user: currentUserSchema,
});
export type SignInReply = z.output<typeof signInSchema>;

export const authRoutes = {
  setUpCamp: defineRoute({
    method: 'POST',
    path: '/setup',
    access: 'public',
    body: z.strictObject({
      token: requiredSecretSchema,
      campName: campSettingsSchema.shape.name,
      timeZone: campSettingsSchema.shape.timeZone,
      name: nameSchema,
      email: emailSchema,
      password: newPasswordSchema,
    }),
    response: signInSchema,
    status: 201,
  }),
  login: defineRoute({
    method: 'POST',
    path: '/auth/login',
    access: 'public',
    body: z.strictObject({ email: emailSchema, password: requiredSecretSchema, ...signInFields }),
    response: signInSchema,
  }),
  requestMagicLink: defineRoute({
    method: 'POST',
    path: '/auth/magic-link',
    access: 'public',
    body: z.strictObject({ email: emailSchema, resetPassword: z.boolean().optional() }),
    response: 'empty',
    status: 202,
  }),
  /** `code` is a link's code, or a mail's short code together with `email`. */
  redeem: defineRoute({
    method: 'POST',
    path: '/auth/redeem',
    access: 'public',
    body: z.strictObject({
      code: requiredSecretSchema,
      email: emailSchema.optional(),
      ...signInFields,
    }),
    response: signInSchema,
  }),
  refresh: defineRoute({
    method: 'POST',
    path: '/auth/refresh',
    access: 'public',
    body: z.strictObject({ refreshToken: secretSchema.optional() }),
    response: signInSchema,
  }),
  /** Ends the sign-in of `refreshToken`, of the bearer token, or of a signed-out browser. */
  logout: defineRoute({
    method: 'POST',
    path: '/auth/logout',
    access: 'public',
    body: z.strictObject({ refreshToken: secretSchema.optional() }),
    response: 'empty',
  }),
  getCurrentUser: defineRoute({
    method: 'GET',
    path: '/me',
    access: 'authenticated',
    response: currentUserSchema,
  }),
};
