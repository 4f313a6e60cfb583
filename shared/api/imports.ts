import * as z from 'zod';
import { IMPORT_FIELDS } from '../import-fields';
import { idParamsSchema, idSchema, MEGABYTE } from './fields';
import { defineRoute } from './route';

export const MAX_IMPORT_MEGABYTES = 10;

/** Maps each field to a name from the preview's `columns`. */
const mappingSchema = z.partialRecord(z.enum(IMPORT_FIELDS), z.string());
export type ColumnMapping = z.output<typeof mappingSchema>;

const dateOrderSchema = z.enum(['mdy', 'dmy'], 'Choose mdy (month first) or dmy (day first)');
export type DateOrder = z.output<typeof dateOrderSchema>;

const importOptionsSchema = z.strictObject({
  mapping: mappingSchema.optional(),
  dateOrder: dateOrderSchema.optional(),
});
export type ImportOptions = z.output<typeof importOptionsSchema>;

const previewRowSchema = z.object({
  /** The row number that a spreadsheet shows. */
  row: z.number(),
  firstName: z.string(),
  lastName: z.string(),
  birthDate: z.string().nullable(),
  group: z.string(),
  allergies: z.array(z.string()),
  parents: z.array(z.object({ name: z.string(), email: z.string(), phone: z.string().nullable() })),
  /** A row with any error is not added. */
  errors: z.array(z.string()),
  /** One for each parent in the file's row who is not added. */
  warnings: z.array(z.string()),
  /** Set when the row is an existing camper who can be enrolled in the session. */
  returningCamperId: z.string().optional(),
});
export type PreviewRow = z.output<typeof previewRowSchema>;

const importPreviewSchema = z.object({
  id: z.string(),
  fileName: z.string(),
  status: z.enum(['preview', 'committed', 'failed']),
  rows: z.number(),
  errors: z.number(),
  sheetName: z.string(),
  /** The workbook's sheets that hold a roster. */
  sheetNames: z.array(z.string()),
  columns: z.array(z.string()),
  mapping: mappingSchema,
  /** The mapped allergies column, and every unmapped one whose name mentions allergies. */
  allergyColumns: z.array(z.string()),
  /** Required fields without a column. `preview` is empty until there are none. */
  missingFields: z.array(z.enum(IMPORT_FIELDS)),
  dateOrder: dateOrderSchema,
  /** What the file's dates show about their order. `unneeded`: no date depends on the order. */
  dateOrderEvidence: z.enum(['unneeded', 'detected', 'ambiguous', 'conflicting']),
  newGroups: z.array(z.string()),
  preview: z.array(previewRowSchema),
});
export type ImportPreview = z.output<typeof importPreviewSchema>;

const importResultSchema = z.object({ added: z.number(), invited: z.number() });
export type ImportResult = z.output<typeof importResultSchema>;

const access = 'roster.import';

export const importRoutes = {
  create: defineRoute({
    method: 'POST',
    path: '/imports',
    access,
    upload: { maxBytes: MAX_IMPORT_MEGABYTES * MEGABYTE },
    body: z.strictObject({
      sessionId: idSchema,
      sheetName: z.string().optional(),
      /** Applies when the file's dates do not show their order. */
      defaultDateOrder: dateOrderSchema.default('mdy'),
    }),
    response: importPreviewSchema,
    status: 201,
  }),
  preview: defineRoute({
    method: 'POST',
    path: '/imports/:id/preview',
    access,
    params: idParamsSchema,
    body: importOptionsSchema,
    response: importPreviewSchema,
  }),
  enrollReturning: defineRoute({
    method: 'POST',
    path: '/imports/:id/enroll-returning',
    access,
    params: idParamsSchema,
    body: importOptionsSchema,
    response: z.object({ enrolled: z.number() }),
  }),
  commit: defineRoute({
    method: 'POST',
    path: '/imports/:id/commit',
    access,
    params: idParamsSchema,
    body: importOptionsSchema.extend({ sendInvitations: z.boolean().default(false) }),
    response: importResultSchema,
  }),
};
