import type * as z from 'zod';
import type { Permission } from '../access';

/** `authenticated` also admits a pending account. A permission needs a grant in any scope. */
type RouteAccess = Permission | 'public' | 'authenticated';

export interface Route {
  method: 'GET' | 'POST' | 'PUT' | 'PATCH' | 'DELETE';
  /** Path below /api, with Express parameters such as :id. */
  path: string;
  access: RouteAccess;
  params?: z.ZodType;
  query?: z.ZodType;
  /** The JSON body, or the text fields of an upload. */
  body?: z.ZodType;
  /** Makes the request multipart, with one part named `file`. */
  upload?: {
    maxBytes: number;
    /** Requests beyond this many wait with their bodies unread, which bounds the server's load. */
    concurrency?: number;
  };
  /** Fields that the schema does not list are removed from the reply. */
  response: z.ZodType | 'file' | 'empty';
  /** Defaults to 200, or to 204 for an `empty` response. */
  status?: 200 | 201 | 202;
}

export function defineRoute<const R extends Route>(route: R): R {
  return route;
}

type RequestPart = 'params' | 'query' | 'body';

/** What a client passes. */
export type RouteInput<R extends Route> = { [Part in RequestPart & keyof R]: z.input<R[Part]> };

/** What a handler receives after validation. */
export type ParsedRouteInput<R extends Route> = {
  [Part in RequestPart & keyof R]: z.output<R[Part]>;
};

/** What a client receives. */
export type RouteOutput<R extends Route> = R['response'] extends z.ZodType
  ? z.output<R['response']>
  : void;

export function buildRoutePath(route: Route, params: unknown): string {
  const values = params as Record<string, string>;
  return route.path.replace(/:(\w+)/g, (_match, name: string) =>
    encodeURIComponent(String(values[name])),
  );
}
