import { photoRoutes } from '@shared/api/photos';
import { readImage } from '../../lib/media/stored-images';
import { deletePhoto } from '../../lib/photos/delete-photos';
import { getPhoto, listPhotos, requirePhoto } from '../../lib/photos/photo-queries';
import { applyPhotoScope } from '../../lib/photos/photo-visibility';
import { uploadPhoto } from '../../lib/photos/upload-photo';
import { handleRoute } from '../handle-route';

export const photoHandlers = [
  handleRoute(photoRoutes.upload, ({ services, principal, body, file }) =>
    uploadPhoto(services, principal, body.albumId, file.path),
  ),

  handleRoute(photoRoutes.list, ({ services, principal, query }) =>
    listPhotos(services.db, applyPhotoScope(principal, query.scope), query),
  ),

  handleRoute(photoRoutes.get, ({ services, principal, params, query }) =>
    getPhoto(services.db, applyPhotoScope(principal, query.scope), params.id),
  ),

  handleRoute(photoRoutes.getImage, async ({ services, principal, params, query }) => {
    const { photo } = await requirePhoto(services.db, principal, params.id);
    return readImage(services.mediaStore, photo.imageKey, query.size);
  }),

  handleRoute(photoRoutes.delete, ({ services, principal, params }) =>
    deletePhoto(services, principal, params.id),
  ),
];
