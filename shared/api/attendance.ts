import * as z from 'zod';
import { ATTENDANCE_STATUSES, SCAN_TYPES } from '../attendance/day-state';
import { FLAG_KINDS } from '../attendance/flags';
import { camperNameSchema } from './camper-names';
import {
  daySchema,
  idParamsSchema,
  idSchema,
  instantInputSchema,
  instantOutputSchema,
  listOf,
  optionalText,
  pageQuerySchema,
  requiredText,
} from './fields';
import { defineRoute } from './route';

const MAX_CLOCK_OFFSET_MS = 100 * 365 * 86_400_000;

/** A read of the whole camp formats its instants in SQL, which is much faster. */
const dayInstantSchema = instantOutputSchema.or(z.string()).nullable();

/** One camper's status on one day. A higher `version` replaces a lower one. */
export const camperDaySchema = z.object({
  camperId: z.string(),
  day: z.string(),
  version: z.number(),
  status: z.enum(ATTENDANCE_STATUSES),
  checkedInAt: dayInstantSchema,
  checkedOutAt: dayInstantSchema,
  collectorName: z.string().nullable(),
});
export type CamperDay = z.output<typeof camperDaySchema>;

export const attendanceEventSchema = z.object({
  id: z.string(),
  camperId: z.string(),
  day: z.string(),
  type: z.enum(SCAN_TYPES),
  at: instantOutputSchema,
  method: z.enum(['qr', 'manual']),
  byUserId: z.string(),
  byUserName: z.string(),
  /** Set when another user's sign-in uploaded the scan. */
  sentByUserName: z.string().nullable(),
  queued: z.boolean(),
  returning: z.boolean(),
  parentId: z.string().nullable(),
  pickupContactId: z.string().nullable(),
  collectorName: z.string().nullable(),
  collectorRelationship: z.string().nullable(),
  /** Omitted for callers without `attendance.manage`. */
  reason: z.string().nullable().optional(),
  flagged: z.boolean(),
  voided: z.boolean(),
});
export type AttendanceEvent = z.output<typeof attendanceEventSchema>;

const scanFieldsSchema = z.strictObject({
  /** Made by the device. Sending an id again changes nothing. */
  id: idSchema,
  type: z.enum(SCAN_TYPES),
  badgeCode: requiredText(500).optional(),
  camperId: idSchema.optional(),
  parentId: idSchema.optional(),
  pickupContactId: idSchema.optional(),
  reason: optionalText(500),
  collectorName: optionalText(100),
  returning: z.boolean().default(false),
  /** Accepts and flags a live check-out of an absent camper, whose check-in may still be queued. */
  allowMissingCheckIn: z.boolean().optional(),
  /** The earlier time of a manual entry. */
  occurredAt: instantInputSchema.optional(),

  queued: z.boolean().default(false),
  /** When the scan was made, by the device's clock. */
  at: instantInputSchema.optional(),
  /** When this request was sent, by the device's clock. */
  sentAt: instantInputSchema.optional(),
  /** Server time minus device time, as the device knew it when it scanned. */
  clockOffsetMs: z.number().min(-MAX_CLOCK_OFFSET_MS).max(MAX_CLOCK_OFFSET_MS).optional(),
  deviceId: idSchema.optional(),
  /** Increases with each scan of one device. */
  sequence: z.int().min(0).optional(),
  /** The user who made a queued scan, when that is not the caller. */
  scannedBy: idSchema.optional(),
});

const scanSchema = scanFieldsSchema
  .refine((scan) => Boolean(scan.badgeCode) !== Boolean(scan.camperId), {
    path: ['camperId'],
    error: 'Scan a badge or choose a camper',
  })
  .refine((scan) => !(scan.parentId && scan.pickupContactId), {
    path: ['pickupContactId'],
    error: 'Choose only one adult',
  })
  .refine((scan) => scan.type === 'in' || scan.parentId || scan.pickupContactId || scan.reason, {
    path: ['reason'],
    error: 'Choose who is collecting, or enter a reason',
  })
  .refine((scan) => scan.reason || !(scan.returning || scan.occurredAt), {
    path: ['reason'],
    error: 'Enter a reason',
  })
  .refine((scan) => !scan.queued || (scan.at && scan.sentAt && !scan.occurredAt), {
    path: ['at'],
    error: 'A queued scan needs at and sentAt, and takes no occurredAt',
  });
export type ScanRequest = z.input<typeof scanSchema>;
export type ParsedScan = z.output<typeof scanSchema>;

export const attendanceFlagSchema = z.object({
  id: z.string(),
  kind: z.enum(FLAG_KINDS),
  urgent: z.boolean(),
  camper: camperNameSchema,
  event: attendanceEventSchema,
  resolvedAt: instantOutputSchema.nullable(),
  resolvedByName: z.string().nullable(),
  /** Omitted for callers without `attendance.manage`. */
  note: z.string().nullable().optional(),
});
export type AttendanceFlag = z.output<typeof attendanceFlagSchema>;

export const attendanceRoutes = {
  /**
   * A 409 with code `conflict_flagged` means that the event is stored and lost a conflict. Every
   * other 4xx stores nothing.
   */
  recordScan: defineRoute({
    method: 'POST',
    path: '/attendance',
    access: 'gate.scan',
    body: scanSchema,
    response: attendanceEventSchema.extend({ camperDay: camperDaySchema }),
    status: 201,
  }),
  /** Voids the event and the duplicates that lost to it. */
  voidEvent: defineRoute({
    method: 'POST',
    path: '/attendance/:id/void',
    access: 'attendance.void',
    params: idParamsSchema,
    body: z.strictObject({ reason: requiredText(500) }),
    response: z.object({ voidedEventIds: z.array(z.string()), camperDay: camperDaySchema }),
    status: 201,
  }),
  /** One day's events, newest first. `date` defaults to today. */
  listEvents: defineRoute({
    method: 'GET',
    path: '/attendance/events',
    access: 'attendance.readDashboard',
    query: pageQuerySchema.extend({ date: daySchema.optional(), camperId: idSchema.optional() }),
    response: listOf(attendanceEventSchema.extend({ camper: camperNameSchema })),
  }),
  /** One camper's events, oldest first. */
  listCamperEvents: defineRoute({
    method: 'GET',
    path: '/campers/:id/attendance',
    access: 'attendance.readHistory',
    params: idParamsSchema,
    query: pageQuerySchema.extend({ from: daySchema.optional(), to: daySchema.optional() }),
    response: listOf(attendanceEventSchema),
  }),
  /**
   * Open flags of every day, urgent first; with `date`, that day's flags, resolved ones included.
   * A parent gets only the urgent flags of campers whom they may collect.
   */
  listFlags: defineRoute({
    method: 'GET',
    path: '/attendance/flags',
    access: 'camper.readStatus',
    query: pageQuerySchema.extend({
      date: daySchema.optional(),
      /** `linked` gives the parent's view to a user who also has a staff role. */
      scope: z.enum(['all', 'linked']).default('all'),
    }),
    response: listOf(attendanceFlagSchema),
  }),
  /** For an urgent flag the note is the Director's log of the call. */
  resolveFlag: defineRoute({
    method: 'POST',
    path: '/attendance/flags/:id/resolve',
    access: 'attendance.manage',
    params: idParamsSchema,
    body: z.strictObject({ note: requiredText(1000) }),
    response: 'empty',
  }),
};
