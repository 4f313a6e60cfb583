import { camperRoutes } from '@shared/api/campers';
import { restrictToParent } from '../../lib/access/camper-scope';
import { getCamper, listCampers } from '../../lib/campers/camper-replies';
import { readCamperPortrait, setCamperPortrait } from '../../lib/campers/portraits';
import { buildImageUrls } from '../../lib/media/image-urls';
import { archiveCamper, restoreCamper } from '../../lib/workflows/archive-camper';
import { createCamper, updateCamper } from '../../lib/workflows/save-camper';
import { handleRoute } from '../handle-route';

export const camperHandlers = [
  handleRoute(camperRoutes.list, ({ services, principal, query }) => {
    const viewer = query.scope === 'linked' ? restrictToParent(principal) : principal;
    return listCampers(services.db, viewer, query);
  }),

  handleRoute(camperRoutes.get, ({ services, principal, params }) =>
    getCamper(services.db, principal, params.id),
  ),

  handleRoute(camperRoutes.create, async ({ services, principal, body }) => {
    const camperId = await createCamper(services, principal, body);
    return getCamper(services.db, principal, camperId);
  }),

  handleRoute(camperRoutes.update, async ({ services, principal, params, body }) => {
    await updateCamper(services, principal, params.id, body);
    return getCamper(services.db, principal, params.id);
  }),

  handleRoute(camperRoutes.archive, async ({ services, principal, params }) => {
    await archiveCamper(services, principal, params.id);
    return getCamper(services.db, principal, params.id);
  }),

  handleRoute(camperRoutes.restore, async ({ services, principal, params }) => {
    await restoreCamper(services, principal, params.id);
    return getCamper(services.db, principal, params.id);
  }),

  handleRoute(camperRoutes.getPortrait, ({ services, principal, params, query }) =>
    readCamperPortrait(services, principal, params.id, query.size),
  ),

  handleRoute(camperRoutes.uploadPortrait, async ({ services, principal, params, file }) => {
    const imageKey = await setCamperPortrait(services, principal, params.id, file.path);
    return buildImageUrls('camper', params.id, imageKey);
  }),
];
