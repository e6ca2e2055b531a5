import { MAILS_PER_DAY } from '../../../contracts/alert';
import { HOUR, MINUTE } from '../../../contracts/durations';
import { tapeMarket } from '../../../dev/alerts/tapeMarket';
import { withSplit } from '../../../dev/market/companyEvents';
import {
  FOUR_FOR_ONE,
  idsOf,
  marketOf,
  testAlertsOn,
} from '../../support/alertCases';
import { at, momentAt, planAt, tapeOf } from '../../support/alertServer';
import { startInMemory as start } from './inMemory';

jest.mock('firebase-functions/logger');

const lastRun = async server =>
  (await server.firestore.doc('alertRuns/latest').get()).data();

testAlertsOn(start);

test('nothing from before an alert was set fires it, not even from its own bar', async () => {
  const server = await start(
    marketOf({
      'Tue 09:40': [104, 104, 90, 104],
      'Tue 10:00': [104, 104, 90, 104],
    }),
  );
  server.goTo('Tue 10:03');
  await server.setAlert('a', 100);
  for (const time of ['Tue 10:06', 'Tue 17:00', 'Wed 10:00']) {
    await server.run(time);
  }
  expect(await server.firings()).toEqual([]);
});

test('a gap fires at its open, though every run for two days was missed', async () => {
  const server = await start(marketOf({ 'Wed 09:30': 90, 'Wed 09:35': 104 }));
  await server.setAlert('a', 100);
  await server.run('Tue 10:06');
  await server.run('Fri 10:00');
  expect(server.mails[0].text).toContain(
    'Wed 11 Mar, about 09:30 exchange time; gapped past it, opening at 90.00',
  );
});

test('neither a stray print, even as the newest bar, nor an extended-hours trade fires one', async () => {
  const server = await start(
    marketOf({
      'Tue 10:20': [80, 80, 80, 80, 0],
      'Tue 16:10': 90,
      'Wed 09:30': 104,
    }),
  );
  await server.setAlert('a', 100);
  for (const time of [
    'Tue 10:21',
    'Tue 10:26',
    'Tue 16:16',
    'Tue 17:00',
    'Wed 10:00',
  ]) {
    await server.run(time);
  }
  expect(await server.firings()).toEqual([]);
});

test('"closes beyond" waits for a final close that is past the price', async () => {
  const server = await start(
    marketOf({ 'Tue 11:00': 95, 'Tue 15:55': 100, 'Wed 15:00': 99 }),
  );
  await server.setAlert('a', 100, { condition: 'closesBelow' });
  for (const time of ['Tue 11:06', 'Tue 17:00', 'Wed 16:01']) {
    await server.run(time);
  }
  expect(await server.firings()).toEqual([]);
  await server.run('Wed 16:41');
  expect(server.mails[0].text).toContain(
    'ACME closed below 100.00\nWed 11 Mar; closed at 99.00',
  );
});

test('before the open on a split’s morning, a price may be in the old shares or the new', async () => {
  const server = await start(
    withSplit(marketOf({ 'Wed 11:00': [104, 104, 100, 104] }), FOUR_FOR_ONE),
  );
  server.goTo('Wed 08:00');
  const pricedOn = momentAt(at('Tue 10:00')).day;
  await server.setAlert('old', 100, { pricedOn });
  await server.setAlert('level', 100, { pricedOn, priceAtStart: 26 });
  await server.setAlert('typed', 25, { pricedOn, priceAtStart: 26 });
  await server.setAlert('above', 27, {
    uid: 'bob',
    pricedOn,
    priceAtStart: 26,
  });
  await server.run('Wed 08:01');
  await server.run('Wed 09:36');
  expect(await server.firings()).toEqual([]);
  await server.run('Wed 11:06');
  expect(await server.firings()).toMatchObject(
    Array(3).fill({ event: 'fell', level: 25 }),
  );
  expect(await server.alerts('bob')).toMatchObject([{ splitRatio: 1 }]);
});

test('a split that the vendor has yet to list sets no alert off', async () => {
  const split = withSplit(
    marketOf({ 'Wed 11:00': [104, 104, 100, 104] }),
    FOUR_FOR_ONE,
  );
  const server = await start({ ...split, splits: () => [] });
  await server.setAlert('a', 100, {
    open: { day: momentAt(at('Tue 10:00')).day, price: 104 },
  });
  await server.run('Tue 17:00');
  await server.run('Wed 09:36');
  expect(await server.alerts()).toMatchObject([{ splitRatio: 4 }]);
  await server.run('Wed 11:06');
  expect(await server.firings()).toMatchObject([
    { level: 25, time: at('Wed 11:00') },
  ]);
});

