import {
  FieldValue,
  type CollectionReference,
  type DocumentReference,
  type DocumentSnapshot,
  type Firestore,
} from 'firebase-admin/firestore';
import type { Firing } from '../../../contracts/alert';
import type { AlertStatus } from '../../../contracts/alertRoutes';
import type { Bounds } from '../../../trading/alertBars';
import type { WatchedAlert } from '../../../trading/alertReading';

// What only the server reads and writes. docs/alerts.md says how they work together.

/** One for each symbol that has alerts. All but the first three fields come with its first check. */
export type SymbolRecord = {
  dueAt: number;
  /** The nearest bounds of its watches. Null after a watch changes, until the next check. */
  bounds: Bounds | null;
  /** Makes each change to its watches a write that a check under way will notice. */
  changeId: string;
  checkedAt?: number;
  /** When its check first fell due. Unlike `dueAt`, a new alert does not reset it. */
  owedAt?: number;
  /** Symbols are checked in this order. A time in the future skips the runs until then. */
  turnAt?: number;
  settledThrough?: number;
  /** In later sessions, 5-minute bars before this have been read. */
  readUpTo?: number;
  /** The day of the last split that the bounds allow for. */
  lastSplit?: number;
};

/** The server's copy of an alert, under its symbol. */
export type WatchRecord = WatchedAlert & {
  uid: string;
  version: string;
  bounds: Bounds;
};

export type OwnerRecord = {
  watches?: { path: string; version: string }[];
  mailsOff?: boolean;
  /** In the link that stops the mails. */
  stopKey?: string;
  /** How many mails went on the UTC day that began at `mailDay`. */
  mailCount?: number;
  mailDay?: number;
};

export type UnsentRecord = {
  uid: string;
  firing: Firing;
  dueAt: number;
  /** Shared by the firings of one mail, from its first try on. */
  mailKey?: string;
};

export type RunRecord = Partial<
  Pick<AlertStatus, 'checkedAt' | 'lateSymbols'>
> & {
  /** By Firestore's clock. Users' edits before it are in the watches. */
  editsReadUpTo?: number;
};

export const symbolsIn = (firestore: Firestore): CollectionReference =>
  firestore.collection('alertSymbols');

export const watchesOf = (symbol: DocumentReference): CollectionReference =>
  symbol.collection('watches');

export const ownerIn = (firestore: Firestore, uid: string): DocumentReference =>
  firestore.collection('alertOwners').doc(uid);

export const unsentIn = (firestore: Firestore): CollectionReference =>
  firestore.collection('unsentFirings');

export const runIn = (firestore: Firestore): DocumentReference =>
  firestore.doc('alertRuns/latest');

export const userIn = (firestore: Firestore, uid: string): DocumentReference =>
  firestore.collection('users').doc(uid);

/** What to write over `before` so that the account's phones fetch it. */
export function synced(before: DocumentSnapshot, content: object): object {
  return {
    updatedAt: (before.get('updatedAt') ?? 0) + 1,
    ...content,
    userId: before.ref.parent.parent?.id,
    revision: (before.get('revision') ?? 0) + 1,
    syncedAt: FieldValue.serverTimestamp(),
  };
}
