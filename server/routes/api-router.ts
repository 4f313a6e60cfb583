import { Readable } from 'node:stream';
import express, { type RequestHandler, type Response, type Router } from 'express';
import pLimit from 'p-limit';
import { ApiError } from '@shared/api-error';
import { SERVER_TIME_HEADER } from '@shared/api/auth';
import type { Route } from '@shared/api/route';
import type { Authenticator } from '../lib/access/authenticator';
import type { Principal } from '../lib/access/principal';
import { recordDenial } from '../lib/audit/record-denial';
import { createNotFoundError } from '../lib/core/errors';
import type { Services } from '../lib/core/services';
import type { FileReply } from '../lib/media/file-reply';
import { assertRouteAccess, authenticateRequest } from '../middleware/authenticate-request';
import { createRequestParser } from '../middleware/parse-request';
import { removeUpload } from '../middleware/upload';
import type { RouteHandler } from './handle-route';
import { routeHandlers } from './index';

function sendResult(response: Response, route: Route, result: unknown): void {
  if (route.response === 'empty') {
    response.status(route.status ?? 204).end();
  } else if (route.response === 'file') {
    const { content, contentType, downloadName } = result as FileReply;
    if (downloadName) response.attachment(downloadName);
    response.type(contentType).send(content);
  } else if (result instanceof Readable) {
    result.pipe(response.status(route.status ?? 200).type('json'));
  } else {
    response.status(route.status ?? 200).json(route.response.parse(result));
  }
}

function createExpressHandler(
  { route, run }: RouteHandler,
  services: Services,
  authenticate: Authenticator,
): RequestHandler {
  const parseRequest = createRequestParser(route, services);
  const limitConcurrency = pLimit(route.upload?.concurrency ?? Infinity);
  return async (request, response) => {
    let principal: Principal | undefined;
    try {
      if (route.access !== 'public') {
        principal = await authenticateRequest({ services, request }, authenticate, route);
        response.locals.userId = principal.userId;
        assertRouteAccess(principal, route);
      }
      await limitConcurrency(async () => {
        // The client left while it waited. Reading its body would never finish or free the slot.
        if (route.upload && request.destroyed) return;
        const result = await parseRequest(request, response)
          .then((input) => run({ principal, services, request, response, ...input }))
          .finally(() => removeUpload(request, services));
        sendResult(response, route, result);
      });
    } catch (error) {
      if (principal && error instanceof ApiError && error.status === 403) {
        await recordDenial(services.db, principal, route, request.params.id);
      }
      throw error;
    }
  };
}

function countParameters({ route }: RouteHandler): number {
  return route.path.split(':').length - 1;
}

export function createApiRouter(services: Services, authenticate: Authenticator): Router {
  const router = express.Router();
  router.use((_request, response, next) => {
    response.setHeader('Cache-Control', 'no-store');
    response.setHeader('Content-Security-Policy', "default-src 'none'; frame-ancestors 'none'");
    response.setHeader(SERVER_TIME_HEADER, services.clock.now().getTime());
    next();
  });
  // A fixed path such as /photos/summary must be registered before /photos/:id.
  const handlers = routeHandlers.toSorted((a, b) => countParameters(a) - countParameters(b));
  for (const handler of handlers) {
    const method = handler.route.method.toLowerCase() as Lowercase<Route['method']>;
    router[method](handler.route.path, createExpressHandler(handler, services, authenticate));
  }
  router.use(() => {
    throw createNotFoundError();
  });
  return router;
}
