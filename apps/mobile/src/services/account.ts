export { deleteAccount, finishCutOffDeletion, forgetIdentity, signIn } from '@/firebase/session';
export { onDeletionStage, readDeletionStage, storeDeletionStage } from '@/firebase/storedIdentity';
