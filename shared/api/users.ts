import * as z from 'zod';
import { ROLES } from '../access';
import {
  allowBlank,
  emailSchema,
  idParamsSchema,
  idSchema,
  IMAGE_UPLOAD,
  imageQuerySchema,
  imageUrlsSchema,
  instantOutputSchema,
  listOf,
  nameSchema,
  pageQuerySchema,
  phoneSchema,
  searchSchema,
} from './fields';
import { defineRoute } from './route';

const roleSchema = z.enum(ROLES, 'Choose a role');

export const USER_STATUSES = [
  'active',
  'invited',
  'not_invited',
  'pending',
  'deactivated',
] as const;
export type UserStatus = (typeof USER_STATUSES)[number];

export const userSchema = z.object({
  id: z.string(),
  email: z.string(),
  name: z.string(),
  phone: z.string().nullable(),
  thumbUrl: z.string().nullable(),
  role: roleSchema.nullable(),
  active: z.boolean(),
  status: z.enum(USER_STATUSES),
  groupIds: z.array(z.string()),
  assignedToAllGroups: z.boolean(),
  totpEnabled: z.boolean(),
  invitedAt: instantOutputSchema.nullable(),
  lastSignInAt: instantOutputSchema.nullable(),
  createdAt: instantOutputSchema,
});
export type User = z.output<typeof userSchema>;

export const userContactSchema = z.strictObject({
  email: emailSchema,
  name: nameSchema,
  phone: allowBlank(phoneSchema),
});

export const userGroupsSchema = z.strictObject({
  groupIds: z.array(idSchema).max(1000),
  assignedToAllGroups: z.boolean(),
});

export const userRoutes = {
  list: defineRoute({
    method: 'GET',
    path: '/users',
    access: 'user.manage',
    query: pageQuerySchema.extend({
      search: searchSchema,
      role: roleSchema.optional(),
      status: z.enum(USER_STATUSES).optional(),
    }),
    response: listOf(userSchema),
  }),
  get: defineRoute({
    method: 'GET',
    path: '/users/:id',
    access: 'user.manage',
    params: idParamsSchema,
    response: userSchema,
  }),
  /** Sends the invitation. A user with no role is pending approval. */
  create: defineRoute({
    method: 'POST',
    path: '/users',
    access: 'user.manage',
    body: userContactSchema.extend({ role: roleSchema.nullable().default(null) }),
    response: userSchema,
    status: 201,
  }),
  update: defineRoute({
    method: 'PATCH',
    path: '/users/:id',
    access: 'user.manage',
    params: idParamsSchema,
    body: userContactSchema
      .extend({ ...userGroupsSchema.shape, role: roleSchema.nullable(), active: z.boolean() })
      .partial(),
    response: userSchema,
  }),
  sendInvitation: defineRoute({
    method: 'POST',
    path: '/users/:id/invitation',
    access: 'user.manage',
    params: idParamsSchema,
    response: 'empty',
    status: 202,
  }),
  /** Counts the users whom `inviteAll` would invite. */
  countUninvited: defineRoute({
    method: 'GET',
    path: '/invitations/unsent',
    access: 'user.manage',
    response: z.object({ count: z.number() }),
  }),
  /**
   * Invites the `not_invited` users, except parents who have no camper or may not collect one.
   * A repeated request invites nobody.
   */
  inviteAll: defineRoute({
    method: 'POST',
    path: '/invitations',
    access: 'user.manage',
    response: z.object({ invited: z.number() }),
    status: 202,
  }),
  resetTotp: defineRoute({
    method: 'DELETE',
    path: '/users/:id/authenticator',
    access: 'user.manage',
    params: idParamsSchema,
    response: 'empty',
  }),
  uploadPortrait: defineRoute({
    method: 'POST',
    path: '/users/:id/portrait',
    access: 'user.manage',
    params: idParamsSchema,
    upload: IMAGE_UPLOAD,
    response: imageUrlsSchema,
    status: 201,
  }),
  /** For the user and for the gate roles. */
  getPortrait: defineRoute({
    method: 'GET',
    path: '/users/:id/portrait',
    access: 'account.manageOwn',
    params: idParamsSchema,
    query: imageQuerySchema,
    response: 'file',
  }),
};
