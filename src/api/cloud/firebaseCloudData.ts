import { FirebaseError } from 'firebase/app';
import { SECOND } from '../../../contracts/durations';
import type { FirebaseConnection } from '../../ports/FirebaseConnection';
import { RequestError } from '../RequestError';
import { withinTime } from '../withinTime';
import type { CloudData } from './CloudData';

/** Enough to fetch and send a full list on a slow connection. */
const TIMEOUT_MS = 30 * SECOND;

/** These concern one document. A lost race between two phones can come as any of the last four. */
const REFUSALS = [
  'invalid-argument',
  'permission-denied',
  'failed-precondition',
  'already-exists',
  'aborted',
];

async function call<Result>(request: () => Promise<Result>): Promise<Result> {
  try {
    return await withinTime(request(), TIMEOUT_MS);
  } catch (error) {
    if (error instanceof RequestError) {
      throw error;
    }
    throw error instanceof FirebaseError && REFUSALS.includes(error.code)
      ? new RequestError('forbidden', 'The server did not accept an edit.')
      : new RequestError('unreachable', 'Could not reach the server.');
  }
}

/** The parts that import Firestore are required on first use, so a guest never loads it. */
export function createCloudData({
  auth,
  openFirestore,
}: Pick<FirebaseConnection, 'auth' | 'openFirestore'>): CloudData {
  return {
    // A fresh ID token carries the server's time, and costs no Firestore read or write.
    serverTime: uid =>
      call(async () => {
        await auth.authStateReady();
        if (auth.currentUser?.uid !== uid) {
          throw new RequestError('signed-out', 'Sign in again to sync.');
        }
        const { claims } = await auth.currentUser.getIdTokenResult(true);
        return Number(claims.iat) * SECOND;
      }),
    async watch(uid, start, watcher) {
      const {
        watchAccount,
      }: typeof import('./watchAccount') = require('./watchAccount');
      return watchAccount(await openFirestore(), uid, start, watcher);
    },
    save: (uid, write) =>
      call(async () => {
        const { saveCopy }: typeof import('./saveCopy') = require('./saveCopy');
        return saveCopy(await openFirestore(), uid, write);
      }),
  };
}
