import type { Readable } from 'node:stream';
import type { Request, Response } from 'express';
import type * as z from 'zod';
import type { ParsedRouteInput, Route } from '@shared/api/route';
import type { Principal } from '../lib/access/principal';
import type { Services } from '../lib/core/services';
import type { FileReply } from '../lib/media/file-reply';

interface UploadedFile {
  /** As the client sent it. Show it, but never use it as a path. */
  name: string;
  /** A temporary file, which is removed when the handler returns. */
  path: string;
}

type RouteContext<R extends Route> = ParsedRouteInput<R> & {
  services: Services;
  request: Request;
  response: Response;
} & (R['access'] extends 'public' ? unknown : { principal: Principal }) &
  (R extends { upload: object } ? { file: UploadedFile } : unknown);

/** A Readable is JSON that the handler has already passed through `route.response`. */
type RouteResult<R extends Route> = R['response'] extends z.ZodType
  ? z.input<R['response']> | Readable
  : R['response'] extends 'file'
    ? FileReply
    : void;

export interface RouteHandler {
  route: Route;
  run(context: unknown): Promise<unknown>;
}

/**
 * Pairs a route with its handler. The router has checked `route.access` in some scope; the handler
 * checks the scope of the record, with `assertCamperAccess` or `buildCamperAccessCondition`.
 */
export function handleRoute<R extends Route>(
  route: R,
  run: (context: RouteContext<R>) => Promise<RouteResult<R>>,
): RouteHandler {
  return { route, run };
}
