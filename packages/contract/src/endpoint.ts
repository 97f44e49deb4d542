import type { z } from 'zod';

/**
 * Who may call an endpoint. The last four are roles in a club: the one that owns the
 * club, tournament or league that the path begins with. Only a tournament has helpers.
 */
export const ACCESS_LEVELS = ['public', 'signedIn', 'member', 'helper', 'staff', 'owner'] as const;
export type Access = (typeof ACCESS_LEVELS)[number];

export interface Endpoint {
  summary: string;
  access: Access;
  query?: z.ZodType;
  body?: z.ZodType;
  /** In bytes, where more than a megabyte is needed. */
  bodyLimit?: number;
  /** Without one, the reply is an empty 204. */
  reply?: z.ZodType;
}

export type Method = 'GET' | 'POST' | 'PUT' | 'PATCH' | 'DELETE';

/** Keyed by method and path under `/api`. A path parameter whose name ends in "Id" is a UUID. */
export type Endpoints = Record<`${Method} /${string}`, Endpoint>;
