import type { Callable } from '@donata/domain';
import { asFailure } from '@/utils/failure';
import { callFunction } from './callFunction';
import { noteCutOffDeletion, signIn } from './session';

/** Calls a function as this install. A refusal's reason arrives as the Failure's `reason`. */
export async function callServer<Request, Response>(
  callable: Callable<Request, Response>,
  data: Request,
): Promise<Response> {
  const uid = await signIn();
  try {
    return await callFunction(callable, data);
  } catch (error) {
    const isDeleted = asFailure(error).reason === 'account_deleted';
    if (!isDeleted || !(await noteCutOffDeletion(uid))) throw error;
    await signIn();
    return callFunction(callable, data);
  }
}
