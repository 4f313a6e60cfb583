import { gateRoutes } from '@shared/api/gate';
import { listEvents } from '../../lib/attendance/event-replies';
import { listGateDevices, recordDeviceReport } from '../../lib/attendance/gate-devices';
import { getGateRosterJson } from '../../lib/attendance/gate-roster';
import { handleRoute } from '../handle-route';

export const deviceHandlers = [
  handleRoute(gateRoutes.getRoster, ({ services, principal, query }) =>
    getGateRosterJson(services, principal, query.revision),
  ),

  handleRoute(gateRoutes.listOwnScans, ({ services, principal, query }) => {
    const filter = { byUserId: principal.userId, from: principal.today, to: principal.today };
    return listEvents(services.db, principal, { ...query, ...filter }, 'desc');
  }),

  handleRoute(gateRoutes.reportDevice, ({ services, principal, params, body }) =>
    recordDeviceReport(services.db, principal, params.id, body),
  ),

  handleRoute(gateRoutes.listDevices, ({ services, principal, query }) =>
    listGateDevices(services.db, principal, query),
  ),
];
