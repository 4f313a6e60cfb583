import * as z from 'zod';
import {
  allowBlank,
  daySchema,
  idParamsSchema,
  idSchema,
  listOf,
  moneyInputSchema,
  moneyOutputSchema,
  nameSchema,
  pageQuerySchema,
} from './fields';
import { defineRoute } from './route';

export const sessionSchema = z.object({
  id: z.string(),
  name: z.string(),
  startDate: z.string(),
  endDate: z.string(),
  fee: moneyOutputSchema,
  /** Open weekdays, where 0 is Sunday. */
  weekdays: z.array(z.number()),
});
export type CampSession = z.output<typeof sessionSchema>;

const sessionFieldsSchema = z.strictObject({
  name: nameSchema,
  startDate: daySchema,
  endDate: daySchema,
  fee: moneyInputSchema,
  weekdays: z
    .array(z.int().min(0).max(6))
    .min(1, 'Choose at least one day')
    .max(7)
    .transform((weekdays) => [...new Set(weekdays)].sort())
    .optional(),
});

export const sessionRoutes = {
  list: defineRoute({
    method: 'GET',
    path: '/sessions',
    access: 'session.read',
    query: pageQuerySchema,
    response: listOf(sessionSchema),
  }),
  get: defineRoute({
    method: 'GET',
    path: '/sessions/:id',
    access: 'session.read',
    params: idParamsSchema,
    response: sessionSchema,
  }),
  create: defineRoute({
    method: 'POST',
    path: '/sessions',
    access: 'camp.manage',
    body: sessionFieldsSchema.extend({
      /** Copies that session's groups and their staff, but no campers. */
      copyFromSessionId: allowBlank(idSchema),
    }),
    response: sessionSchema,
    status: 201,
  }),
  /**
   * New weekdays apply from today on. Enrollments follow new dates, and it answers 409 when that
   * would lose or double-book a camper.
   */
  update: defineRoute({
    method: 'PATCH',
    path: '/sessions/:id',
    access: 'camp.manage',
    params: idParamsSchema,
    body: sessionFieldsSchema.partial(),
    response: sessionSchema,
  }),
  /** Deletes its groups too. Answers 409 when records that the camp must keep refer to it. */
  delete: defineRoute({
    method: 'DELETE',
    path: '/sessions/:id',
    access: 'camp.manage',
    params: idParamsSchema,
    response: 'empty',
  }),
};
