import { faceProfileRoutes } from '@shared/api/face-profiles';
import { assertCamperAccess } from '../../lib/access/camper-scope';
import {
  getFaceProfile,
  signFaceConsent,
  withdrawFaceConsent,
} from '../../lib/faces/face-profiles';
import {
  addReference,
  deleteReference,
  getAccessibleReference,
} from '../../lib/faces/face-references';
import { readImage } from '../../lib/media/stored-images';
import { handleRoute } from '../handle-route';

export const faceProfileHandlers = [
  handleRoute(faceProfileRoutes.get, async ({ services, principal, params }) => {
    await assertCamperAccess(services.db, principal, 'faceConsent.read', params.id);
    return getFaceProfile(services.db, principal, params.id);
  }),

  handleRoute(faceProfileRoutes.setConsent, async ({ services, principal, params, body }) => {
    if (body.consent) {
      await assertCamperAccess(services.db, principal, 'faceConsent.sign', params.id);
      await signFaceConsent(services, principal, params.id, body.signerName);
      return getFaceProfile(services.db, principal, params.id);
    }
    await assertCamperAccess(services.db, principal, 'faceConsent.withdraw', params.id);
    const deleted = await withdrawFaceConsent(services, principal, params.id);
    return { ...(await getFaceProfile(services.db, principal, params.id)), deleted };
  }),

  handleRoute(faceProfileRoutes.addReference, async ({ services, principal, params, file }) => {
    await assertCamperAccess(services.db, principal, 'faceConsent.sign', params.id);
    return addReference(services, principal, params.id, file.path);
  }),

  handleRoute(faceProfileRoutes.deleteReference, async ({ services, principal, params }) => {
    const reference = await getAccessibleReference(
      services.db,
      principal,
      'faceConsent.sign',
      params.id,
    );
    await deleteReference(services, reference);
  }),

  handleRoute(
    faceProfileRoutes.getReferenceImage,
    async ({ services, principal, params, query }) => {
      const { imageKey } = await getAccessibleReference(
        services.db,
        principal,
        'faceReference.read',
        params.id,
      );
      return readImage(services.mediaStore, imageKey, query.size);
    },
  ),
];
