import { enrollmentRoutes } from '@shared/api/enrollments';
import { assertCamperAccess } from '../../lib/access/camper-scope';
import { runCamperTransaction } from '../../lib/campers/camper-transaction';
import { addEnrollment, listEnrollments, withdrawEnrollment } from '../../lib/campers/enrollments';
import { rematchAfterEnrolling } from '../../lib/faces/session-rematches';
import { handleRoute } from '../handle-route';

export const enrollmentHandlers = [
  handleRoute(enrollmentRoutes.list, async ({ services, principal, params, query }) => {
    await assertCamperAccess(services.db, principal, 'camper.manage', params.id);
    return listEnrollments(services.db, params.id, query);
  }),

  handleRoute(enrollmentRoutes.create, ({ services, principal, params, body }) =>
    runCamperTransaction(services, params.id, (tx) =>
      rematchAfterEnrolling(tx, [params.id], () => addEnrollment(tx, principal, params.id, body)),
    ),
  ),

  handleRoute(enrollmentRoutes.withdraw, ({ services, principal, params }) =>
    runCamperTransaction(services, params.id, (tx) =>
      withdrawEnrollment(tx, principal, params.id, params.enrollmentId),
    ),
  ),
];
