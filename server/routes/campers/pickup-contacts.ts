import { pickupContactRoutes } from '@shared/api/pickup-contacts';
import { requireRow } from '../../lib/core/errors';
import { buildImageUrls } from '../../lib/media/image-urls';
import { approveContact } from '../../lib/pickup/contact-approval';
import { getContact, listContacts, readContactPhoto } from '../../lib/pickup/contact-replies';
import {
  createContacts,
  deleteContact,
  setContactPhoto,
  updateContact,
} from '../../lib/pickup/contacts';
import { handleRoute } from '../handle-route';

export const pickupContactHandlers = [
  handleRoute(pickupContactRoutes.list, ({ services, principal, query }) =>
    listContacts(services.db, principal, query),
  ),

  handleRoute(pickupContactRoutes.get, ({ services, principal, params }) =>
    getContact(services.db, principal, params.id),
  ),

  handleRoute(pickupContactRoutes.create, async ({ services, principal, body }) => {
    const contactIds = await createContacts(services, principal, body);
    const contact = await getContact(services.db, principal, requireRow(contactIds));
    return { ...contact, siblingContactIds: contactIds.slice(1) };
  }),

  handleRoute(pickupContactRoutes.update, async ({ services, principal, params, body }) => {
    await updateContact(services, principal, params.id, body);
    return getContact(services.db, principal, params.id);
  }),

  handleRoute(pickupContactRoutes.delete, ({ services, principal, params }) =>
    deleteContact(services, principal, params.id),
  ),

  handleRoute(pickupContactRoutes.approve, async ({ services, principal, params, body }) => {
    await approveContact(services, principal, params.id, body.version);
    return getContact(services.db, principal, params.id);
  }),

  handleRoute(pickupContactRoutes.getPhoto, ({ services, principal, params, query }) =>
    readContactPhoto(services, principal, params.id, query.size),
  ),

  handleRoute(pickupContactRoutes.uploadPhoto, async ({ services, principal, params, file }) => {
    const imageKey = await setContactPhoto(services, principal, params.id, file.path);
    return buildImageUrls('pickupContact', params.id, imageKey);
  }),
];
