import * as z from 'zod';
import { FOLLOW_UP_OUTCOMES } from '../attendance/overdue';
import { absenceSchema } from './absences';
import { camperDaySchema } from './attendance';
import { camperNameSchema } from './camper-names';
import { daySchema, idParamsSchema, idSchema, listOf, pageQuerySchema } from './fields';
import { defineRoute } from './route';

/** `date` defaults to today. */
const dateQuerySchema = z.strictObject({ date: daySchema.optional() });

/** `version` is 0 until the camper's first event of the day. */
const dayAttendanceSchema = camperDaySchema.omit({ camperId: true, day: true });
export type DayAttendance = z.output<typeof dayAttendanceSchema>;

const dashboardCamperSchema = camperNameSchema.extend({
  groupId: z.string().nullable(),
  groupName: z.string().nullable(),
  expected: z.boolean(),
  absenceReported: z.boolean(),
  /** The caller may call the parents, log the outcome and report an absence. */
  canFollowUp: z.boolean(),
  /** The outcome of the day's last call. Null unless `canFollowUp` is true. */
  followUpOutcome: z.enum(FOLLOW_UP_OUTCOMES).nullable(),
  attendance: dayAttendanceSchema,
});
export type DashboardCamper = z.output<typeof dashboardCamperSchema>;

const dashboardDaySchema = z.object({ day: z.string(), campers: z.array(dashboardCamperSchema) });
export type DashboardDay = z.output<typeof dashboardDaySchema>;

/** For a parent without "may collect", every field after the name is null or empty. */
export const familyCamperSchema = camperNameSchema.extend({
  groupName: z.string().nullable(),
  expected: z.boolean().nullable(),
  attendance: dayAttendanceSchema.nullable(),
  /** Current and upcoming absences. */
  absences: z.array(absenceSchema),
});
export type FamilyCamper = z.output<typeof familyCamperSchema>;

const familyDaySchema = z.object({ day: z.string(), campers: z.array(familyCamperSchema) });
export type FamilyDay = z.output<typeof familyDaySchema>;

/** See `AttendanceCounts`. */
const countsSchema = z.object({
  expected: z.number(),
  checkedIn: z.number(),
  checkedOut: z.number(),
  absent: z.number(),
  reportedAbsent: z.number(),
  unexpected: z.number(),
});

const parentPhoneSchema = z.object({
  id: z.string(),
  name: z.string(),
  phone: z.string().nullable(),
});
export type ParentPhone = z.output<typeof parentPhoneSchema>;

export const dashboardRoutes = {
  getSummary: defineRoute({
    method: 'GET',
    path: '/attendance/summary',
    access: 'attendance.readDashboard',
    query: dateQuerySchema.extend({ groupId: idSchema.optional() }),
    response: countsSchema.extend({
      date: z.string(),
      groups: z.array(countsSchema.extend({ groupId: z.string().nullable(), name: z.string() })),
    }),
  }),
  /** Every camper who is expected or has an event that day. One reply, so that its counts add up. */
  getDay: defineRoute({
    method: 'GET',
    path: '/attendance/day',
    access: 'attendance.readDashboard',
    query: dateQuerySchema,
    response: dashboardDaySchema,
  }),
  /** The caller's own active campers today, whatever the caller's role. */
  getFamilyDay: defineRoute({
    method: 'GET',
    path: '/family/day',
    access: 'family.readHome',
    response: familyDaySchema,
  }),
  /** Omits parents without "may collect", who must not be told where the camper is. */
  listParentPhones: defineRoute({
    method: 'GET',
    path: '/campers/:id/parent-phones',
    access: 'camper.readParentContacts',
    params: idParamsSchema,
    query: pageQuerySchema,
    response: listOf(parentPhoneSchema),
  }),
  getRegisterCsv: defineRoute({
    method: 'GET',
    path: '/attendance/register.csv',
    access: 'register.read',
    query: dateQuerySchema,
    response: 'file',
  }),
  getRegisterPdf: defineRoute({
    method: 'GET',
    path: '/attendance/register.pdf',
    access: 'register.read',
    query: dateQuerySchema,
    response: 'file',
  }),
};
