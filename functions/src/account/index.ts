import { deleteAccountCall } from '@donata/domain';
import { getAuth } from 'firebase-admin/auth';
import { serve } from '../runtime/callable';
import { adminApp } from '../runtime/database';
import { deleteAccount as remove } from './deleteAccount';

export const deleteAccount = serve(
  deleteAccountCall,
  (caller, request) => remove(caller, getAuth(adminApp()), request),
  { timeoutSeconds: 540 },
);
