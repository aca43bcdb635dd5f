import type { FastifyReply, FastifyRequest } from 'fastify';
import type * as z from 'zod';
import type { Caller } from './sessions';
import type { Transaction } from '../database/database';
import type {
  HouseholdReader,
  HouseholdWriter,
} from '../records/householdWriter';
import type { Services } from '../services/services';

export type Access = 'user' | 'member' | 'owner';
export type Throttle = 'signIn' | 'newCode' | 'invite' | 'sync';
type Method = 'GET' | 'POST' | 'PUT' | 'DELETE';

interface RouteSpec<P, Q, B> {
  url: string;
  summary: string;
  /** A tighter limit for routes that can be used to guess a code, or whose replies are large. */
  throttle?: Throttle;
  params?: z.ZodType<P>;
  query?: z.ZodType<Q>;
  body?: z.ZodType<B>;
  /** The request's body is a file's bytes, which the handler reads with `bytesOf`. */
  takesFile?: boolean;
  /**
   * The body's schema for the OpenAPI document, where `body` is loose because a rule in `core` does
   * the validation.
   */
  documentedBody?: z.ZodType;
  reply?: z.ZodType;
}

export interface Call<P = unknown, Q = unknown, B = unknown> {
  services: Services;
  request: FastifyRequest;
  params: P;
  query: Q;
  body: B;
}

interface SignedIn<A extends Access, Household> {
  caller: Caller;
  household: A extends 'user' ? null : Household;
}

/** An object, or text that is JSON already. */
type Answer = Promise<object | string>;
/** A write that returns nothing is answered with `{}`. */
export type WriteAnswer = Answer | Promise<void>;

interface OpenRoute<P, Q, B> extends RouteSpec<P, Q, B> {
  method: Method;
  handle(call: Call<P, Q, B> & { reply: FastifyReply }): Answer;
}

interface ReadRoute<A extends Access, P, Q> extends RouteSpec<P, Q, unknown> {
  access: A;
  handle(call: Call<P, Q> & SignedIn<A, HouseholdReader>): Answer;
}

export interface WriteOptions<A extends Access = Access> {
  access: A;
  /**
   * The write can add records, so it is refused when the disk is full or the household is at its
   * record limit.
   */
  takesRoom?: boolean;
  /** The write deletes the caller's account, so its idempotency key is not stored. */
  endsAccount?: boolean;
  /** The reply holds a secret, so it is not stored under the idempotency key, and a replay runs again. */
  replyIsSecret?: boolean;
}

interface WriteRoute<A extends Access, P, Q, B>
  extends RouteSpec<P, Q, B>, WriteOptions<A> {
  method: Method;
  handle(
    call: Call<P, Q, B> & SignedIn<A, HouseholdWriter> & { tx: Transaction },
  ): WriteAnswer;
}

export type Route =
  | ({ kind: 'open' } & OpenRoute<unknown, unknown, unknown>)
  | ({ kind: 'read'; method: 'GET' | 'POST' } & ReadRoute<
      Access,
      unknown,
      unknown
    >)
  | ({ kind: 'write' } & WriteRoute<Access, unknown, unknown, unknown>);

/** Defines a route that needs no session. */
export function openRoute<P, Q, B>(route: OpenRoute<P, Q, B>): Route {
  return { ...route, kind: 'open' };
}

export function readRoute<A extends Access, P, Q>(
  route: ReadRoute<A, P, Q>,
): Route {
  return { ...route, kind: 'read', method: 'GET' };
}

/**
 * Defines a route that receives a file. A file is slow to arrive and to read, so the handler starts
 * outside any transaction.
 */
export function fileRoute<A extends Access, P, Q>(
  route: ReadRoute<A, P, Q>,
): Route {
  return { ...route, kind: 'read', method: 'POST', takesFile: true };
}

/** Defines a route that runs in one transaction, and honours an idempotency key. */
export function writeRoute<A extends Access, P, Q, B>(
  route: WriteRoute<A, P, Q, B>,
): Route {
  return { ...route, kind: 'write' };
}
