import { custodyRoutes } from '@shared/api/custody';
import { assertCamperAccess } from '../../lib/access/camper-scope';
import { runCamperTransaction } from '../../lib/campers/camper-transaction';
import { buildImageUrls } from '../../lib/media/image-urls';
import { readImage } from '../../lib/media/stored-images';
import {
  createRestriction,
  deleteRestriction,
  getCustody,
  getRestrictionRow,
  setRestrictionPhoto,
  updateRestriction,
} from '../../lib/pickup/custody-restrictions';
import { setMayCollect } from '../../lib/workflows/change-parents';
import { handleRoute } from '../handle-route';

export const custodyHandlers = [
  handleRoute(custodyRoutes.get, async ({ services, principal, params }) => {
    await assertCamperAccess(services.db, principal, 'custody.manage', params.id);
    return getCustody(services.db, params.id);
  }),

  handleRoute(custodyRoutes.setMayCollect, ({ services, principal, params, body }) =>
    runCamperTransaction(services, params.id, (tx, camper) =>
      setMayCollect(tx, principal, camper, { ...body, parentId: params.parentId }),
    ),
  ),

  handleRoute(custodyRoutes.createRestriction, ({ services, principal, body }) =>
    createRestriction(services, principal, body),
  ),

  handleRoute(custodyRoutes.updateRestriction, ({ services, principal, params, body }) =>
    updateRestriction(services, principal, params.id, body),
  ),

  handleRoute(custodyRoutes.deleteRestriction, ({ services, principal, params }) =>
    deleteRestriction(services, principal, params.id),
  ),

  handleRoute(custodyRoutes.getRestrictionPhoto, async ({ services, params, query }) => {
    const { photoKey } = await getRestrictionRow(services.db, params.id);
    return readImage(services.mediaStore, photoKey, query.size);
  }),

  handleRoute(
    custodyRoutes.uploadRestrictionPhoto,
    async ({ services, principal, params, file }) => {
      const imageKey = await setRestrictionPhoto(services, principal, params.id, file.path);
      return buildImageUrls('custodyRestriction', params.id, imageKey);
    },
  ),
];