test('an alert with no open saved waits until the vendor lists the split', async () => {
  const split = withSplit(
    marketOf({ 'Wed 11:00': [104, 104, 100, 104] }),
    FOUR_FOR_ONE,
  );
  const server = await start({
    ...split,
    splits: (symbol, now) =>
      now < at('Wed 12:00') ? [] : split.splits(symbol, now),
  });
  await server.setAlert('a', 100);
  await server.write('ann/plans/plan', planAt(at('Tue 10:00')));
  await server.setAlert('plan', null);
  for (const time of ['Tue 17:00', 'Wed 09:36', 'Wed 11:06']) {
    await server.run(time);
  }
  expect(await server.firings()).toEqual([]);
  await server.run('Wed 12:06');
  expect(await server.firings()).toMatchObject([
    { event: 'fell', level: 25, time: at('Wed 11:00') },
    { event: 'entry', level: 25, time: at('Wed 11:00') },
  ]);
});

test('a late feed’s delay is in the mail', async () => {
  const tape = tapeOf({ 'Tue 10:20': 99 }).filter(
    bar => bar.time % (24 * HOUR) < 16 * HOUR,
  );
  const server = await start(tapeMarket({ 'ACME.L': tape }));
  await server.setAlert('a', 100, { symbol: 'ACME.L' });
  await server.run('Tue 10:46');
  expect(server.mails[0].text).toContain(
    'about 14:20 exchange time; gapped past it, opening at 99.00; feed delayed 20 min',
  );
});

test.each(['EURUSD=X', 'BTC-USD', 'CL=F'])(
  '%s is checked through the night',
  async symbol => {
    const tape = Array.from(
      { length: 700 },
      (_, n) => at('Mon 05:00') + n * 5 * MINUTE,
    ).map(time => {
      const close = time < at('Tue 21:00') ? 104 : 103;
      const low = time === at('Tue 22:00') ? 99 : close;
      return { time, open: 104, high: 104, low, close, volume: 0 };
    });
    const server = await start(tapeMarket({ [symbol]: tape }));
    await server.setAlert('a', 100, { symbol });
    await server.run('Tue 15:00');
    await server.run('Tue 21:56');
    await server.run('Tue 22:06');
    expect(await server.firings()).toMatchObject([{ time: at('Tue 22:00') }]);
  },
);

test('a plan that a phone has settled first is still told of, and one given up by hand is not', async () => {
  const server = await start(
    marketOf({ 'Tue 11:00': 99, 'Tue 12:00': [99, 99, 94, 96] }),
  );
  const plan = planAt(at('Tue 10:00'));
  const { day } = plan.terms.start;
  const ending = {
    fill: 99,
    filledOn: day,
    exit: 95,
    endedOn: day,
    settledThrough: day,
    isFinal: true,
  };
  for (const [uid, state] of Object.entries({
    ann: 'stopped',
    bob: 'cancelled',
  })) {
    await server.setAlert('plan', null, { uid });
    await server.write(`${uid}/plans/plan`, {
      ...plan,
      course: { ...plan.course, ...ending, state },
    });
  }
  await server.run('Wed 10:00');
  expect(await server.firings()).toMatchObject([
    { event: 'entry', price: 99, time: at('Tue 11:00') },
    { event: 'stop', price: 95, time: at('Tue 12:00') },
  ]);
  expect([await server.firings('bob'), await server.alerts('bob')]).toEqual([
    [],
    [],
  ]);
});

test('a deleted alert does not fire, and its symbol is forgotten', async () => {
  const server = await start(marketOf({ 'Tue 10:20': 99 }));
  await server.setAlert('a', 100);
  await server.run('Tue 10:06');
  await server.write('ann/alerts/a', { deleted: true });
  await server.run('Tue 10:26');
  expect(await server.firings()).toEqual([]);
  expect(
    (await server.firestore.collection('alertSymbols').get()).docs,
  ).toEqual([]);
});

test('an alert that is deleted while a run is under way does not fire', async () => {
  const server = await start(marketOf({ 'Tue 10:20': 99 }));
  await server.setAlert('a', 100);
  await server.run('Tue 10:06');
  await server.write('ann/alerts/a', { deleted: true });
  await server.run('Tue 10:26', { edits: 0, symbols: HOUR, mails: HOUR });
  expect(await server.firings()).toEqual([]);
  expect((await lastRun(server)).lateSymbols).toEqual([]);
});

test('one client’s nonsense holds up nobody else’s alerts', async () => {
  const server = await start(marketOf({ 'Tue 10:20': 99 }));
  await server.setAlert('a', 100);
  await server.setAlert('path', 100, { uid: 'odd', symbol: '../A/B' });
  await server.setAlert('past', 1, { uid: 'odd', pricedOn: -1e300 });
  await server.setAlert('planless', null, { uid: 'odd' });
  await server.run('Tue 10:26');
  expect(server.mails.map(mail => mail.to)).toEqual(['ann@goldrung.test']);
});

