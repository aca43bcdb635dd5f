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

interface Description<P, Q, B> {
  url: string;
  summary: string;
  /** A tighter limit for routes that can be used to guess a code, or whose replies are large. */
  throttle?: Throttle;
  params?: z.ZodType<P>;
  query?: z.ZodType<Q>;
  body?: z.ZodType<B>;
  /** Its body is a file's bytes, which it reads with `bytesOf`. */
  takesFile?: boolean;
  /** For the OpenAPI document, where `body` leaves the checking to a rule. */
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
/** A write that gives nothing is answered with `{}`. */
export type WriteAnswer = Answer | Promise<void>;

interface OpenRoute<P, Q, B> extends Description<P, Q, B> {
  method: Method;
  handle(call: Call<P, Q, B> & { reply: FastifyReply }): Answer;
}

interface ReadRoute<A extends Access, P, Q> extends Description<P, Q, unknown> {
  access: A;
  handle(call: Call<P, Q> & SignedIn<A, HouseholdReader>): Answer;
}

export interface WriteTerms<A extends Access = Access> {
  access: A;
  /** It can add records, so a full household refuses it. */
  takesRoom?: boolean;
  /** Nothing of the caller may be left, not even this write's key. */
  endsAccount?: boolean;
  /** Its reply is not kept with the write's key, so a repeat runs again. */
  replyIsSecret?: boolean;
}

interface WriteRoute<A extends Access, P, Q, B>
  extends Description<P, Q, B>, WriteTerms<A> {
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

/** Needs no session. */
export function openRoute<P, Q, B>(route: OpenRoute<P, Q, B>): Route {
  return { ...route, kind: 'open' };
}

export function readRoute<A extends Access, P, Q>(
  route: ReadRoute<A, P, Q>,
): Route {
  return { ...route, kind: 'read', method: 'GET' };
}

/** Takes a file, which is slow to arrive and to read, so it starts outside any transaction. */
export function fileRoute<A extends Access, P, Q>(
  route: ReadRoute<A, P, Q>,
): Route {
  return { ...route, kind: 'read', method: 'POST', takesFile: true };
}

/** Runs in one transaction, and honours an idempotency key. */
export function writeRoute<A extends Access, P, Q, B>(
  route: WriteRoute<A, P, Q, B>,
): Route {
  return { ...route, kind: 'write' };
}
