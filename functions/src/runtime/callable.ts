import type { Callable } from '@donata/domain';
import type { Firestore } from 'firebase-admin/firestore';
import {
  HttpsError,
  onCall,
  type CallableFunction,
  type CallableOptions,
} from 'firebase-functions/https';
import { database } from './database';

/** Who is calling, and when. Handlers take it as an argument, so tests can choose them. */
export interface Caller {
  db: Firestore;
  uid: string;
  now: number;
  /** When its account was made, if known. An anonymous account signs in only that once. */
  signedUpAt?: number;
}

/** Far above the largest real request, which is an app store's proof of purchase. */
const MAX_REQUEST_BYTES = 64 * 1024;

/** The error that carries one of a callable's declared reasons to the app. */
export function refusal<Reason extends string>(
  callable: Callable<unknown, unknown, Reason>,
  reason: NoInfer<Reason>,
): HttpsError {
  const message = `${callable.name}: ${reason.replaceAll('_', ' ')}`;
  return new HttpsError('failed-precondition', message, { reason });
}

/** Serves a callable to signed-in installs, handing on only requests that fit its schema. */
export function serve<Request, Response>(
  callable: Callable<Request, Response>,
  handle: (caller: Caller, request: Request) => Promise<Response>,
  options: CallableOptions = {},
): CallableFunction<unknown, Promise<Response>> {
  return onCall<unknown, Promise<Response>>(options, async ({ auth, data, rawRequest }) => {
    if (!auth) throw new HttpsError('unauthenticated', 'Sign in first.');
    if (rawRequest.rawBody.length > MAX_REQUEST_BYTES) {
      throw new HttpsError('invalid-argument', 'The request is too large.');
    }
    const request = callable.request.safeParse(data);
    if (!request.success) {
      const fields = request.error.issues.map((issue) => issue.path.join('.') || 'request');
      throw new HttpsError('invalid-argument', `Invalid: ${[...new Set(fields)].join(', ')}`);
    }
    const signedUpAt = auth.token.auth_time * 1000;
    return handle({ db: database(), uid: auth.uid, now: Date.now(), signedUpAt }, request.data);
  });
}