test('far from its alerts a symbol costs a quote and no alert is read, and a closed market costs nothing', async () => {
  const server = await start(marketOf({ 'Tue 09:30': 105 }));
  const costOf = async time => {
    const { reads } = server.documents;
    server.calls.length = 0;
    await server.run(time);
    return [server.calls, server.documents.reads - reads];
  };
  for (let n = 0; n < 20; n++) {
    await server.setAlert('a', 80 + n, { uid: `user${n}` });
  }
  await server.run('Tue 10:06');
  expect(await costOf('Tue 10:11')).toEqual([['row'], 6]);
  await server.run('Tue 16:01');
  expect(await costOf('Tue 16:06')).toEqual([[], 6]);
  await server.run('Tue 17:00');
  expect(await costOf('Tue 17:05')).toEqual([[], 6]);
});

test('a run that has no time left loses nothing', async () => {
  const server = await start(marketOf({ 'Tue 10:20': [104, 104, 99, 104] }));
  await server.setAlert('a', 100);
  await server.run('Tue 10:26', { edits: 0, symbols: HOUR, mails: HOUR });
  await server.run('Tue 10:31', { edits: HOUR, symbols: 0, mails: HOUR });
  expect(await server.firings()).toEqual([]);
  await server.run('Tue 10:36', { edits: HOUR, symbols: HOUR, mails: 0 });
  expect(server.mails).toEqual([]);
  await server.run('Tue 10:41');
  expect(server.mails).toHaveLength(1);
});

test('a symbol that has had no prices for a quarter of an hour is named as late', async () => {
  const server = await start(marketOf({}));
  await server.setAlert('a', 100);
  await server.run('Tue 10:06');
  server.conditions.vendor = 'down';
  await server.run('Tue 10:11');
  expect((await lastRun(server)).lateSymbols).toEqual([]);
  await server.setAlert('b', 90);
  await server.run('Tue 10:21');
  expect((await lastRun(server)).lateSymbols).toEqual([
    { symbol: 'ACME', checkedAt: at('Tue 10:06') },
  ]);
  server.conditions.vendor = 'up';
  await server.run('Tue 10:26');
  expect(await lastRun(server)).toMatchObject({
    checkedAt: at('Tue 10:26'),
    lateSymbols: [],
  });
});

describe('the mail', () => {
  async function aboutToFire(uid = 'ann', owner = {}) {
    const server = await start(marketOf({ 'Tue 10:20': 99, 'Tue 11:00': 89 }));
    await server.firestore.doc(`alertOwners/${uid}`).set(owner);
    await server.setAlert('a', 100, { uid });
    await server.setAlert('b', 90, { uid });
    return server;
  }

  test('counts towards the day’s cap although another run mails meanwhile', async () => {
    const server = await aboutToFire();
    await server.run('Tue 10:06');
    server.whileMailing.push(() => server.run('Tue 11:06'));
    await server.run('Tue 10:26');
    const owner = await server.firestore.doc('alertOwners/ann').get();
    // The first has taken so long that the other run also tries it again.
    expect([server.mails.length, owner.get('mailCount')]).toEqual([3, 3]);
  });

  test('is tried again after a failure', async () => {
    const server = await aboutToFire();
    server.mailFails = true;
    await server.run('Tue 10:26');
    expect(idsOf(await server.firings())).toEqual(['a']);
    server.mailFails = false;
    await server.run('Tue 10:31');
    await server.run('Tue 10:36');
    expect(server.mails).toHaveLength(1);
  });

  test('whose reply was lost goes again as the same message, though more has fired since', async () => {
    const server = await aboutToFire();
    server.whileMailing.push(() => Promise.reject(new Error('SMTP failed')));
    await server.run('Tue 10:26');
    await server.run('Tue 11:06');
    const mailbox = new Map(server.mails.map(mail => [mail.messageId, mail]));
    expect(Array.from(mailbox.values(), mail => mail.subject)).toEqual([
      'ACME fell to 100.00',
      'ACME fell to 90.00',
    ]);
    expect(server.mails).toHaveLength(3);
    expect(
      (await server.firestore.collection('unsentFirings').get()).docs,
    ).toEqual([]);
  });

  test.each([
    ['unverified', {}],
    ['unsubscribed', { mailsOff: true }],
  ])(
    'does not go to an %s address, though the app gets the firing',
    async (uid, owner) => {
      const server = await aboutToFire(uid, owner);
      await server.run('Tue 10:26');
      expect([server.mails, idsOf(await server.firings(uid))]).toEqual([
        [],
        ['a'],
      ]);
    },
  );

  test('says when it is the day’s last, and what fires later waits for the next day', async () => {
    const mailDay = momentAt(at('Tue 10:00')).day;
    const server = await aboutToFire('ann', {
      mailDay,
      mailCount: MAILS_PER_DAY - 1,
    });
    await server.run('Tue 10:26');
    await server.run('Tue 11:06');
    expect(server.mails).toMatchObject([
      { text: expect.stringContaining('your last alert e-mail') },
    ]);
    await server.run('Tue 20:01');
    expect(server.mails[1].subject).toBe('ACME fell to 90.00');
  });
});
