import type { Firestore } from 'firebase-admin/firestore';
import { z } from 'zod';
import { SECOND } from '../../../contracts/durations';
import { linkDocument, type LinkRecord } from './records';
import { ask } from './upstream';

const TIMEOUT_MS = 5 * SECOND;

/** False when the server could not be told, so the token may still be listed there. */
export async function revokeToken(
  link: Pick<LinkRecord, 'url' | 'client' | 'token'> | undefined,
  signal: AbortSignal,
): Promise<boolean> {
  if (!link?.token) {
    return true;
  }
  const { url, client, token } = link;
  return ask({ url, signal }, z.object({}), ({ oauth }) =>
    oauth.revoke({ ...client, token }),
  ).then(
    () => true,
    () => false,
  );
}

/** Removes the user's documents in any case, and says whether the token was revoked. */
export async function unlink(
  firestore: Firestore,
  uid: string,
  signal?: AbortSignal,
): Promise<boolean> {
  const document = linkDocument(firestore, uid);
  const link = (await document.get()).data();
  const revoked = await revokeToken(
    link,
    signal ?? AbortSignal.timeout(TIMEOUT_MS),
  );
  await firestore.recursiveDelete(document);
  return revoked;
}
