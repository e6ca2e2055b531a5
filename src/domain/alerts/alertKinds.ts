import { z } from 'zod';
import {
  alertSchema,
  firingSchema,
  type Alert,
  type Firing,
} from '../../../contracts/alert';
import {
  tombstoneSchema,
  type Profile,
  type Tombstone,
} from '../../../contracts/userData';
import { mailAlertLimit, oldestFirst } from '../../../trading/readAlert';
import { withDeletions } from '../sync/merges';
import {
  isTombstone,
  type LocalDocument,
  type Room,
  type SyncedKind,
} from '../sync/SyncedKind';

type StoredAlert = Alert | Tombstone;

/** Noting a split or a firing is no edit, so it neither beats one nor brings a deleted alert back. */
const setAt = (alert: Alert): number => alert.changedAt.start;

function laterSet(local: Alert, cloud: Alert): Alert {
  const updatedAt = Math.max(local.updatedAt, cloud.updatedAt + 1);
  return setAt(local) > setAt(cloud)
    ? { ...cloud, ...local, updatedAt }
    : cloud;
}

/** The server would not watch an alert that has no place, so it stays with the phone, which does. */
function quota(
  documents: LocalDocument<StoredAlert>[],
  { isFullVersion }: Profile,
): (content: StoredAlert) => Room {
  const live = documents.filter(({ content }) => !isTombstone(content));
  const unsent = live
    .filter(({ queued }) => queued && !queued.cloudParts)
    .map(({ content }) => content as Alert);
  const room = mailAlertLimit(isFullVersion) - (live.length - unsent.length);
  const held = new Set<StoredAlert>(
    oldestFirst(unsent).slice(Math.max(0, room)),
  );
  return content => ({ isHeld: held.has(content) });
}

export const alertKind: SyncedKind<StoredAlert> = {
  schema: z.union([alertSchema, tombstoneSchema]),
  merge: withDeletions(laterSet, setAt),
  quota,
};

export const firingKind: SyncedKind<Firing | Tombstone> = {
  schema: z.union([firingSchema, tombstoneSchema]),
  merge: null,
};
