import { assertFails, assertSucceeds } from '@firebase/rules-unit-testing';
import {
  collectionGroup,
  deleteDoc,
  doc,
  getDoc,
  getDocs,
  setDoc,
} from 'firebase/firestore';
import { withRules } from '../support/rules';
import { ALERT, documentsOf } from '../support/userDocuments';

const world = withRules('alerts');
const { alert, deletedAlert } = documentsOf(world);

test('only its owner sets, reads and deletes an alert', async () => {
  await assertSucceeds(alert().write());
  await assertSucceeds(alert({ level: null }).write());
  await assertSucceeds(alert({ shownFiring: 'first-1000-fill' }).write());
  await assertSucceeds(getDoc(doc(world.owner, alert().path)));
  for (const other of [world.stranger, world.guest]) {
    await assertFails(alert().write(other));
    await assertFails(deletedAlert().write(other));
    await assertFails(getDoc(doc(other, alert().path)));
    await assertFails(getDocs(collectionGroup(other, 'alerts')));
  }
  // The check learns of a deletion only from its tombstone.
  await assertFails(deleteDoc(doc(world.owner, alert().path)));
  await assertSucceeds(deletedAlert().write());
});

test.each([
  { id: 'another' },
  { symbol: '' },
  { email: 'someone@goldrung.test' },
  { start: { time: 'now', day: 0, phase: 'during' } },
  { level: { ...ALERT.level, price: '100' } },
  { level: { ...ALERT.level, condition: 'always' } },
  { level: { ...ALERT.level, ratio: 'Buy now' } },
  { shownFiring: 7 },
  { syncedAt: new Date(0) },
])('an alert with %j is refused', changes =>
  assertFails(alert(changes).write()),
);

test('only the server writes a firing, and only its owner reads it', async () => {
  const path = `users/${world.uid}/firings/first`;
  const write = () => setDoc(doc(world.owner, path), deletedAlert().data);
  await assertFails(write());
  await world.asServer(path, { revision: 0 });
  await assertFails(write());
  await assertFails(deleteDoc(doc(world.owner, path)));
  await assertSucceeds(getDoc(doc(world.owner, path)));
  await assertFails(getDoc(doc(world.stranger, path)));
});

test('the check’s own records are closed to every client', async () => {
  const { uid, owner } = world;
  for (const path of [
    `alertOwners/${uid}`,
    'alertSymbols/ACME',
    `alertSymbols/ACME/watches/${uid}-a`,
    `unsentFirings/${uid}-a`,
    'alertRuns/latest',
  ]) {
    await world.asServer(path, { uid });
    await assertFails(getDoc(doc(owner, path)));
    await assertFails(setDoc(doc(owner, path), { uid, userId: uid }));
  }
});
