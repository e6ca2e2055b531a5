import { focusManager, QueryClient } from '@tanstack/react-query';
import fc from 'fast-check';
import { listen } from '../../../dev/listen';
import { withSplit } from '../../../dev/market/companyEvents';
import { createMemoryHistoryStore } from '../../../dev/market/memoryHistoryStore';
import { serveAsOpenBb } from '../../../dev/market/standIn';
import { createMarketService } from '../../../functions/src/market/MarketService';
import { AlertPrices } from '../../../src/api/alerts/AlertPrices';
import { RequestError } from '../../../src/api/RequestError';
import {
  alertDecimals,
  markOfAlert,
} from '../../../src/domain/alerts/alertWords';
import { cancel } from '../../../src/domain/plans/planEdits';
import { checkOnPhone } from '../../../src/store/alerts/checkOnPhone';
import { setAlert } from '../../../src/store/alerts/edits';
import {
  selectAlerts,
  selectDelivery,
  selectFirings,
} from '../../../src/store/alerts/selectors';
import { startAlerts } from '../../../src/store/alerts/startAlerts';
import {
  deletePlan,
  editPlan,
  restorePlan,
} from '../../../src/store/plans/edits';
import { selectWaitingEdits } from '../../../src/store/sync/selectors';
import { editDocument } from '../../../src/store/userData/documents';
import { createFakeCloud } from '../../fakes/cloudData';
import { FOUR_FOR_ONE, idsOf, marketOf } from '../../support/alertCases';
import { at, levelAt, momentAt, planAt } from '../../support/alertServer';
import { launchPhone } from '../../support/phone';
import { createMarket } from '../prices/createMarket';
import { startInMemory } from './inMemory';
import { expectFirings, randomDays } from './randomDays';

jest.mock('firebase-functions/logger');

const stops = [];
afterEach(() => Promise.all(stops.splice(0).map(stop => stop())));

/** A guest's phone before the real market service, at Tue 10:00. */
async function startPhone(source) {
  const world = { time: at('Tue 10:00'), isDown: false, calls: [] };
  const now = () => world.time;
  const upstream = await listen(serveAsOpenBb(source, now));
  const stop = new AbortController();
  const service = createMarketService({
    upstream: { url: upstream.url, probeSymbol: 'ACME' },
    now,
    store: createMemoryHistoryStore(),
    refineWaitMs: Infinity,
    stopped: stop.signal,
  });
  const asker = { priority: 'view', caller: 'phone', waitMs: 30_000 };
  async function ask(name, request) {
    world.calls.push(name);
    if (world.isDown) {
      throw new RequestError('upstream', 'The feed is down.');
    }
    return { ...(await request()), serverTime: new Date(now()).toISOString() };
  }
  const market = createMarket(
    {
      quotes: symbols => ask('quotes', () => service.quotes(symbols, asker)),
      bars: span =>
        ask(span.interval, () => service.bars(span.symbol, span, asker)),
    },
    { now },
  );
  const cloud = createFakeCloud(() => 0);
  const phone = await launchPhone(cloud);
  const prices = new AlertPrices(market);
  stops.push(
    () => stop.abort(),
    upstream.close,
    phone.kill,
    () => market.quotes.save(),
  );

  return Object.assign(world, {
    phone,
    cloud,
    market,
    set: (id, price) =>
      phone.dispatch(
        setAlert({
          id,
          symbol: 'ACME',
          start: momentAt(now()),
          level: price && levelAt(now(), price),
        }),
      ),
    check(text?) {
      world.time = text ? at(text) : world.time;
      market.quotes.expireOld();
      return phone.dispatch(checkOnPhone(market, prices));
    },
    until: isSo =>
      new Promise(resolve => {
        const look = () => phone.select(isSo) && resolve(true);
        phone.store().subscribe(look);
        look();
      }),
  });
}

test(
  'a phone that is opened now and then finds what a plain reading of the bars says',
  () =>
    fc.assert(
      fc.asyncProperty(fc.noShrink(fc.noBias(fc.nat())), async seed => {
        const { source, alertAt, someTime, pick } = randomDays(seed);
        const world = await startPhone(source);
        const { phone } = world;
        const due = [];
        const times = [
          ...Array.from({ length: 24 }, someTime).sort(),
          at('Sat 12:00'),
        ];
        for (const [index, time] of times.entries()) {
          world.time = time;
          const step =
            index < 24
              ? pick(['alert', 'alert', 'open', 'open', 'outage'])
              : 'open';
          if (step === 'alert') {
            const { alert, plan, due: more } = alertAt(time, `alert${index}`);
            [plan && restorePlan(plan), setAlert(alert)]
              .filter(Boolean)
              .forEach(phone.dispatch);
            due.push(...more);
          } else {
            world.isDown = step === 'outage';
            await world.check();
            expectFirings(
              phone.select(selectFirings),
              due,
              time,
              !world.isDown,
            );
          }
        }
      }),
      { numRuns: Number(process.env.ALERT_WEEKS ?? 8) },
    ),
  600_000,
);

