import type { Callable } from '@donata/domain';
import { httpsCallable } from 'firebase/functions';
import { functions } from './clients';
import { request } from './request';

/** Longer than a read's, because a function may have to start first. */
const CALL_DEADLINE_MS = 30_000;

/** Calls a function as whoever is signed in now. Outside the session, use `callServer`. */
export function callFunction<Request, Response>(
  callable: Callable<Request, Response>,
  data: Request,
): Promise<Response> {
  return request(async () => {
    const answer = await httpsCallable(functions, callable.name)(data);
    return callable.response.parse(answer.data);
  }, CALL_DEADLINE_MS);
}
