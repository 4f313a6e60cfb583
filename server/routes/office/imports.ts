import { readFile } from 'node:fs/promises';
import { importRoutes } from '@shared/api/imports';
import { buildImportPreview } from '../../lib/imports/import-preview';
import { createImport, getPendingImport } from '../../lib/imports/import-store';
import { commitImport, enrollReturningCampers } from '../../lib/workflows/commit-import';
import { handleRoute } from '../handle-route';

export const importHandlers = [
  handleRoute(importRoutes.create, async ({ services, principal, file, body }) =>
    createImport(services.db, principal, { ...file, content: await readFile(file.path) }, body),
  ),

  handleRoute(importRoutes.preview, async ({ services, principal, params, body }) => {
    const pendingImport = await getPendingImport(services.db, params.id);
    return buildImportPreview(services.db, principal.today, pendingImport, body);
  }),

  handleRoute(importRoutes.enrollReturning, async ({ services, principal, params, body }) => {
    const result = await enrollReturningCampers(services.db, principal, params.id, body);
    services.live.invalidate({ permission: 'gate.scan' });
    return result;
  }),

  handleRoute(importRoutes.commit, async ({ services, principal, params, body }) => {
    const result = await commitImport(services.db, principal, params.id, body);
    services.live.invalidate({ permission: 'gate.scan' });
    return result;
  }),
];
