import { z } from 'zod';
import { Id } from '../values';

/**
 * Who may call a route. `account` needs a session; `member` and `admin` need one that is bound to
 * a device key in the current roster.
 */
export type Access = 'public' | 'account' | 'member' | 'admin';

export interface Route {
  method: 'GET' | 'POST' | 'PUT' | 'DELETE';
  path: string;
  access: Access;
  summary: string;
  params?: z.ZodType;
  query?: z.ZodType;
  body?: z.ZodType;
  /** Absent where the reply is not JSON. */
  reply?: z.ZodType;
}

type Section = 'params' | 'query' | 'body';

/** What a caller passes. */
export type RouteInput<R extends Route> = { [K in Section & keyof R]: z.input<R[K]> };
/** What a handler receives. */
export type RouteRequest<R extends Route> = { [K in Section & keyof R]: z.output<R[K]> };
export type RouteReply<R extends Route> = z.output<R['reply']>;

export const ById = z.object({ id: Id });
export const QueryBytes = z.coerce
  .number()
  .int()
  .min(0)
  .max(2 ** 30);
export const Done = z.object({});

/** The body of every refusal. `detail` is described where its code is. */
export const Refusal = z.object({
  code: z.string(),
  message: z.string(),
  detail: z.unknown().optional(),
});
export type Refusal = z.infer<typeof Refusal>;

/** Refusals that any route can give, with their HTTP status. */
export const COMMON_REFUSALS = {
  invalid_input: 400,
  signed_out: 401,
  forbidden: 403,
  not_found: 404,
  too_large: 413,
  /** `detail` is `{ minutes }` where waiting helps. */
  too_many_attempts: 429,
  server_error: 500,
  /** The server's disk is down to its reserve. */
  server_full: 507,
} as const;
