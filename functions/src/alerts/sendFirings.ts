import { least } from 'd3-array';
import type { Auth } from 'firebase-admin/auth';
import type { Firestore } from 'firebase-admin/firestore';
import * as logger from 'firebase-functions/logger';
import { randomUUID } from 'node:crypto';
import pLimit from 'p-limit';
import { MAILS_PER_DAY } from '../../../contracts/alert';
import type { AlertStatus } from '../../../contracts/alertRoutes';
import { DAY, MINUTE } from '../../../contracts/durations';
import { findAccount } from '../account/findAccount';
import type { SendMail } from '../account/mailer';
import { firingMail } from './firingMail';
import {
  ownerIn,
  unsentIn,
  type OwnerRecord,
  type UnsentRecord,
} from './records';

/** Longer than a send can take, and over by the next run. */
const RETRY_AFTER_MS = MINUTE;
const GIVE_UP_AFTER_MS = 3 * DAY;
const MAILS_AT_ONCE = 8;

export type MailTools = {
  auth: Pick<Auth, 'getUser'>;
  firestore: Firestore;
  sendMail: SendMail;
  linksUrl: string;
  now: () => number;
};

const dayOf = (time: number): number => time - (time % DAY);

const countOn = (owner: OwnerRecord, time: number): number =>
  owner.mailDay === dayOf(time) ? (owner.mailCount ?? 0) : 0;

export async function verifiedAddress(
  auth: MailTools['auth'],
  uid: string,
): Promise<string | undefined> {
  const account = await findAccount(auth, uid);
  return account?.emailVerified && !account.disabled
    ? account.email
    : undefined;
}

export function mailStateOf(
  owner: OwnerRecord,
  address: string | undefined,
  time: number,
): AlertStatus['mails'] {
  if (!address) {
    return 'unverified';
  }
  if (owner.mailsOff) {
    return 'off';
  }
  return countOn(owner, time) < MAILS_PER_DAY ? 'on' : 'capped';
}

/**
 * Sends the account's new firings, or else one mail that failed before. That may have arrived
 * after all, so it goes again with the same firings, and so the same id. True if more are due.
 */
async function sendNextMail(tools: MailTools, uid: string): Promise<boolean> {
  const { auth, firestore, sendMail, linksUrl, now } = tools;
  const ownerRef = ownerIn(firestore, uid);
  const address = await verifiedAddress(auth, uid);
  const time = now();

  // Putting the firings off keeps another run from them, and is the retry if this one fails.
  const claim = await firestore.runTransaction(async transaction => {
    const owner: OwnerRecord = (await transaction.get(ownerRef)).data() ?? {};
    const { docs } = await transaction.get(
      unsentIn(firestore).where('uid', '==', uid),
    );
    const state = mailStateOf(owner, address, time);
    const due = docs.filter(one => one.get('dueAt') <= time);
    const kept = due.filter(
      one =>
        (state === 'on' || state === 'capped') &&
        one.get('firing.updatedAt') > time - GIVE_UP_AFTER_MS,
    );
    due
      .filter(one => !kept.includes(one))
      .forEach(({ ref }) => transaction.delete(ref));
    if (state === 'capped') {
      const dueAt = dayOf(time) + DAY;
      kept.forEach(({ ref }) => transaction.update(ref, { dueAt }));
    }
    const first = least(kept, one => one.get('dueAt'));
    if (state !== 'on' || !first) {
      return null;
    }
    const mailed = kept.filter(
      one => one.get('mailKey') === first.get('mailKey'),
    );
    const retry = { dueAt: time + RETRY_AFTER_MS, mailKey: first.id };
    mailed.forEach(({ ref }) => transaction.update(ref, retry));
    const { stopKey = randomUUID() } = owner;
    transaction.set(ownerRef, { stopKey }, { merge: true });
    return {
      mailed,
      hasMore: kept.length > mailed.length,
      stopKey,
      isLastToday: countOn(owner, time) + 1 === MAILS_PER_DAY,
    };
  });
  if (!claim || !address) {
    return false;
  }

  const { mailed, hasMore, stopKey, isLastToday } = claim;
  const firings = mailed.map(one => (one.data() as UnsentRecord).firing);
  await sendMail(
    address,
    firingMail(firings, { linksUrl, uid, stopKey, isLastToday }),
  );
  // The count is read again, as an overlapping run may have mailed meanwhile.
  await firestore.runTransaction(async transaction => {
    const owner: OwnerRecord = (await transaction.get(ownerRef)).data() ?? {};
    mailed.forEach(({ ref }) => transaction.delete(ref));
    transaction.update(ownerRef, {
      mailCount: countOn(owner, time) + 1,
      mailDay: dayOf(time),
    });
  });
  return hasMore;
}

/** Sends each account one mail with all of its new firings, and then those that failed before. */
export async function sendFirings(
  tools: MailTools,
  hasTime: () => boolean,
): Promise<void> {
  // New firings come first, so an address that keeps failing holds nobody up.
  const { docs } = await unsentIn(tools.firestore)
    .where('dueAt', '<=', tools.now())
    .orderBy('dueAt')
    .select('uid')
    .get();
  await pLimit(MAILS_AT_ONCE).map(
    new Set(docs.map((one): string => one.get('uid'))),
    async uid => {
      try {
        let hasMore = true;
        while (hasMore && hasTime()) {
          hasMore = await sendNextMail(tools, uid);
        }
      } catch (error) {
        logger.error('An alert mail will be tried again', error);
      }
    },
  );
}