test('a guest’s alert is checked on coming to the front, follows a split, and its firing outlasts restarts', async () => {
  const world = await startPhone(
    withSplit(marketOf({ 'Wed 11:00': [104, 104, 100, 104] }), FOUR_FOR_ONE),
  );
  const { phone, market, until } = world;
  const queryClient = new QueryClient();
  queryClient.mount();
  stops.push(() => queryClient.unmount());
  async function comeBack(text) {
    focusManager.setFocused(false);
    await new Promise(resolve => setTimeout(resolve));
    world.time = at(text);
    focusManager.setFocused(true);
    await until(state => state.alerts.checkedAt === at(text));
  }
  world.set('a', 100);
  startAlerts(phone.store(), market, queryClient);
  await until(state => state.alerts.checkedAt);

  await comeBack('Wed 10:00');
  expect(phone.select(selectAlerts).flatMap(markOfAlert)).toMatchObject([
    { price: 25 },
  ]);
  await comeBack('Fri 10:00');
  await phone.restart();
  expect(phone.health().setAside).toBe(0);
  await phone.restart();
  expect(phone.select(selectAlerts)).toEqual([]);
  expect(phone.select(selectFirings)).toMatchObject([
    { level: 25, time: at('Wed 11:00') },
  ]);
});

test('far from its price an alert costs a quote, and an outage is not passed off as a check', async () => {
  const world = await startPhone(marketOf({ 'Tue 09:30': 105 }));
  world.set('a', 100);
  await world.check('Tue 10:01');
  world.calls.length = 0;
  await world.check('Tue 10:02');
  expect(world.calls).toEqual(['quotes']);
  world.isDown = true;
  await world.check('Tue 10:30');
  expect(world.phone.select(state => state.alerts)).toMatchObject({
    checkedAt: at('Tue 10:02'),
    failedSymbols: ['ACME'],
  });
});

test.each([
  ['deleted', deletePlan('plan')],
  ['given up', editPlan('plan', cancel(momentAt(at('Tue 10:00'))))],
])('an alert goes with a plan that is %s', async (_how, action) => {
  const { phone, market, set, until } = await startPhone(marketOf({}));
  startAlerts(phone.store(), market, new QueryClient());
  phone.dispatch(restorePlan(planAt(at('Tue 10:00'))));
  set('plan', null);
  await until(state => state.alerts.checkedAt);
  expect(phone.select(selectAlerts)).toHaveLength(1);
  phone.dispatch(action);
  expect(phone.select(selectAlerts)).toEqual([]);
});

test('at sign-in three alerts go to a free account and no firing does, and the server’s firing frees a place', async () => {
  const world = await startPhone(marketOf({ 'Tue 10:20': 99 }));
  const { phone, cloud, until } = world;
  Object.entries({ fired: 100, a: 50, b: 60, c: 70, d: 80 }).forEach(
    ([id, price]) => world.set(id, price),
  );
  await world.check('Tue 10:30');
  const [firing] = phone.select(selectFirings);
  phone.signIn('ann');
  await until(
    state =>
      selectDelivery(state, 'a') === 'mail' && selectWaitingEdits(state) === 0,
  );
  expect(Object.keys(cloud.contentsOf('ann'))).toEqual([
    'alerts/a',
    'alerts/b',
    'alerts/c',
  ]);
  expect(phone.select(selectDelivery, 'd')).toBe('phone');

  cloud.writeAsServer('ann', 'firings/a', { ...firing, id: 'a' });
  cloud.writeAsServer('ann', 'alerts/a', {
    deleted: true,
    updatedAt: Date.now(),
  });
  await until(state => selectDelivery(state, 'd') === 'mail');
  expect(idsOf(phone.select(selectFirings))).toEqual(['a', 'fired']);
  expect(() =>
    phone.dispatch(editDocument('firings', 'b', () => firing)),
  ).toThrow('Only the server');
});

test('after sign-in the server mails a plan’s stop, and not the entry that the phone told of', async () => {
  const source = marketOf({ 'Tue 10:20': 99, 'Tue 12:00': [99, 99, 94, 96] });
  const { phone, cloud, set, check, until } = await startPhone(source);
  phone.dispatch(restorePlan(planAt(at('Tue 10:00'))));
  set('plan', null);
  await check('Tue 10:30');
  expect(phone.select(selectFirings)).toMatchObject([{ event: 'entry' }]);
  phone.signIn('ann');
  await until(
    state =>
      selectDelivery(state, 'plan') === 'mail' &&
      selectWaitingEdits(state) === 0,
  );

  const server = await startInMemory(source);
  for (const [key, content] of Object.entries(cloud.contentsOf('ann'))) {
    await server.write(`ann/${key}`, content);
  }
  await server.run('Tue 10:36');
  await server.run('Tue 12:06');
  expect(server.mails.map(mail => mail.subject)).toEqual([
    'ACME reached your stop at 95.00',
  ]);
});

test.each([
  [161.8, 2],
  [161.805, 3],
  [1.08425, 5],
  [100 / 3, 5],
  [0.00001234, 2],
])('an alert at %d shows at least %d places', (price, decimals) => {
  expect(alertDecimals(price, 2)).toBe(decimals);
});
