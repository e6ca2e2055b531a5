import Papa from 'papaparse';
import { HOUR } from '../../../contracts/durations';
import { EXCHANGE_SUFFIXES } from '../../../contracts/exchanges';
import { exchangeOf } from '../../../functions/src/market/clock/exchanges';
import { offsetAt } from '../../../functions/src/market/clock/localTime';
import { tradingDayAt } from '../../../functions/src/market/clock/sessions';
import {
  cancel,
  enterExit,
  enterFill,
  moveStop,
  outsetOf,
  revise,
  withEdit,
} from '../../../src/domain/plans/planEdits';
import { areInSameShares } from '../../../src/domain/plans/planCheck';
import { plansToCsv } from '../../../src/domain/plans/plansCsv';
import {
  describeState,
  formatR,
  remarksOn,
} from '../../../src/domain/plans/planWords';
import { firstDayInDoubt } from '../../../trading/planCourse';
import {
  openRiskByCurrency,
  resultOf,
  standingOf,
  trackRecordOf,
} from '../../../trading/planFigures';
import { marketMomentOf, sessionDayOf } from '../../../trading/sessionBars';
import { NOW, quoteOf } from '../../fakes/marketData';
import {
  dayOf,
  days,
  eveningOf,
  fiveMinutes,
  followed,
  LONG,
  minutesInto,
  outsetAt,
  planOf,
  tradingFrom,
} from '../../support/plans';

const FILLS = '103/104/99/102';
const edited = (plan, edit) => withEdit(plan, edit, plan.updatedAt + 1);
const outcome = plan => [plan.course.state, resultOf(plan)];
const opened = followed(planOf(), days(FILLS));
const stopped = followed(planOf(), days(`${FILLS} 101/102/94/96`));

describe('the start', () => {
  const midSession = planOf({}, outsetAt(minutesInto(1, 7)));

  test('a loss on Tuesday still reads as one on Friday', () => {
    const plan = followed(
      planOf(
        { entry: 186.72, stop: 178, target: 220.2 },
        outsetAt(eveningOf(0), 190),
      ),
      days('189/190/174.51/176 180 185 187'),
    );
    expect(describeState(plan, 2, '2026-03-06')).toBe('stop reached Tue');
    expect(describeState(plan, 2, '2026-03-20')).toBe('stop reached 3 Mar');
    expect(formatR(resultOf(plan))).toBe('−1R');
  });

  test('nothing before an evening plan counts, nor do extended hours', () => {
    const intraday = [
      ...fiveMinutes(0, '103/105/94/104'),
      ...fiveMinutes(1, '90', 'post'),
    ];
    expect(
      followed(planOf(), days('103/105/94/104 104', 0), { intraday }).course
        .state,
    ).toBe('waiting');
  });

  test.each([
    ['103/104/94/103 103/105/99/104 104', 'waiting'],
    ['103/104/94/103 103/105/103/104 104/104/99/104', 'open'],
    ['103/104/94/103 103/105/99/99 104', 'open'],
  ])('made in the second of the bars %s, it is %s', (parts, state) => {
    expect(
      followed(midSession, days('103/105/94/104'), {
        intraday: fiveMinutes(1, parts),
      }).course.state,
    ).toBe(state);
  });

  test.each([
    [1000, 'open'],
    [0, 'waiting'],
  ])(
    'with a volume of %d, a close that no 5-minute bar reached leaves it %s',
    (volume, state) => {
      const [day] = days('103/105/99/99');
      expect(
        followed(midSession, [{ ...day, volume }], {
          intraday: fiveMinutes(1, '103 104 104'),
        }).course.state,
      ).toBe(state);
    },
  );

  test('a late feed’s bar from before the plan fills nothing', () => {
    const options = {
      intraday: fiveMinutes(1, '103 103/103/99/99'),
      settledThrough: dayOf(0),
    };
    expect(
      followed(midSession, days('103/103/99/99'), options).course.state,
    ).toBe('waiting');
  });

  test('without that day’s 5-minute bars, only its close is known to be later', () => {
    expect(followed(midSession, days('103/105/94/104')).course.state).toBe(
      'waiting',
    );
    expect(followed(midSession, days('103/105/94/97')).course).toMatchObject({
      state: 'open',
      fill: 100,
    });
  });

  test('what 5-minute bars showed is kept once they have aged out', () => {
    const intraday = fiveMinutes(1, '103/104/94/103 104 104/105/99/104');
    const plan = followed(midSession, days('103/105/94/104'), { intraday });
    expect(
      firstDayInDoubt(plan, tradingFrom(days('103/105/94/104 105'))),
    ).toBeUndefined();
    expect(
      outcome(followed(plan, days('103/105/94/104 110/116/109/114'))),
    ).toEqual(['target', 3]);
  });

  test('without a live quote, the bars tell which side the price stood on', () => {
    const plan = planOf({}, outsetAt(eveningOf(0), null));
    expect(followed(plan, days('97 98', 0)).course.state).toBe('waiting');
    expect(followed(plan, days('104 98', 0)).course.fill).toBe(98);
  });

  test.each([
    [
      { session: 'pre', tradingDate: '2026-03-10', regularClose: 1 },
      true,
      'before',
    ],
    [
      { session: 'regular', tradingDate: '2026-03-10', regularClose: 1 },
      true,
      'during',
    ],
    [{ session: 'closed' }, true, 'during'],
    [{ session: 'post', regularClose: 1 }, true, 'after'],
    [{ session: 'post', regularClose: 1 }, false, 'during'],
  ])(
    'a quote with %j, live %p, puts the moment %s the session',
    (figures, live, phase) => {
      expect(
        marketMomentOf('A', NOW, { quote: quoteOf('A', figures), live }).phase,
      ).toBe(phase);
    },
  );

  test('a moment belongs to the same day as on the proxy’s clock, on every exchange', () => {
    for (const symbol of [
      'A',
      'GC=F',
      'EURUSD=X',
      'BTC-USD',
      ...EXCHANGE_SUFFIXES.map(suffix => `A.${suffix}`),
    ]) {
      const exchange = exchangeOf(symbol);
      const times = Array.from({ length: 24 }, (_, hour) => NOW + hour * HOUR);
      expect(
        times.map(time =>
          sessionDayOf(symbol, {
            time,
            utcOffset: offsetAt(exchange.zone, time),
          }),
        ),
      ).toEqual(times.map(time => tradingDayAt(exchange, time) * 24 * HOUR));
    }
  });
});

describe('the end', () => {
  test('a final plan takes no more bars, new prices, stop or cancellation', () => {
    expect(followed(stopped, days(`${FILLS} 101 120`))).toEqual(stopped);
    for (const edit of [
      revise({ ...LONG, stop: 80, risk: 250 }, outsetAt(eveningOf(3))),
      moveStop(80, eveningOf(3)),
      cancel(eveningOf(3)),
    ]) {
      expect(edited(stopped, edit)).toBe(stopped);
    }
  });

  test('a bar that is not final settles nothing, and the vendor may correct it', () => {
    const plan = followed(opened, days(`${FILLS} 101/102/94/96`), {
      settledThrough: dayOf(1),
    });
    expect(plan.course).toMatchObject({ state: 'stopped', isFinal: false });
    expect(followed(plan, days(FILLS))).toEqual(plan);
    expect(followed(plan, days(`${FILLS} 101/102/96/96`)).course.state).toBe(
      'open',
    );
  });

  test('a stray print stops nothing', () => {
    const [first, stray, last] = fiveMinutes(2, '101/102/100/101 80 101');
    const options = { intraday: [first, last], strayTimes: [stray.time] };
    expect(
      followed(opened, days(`${FILLS} 101/102/80/101`), options).course.state,
    ).toBe('open');
  });

  test('nor does one that is still the newest bar', () => {
    const [first, stray] = fiveMinutes(2, '101/102/100/101 80');
    const options = {
      intraday: [first, { ...stray, volume: 0 }],
      settledThrough: dayOf(1),
    };
    expect(
      followed(opened, days(`${FILLS} 101/102/80/80`), options).course.state,
    ).toBe('open');
  });
});

describe('by hand', () => {
  test('a moved stop holds only from then on, and R keeps its measure', () => {
    const plan = edited(opened, moveStop(103, minutesInto(2, 10)));
    const intraday = fiveMinutes(2, '101/104/100/104 104/108/104/108 108');
    const bars = `${FILLS} 101/108/100/108`;
    expect(firstDayInDoubt(plan, tradingFrom(days(bars)))).toBe(dayOf(2));
    expect(outcome(followed(plan, days(bars), { intraday }))).toEqual([
      'open',
      null,
    ]);
    expect(
      outcome(followed(plan, days(`${bars} 107/107/102/104`), { intraday })),
    ).toEqual(['stopped', 0.6]);
  });

  test('a stop that is moved after it was reached saves nothing', () => {
    const plan = edited(opened, moveStop(90, eveningOf(2)));
    expect(outcome(followed(plan, days(`${FILLS} 101/102/94/96 120`)))).toEqual(
      ['stopped', -1],
    );
  });

  test('a fill opens a waiting plan from then on', () => {
    const plan = edited(planOf(), enterFill(101, eveningOf(1)));
    expect(outcome(followed(plan, days('104/116/101/112')))).toEqual([
      'open',
      null,
    ]);
    expect(
      outcome(followed(plan, days('104/116/101/112 112/115/111/112'))),
    ).toEqual(['target', 2.8]);
  });

  test('the real fill and exit stand over the assumed ones', () => {
    const plan = edited(
      edited(stopped, enterFill(99.5, eveningOf(3))),
      enterExit(94, eveningOf(3)),
    );
    expect(outcome(plan)).toEqual(['stopped', -1.1]);
    expect(outcome(edited(opened, enterExit(106, eveningOf(2))))).toEqual([
      'closed',
      1.2,
    ]);
  });

  test('new prices start a waiting plan afresh, and a new risk does not', () => {
    const later = outsetAt(eveningOf(1));
    const stateAfter = changes =>
      followed(
        edited(planOf(), revise({ ...LONG, risk: 500, ...changes }, later)),
        days(FILLS),
      ).course.state;
    expect([stateAfter({ entry: 101 }), stateAfter({})]).toEqual([
      'waiting',
      'open',
    ]);
  });
});

describe('a 4-for-1 split', () => {
  const splits = [{ time: dayOf(2), ratio: 4 }];
  const QUARTERED = '25.75/26/24.75/25.5 25.5';
  const plan = followed(
    followed(planOf({ risk: 252 }), days(FILLS)),
    days(QUARTERED),
    { splits },
  );

  test('changes the prices and shares, says so, and leaves the state', () => {
    expect(standingOf(plan)).toMatchObject({
      state: 'open',
      entry: 25,
      stop: 23.75,
      target: 28.75,
      fill: 25,
      shares: 200,
    });
    expect(remarksOn(plan, 2)).toEqual(['Adjusted for a 4-for-1 split.']);
    expect(followed(plan, days(QUARTERED), { splits })).toEqual(plan);
  });

  test('leaves R, and later prices are typed in the new shares', () => {
    const bars = days(`${QUARTERED} 25/25/23/24`);
    expect(outcome(followed(plan, bars, { splits }))).toEqual(['stopped', -1]);
    expect(
      outcome(
        followed(edited(plan, moveStop(24.5, eveningOf(2))), bars, { splits }),
      ),
    ).toEqual(['stopped', -0.4]);
  });

  test('gives no R while only the quote, or only the plan, has met it', () => {
    const [before, after] = ['2026-03-03', '2026-03-04'].map(tradingDate =>
      quoteOf('SNOW', { tradingDate }),
    );
    const check = { validThrough: after.tradingDate, splits };
    expect([
      areInSameShares(opened, after, { validThrough: before.tradingDate }),
      areInSameShares(opened, after, check),
      areInSameShares(plan, before, check),
      areInSameShares(plan, after, check),
    ]).toEqual([false, false, false, true]);
  });

  test('stops nothing while the vendor has adjusted its bars but not listed it, or the reverse', () => {
    const seen = followed(planOf(), days(`104 ${FILLS}`, 0));
    const adjusted = days(`26 ${QUARTERED}`, 0);
    expect(followed(seen, adjusted)).toEqual(seen);
    expect(followed(seen, days(`104 ${FILLS} 102`, 0), { splits })).toEqual(
      seen,
    );
    expect(followed(seen, adjusted, { splits }).course).toMatchObject({
      state: 'open',
      splitRatio: 4,
    });
  });

  test.each([
    ['the price at its start', outsetAt(eveningOf(0))],
    [
      'an old quote’s close',
      outsetOf('SNOW', eveningOf(0).time, {
        quote: quoteOf('SNOW', {
          tradingDate: '2026-03-02',
          regularClose: 104,
        }),
        live: false,
      }),
    ],
    [
      'the chart’s bars',
      outsetOf('SNOW', eveningOf(0).time, {
        live: false,
        daily: days('104 104', -1),
      }),
    ],
  ])(
    'that is not listed at a plan’s first check is told by %s',
    (_, outset) => {
      const filled = edited(planOf({}, outset), enterFill(100, eveningOf(1)));
      const adjusted = days(`26 26 ${QUARTERED}`, -1);
      expect(followed(filled, adjusted)).toEqual(filled);
      expect(standingOf(followed(filled, adjusted, { splits }))).toMatchObject({
        state: 'open',
        stop: 23.75,
      });
    },
  );

  test('is allowed for once listed, in a plan that was made with no prices and checked before that', () => {
    const adjusted = days('26 26 26', 0);
    const early = followed(planOf({}, outsetAt(eveningOf(0), null)), adjusted);
    expect(standingOf(followed(early, adjusted, { splits }))).toMatchObject({
      state: 'waiting',
      entry: 25,
    });
  });

  test('is not suspected in an after-hours leap that is gone by the morning', () => {
    const quote = quoteOf('SNOW', {
      tradingDate: '2026-03-02',
      session: 'post',
      regularClose: 104,
      price: 140,
    });
    const outset = outsetOf('SNOW', eveningOf(0).time, { quote, live: true });
    expect(
      followed(planOf({}, outset), days(`104 ${FILLS}`, 0)).course.state,
    ).toBe('open');
  });

  const IN_NEW_SHARES = { entry: 25, stop: 23.75, target: 28.75 };

  test.each([
    ['the old shares', LONG, 104, '104'],
    ['the old shares, while early trades are in the new', LONG, 26, '104'],
    ['the new shares, while the bars are in the old', IN_NEW_SHARES, 26, '104'],
    ['the new shares, as the bars already are', IN_NEW_SHARES, 26, '26'],
    ['the old shares, just before the bars change', LONG, 104, '26'],
  ])(
    'is allowed for once in a plan made before that day’s open in %s',
    (_, prices, priceAtStart, closeBefore) => {
      const start = { ...minutesInto(2, -60), phase: 'before' };
      const outset = { ...outsetAt(start, priceAtStart), pricedOn: dayOf(1) };
      const early = followed(planOf(prices, outset), days(closeBefore));
      const later = followed(early, days('26 26'), { splits });
      expect(standingOf(later)).toMatchObject({ state: 'waiting', entry: 25 });
      expect(
        areInSameShares(later, quoteOf('SNOW', { tradingDate: '2026-03-04' }), {
          validThrough: '2026-03-04',
          splits,
        }),
      ).toBe(true);
      expect(
        outcome(followed(later, days('26 26 26/26/23/24'), { splits })),
      ).toEqual(['stopped', -1]);
    },
  );

  test('does not touch a plan made after it', () => {
    const later = planOf(
      { entry: 25, stop: 24, target: 29 },
      outsetAt(eveningOf(2), 25.5),
    );
    expect(followed(later, days(QUARTERED), { splits }).course.splitRatio).toBe(
      1,
    );
  });

  test('stops nothing when only the 5-minute bars know of it', () => {
    const options = {
      intraday: fiveMinutes(2, '25.5 25.5'),
      settledThrough: dayOf(1),
    };
    for (const daily of [days(FILLS), days(`${FILLS} 102`)]) {
      expect(followed(opened, daily, options).course.state).toBe('open');
    }
  });
});

describe('many plans', () => {
  const won = followed(planOf(), days('98/103/97/102 110/116/109/114'));
  const cancelled = edited(opened, cancel(eveningOf(2)));

  test('open risk is summed for each currency, from fill to present stop', () => {
    const safe = edited(opened, moveStop(101, eveningOf(1)));
    const tight = edited(opened, moveStop(98, eveningOf(1)));
    expect(
      openRiskByCurrency([
        opened,
        safe,
        tight,
        planOf(),
        stopped,
        { ...opened, currency: 'GBp' },
      ]),
    ).toEqual([
      ['USD', 350],
      ['GBp', 250],
    ]);
  });

  test('the record counts trades, and no cancelled plan', () => {
    expect(trackRecordOf([stopped, cancelled, won])).toEqual({
      count: 2,
      winRate: 0.5,
      averageR: 1.2,
      curve: [-1, 2.4],
    });
    expect(trackRecordOf([cancelled])).toBe(null);
    expect([10, 3.4, 0.001, -0.25].map(formatR)).toEqual([
      '+10R',
      '+3.4R',
      '0R',
      '−0.25R',
    ]);
  });

  test('in the CSV, numbers are numbers and text stays text', () => {
    const csv = plansToCsv([
      stopped,
      { ...cancelled, symbol: '=1+1', currency: '@SUM(A1)' },
    ]);
    expect(Papa.parse(csv, { header: true }).data).toMatchObject([
      {
        Symbol: 'SNOW',
        Result: 'stop reached',
        Made: '2026-03-02',
        Opened: '2026-03-03',
        Ended: '2026-03-04',
        Exit: '95',
        R: '-1',
        Gain: '-250',
      },
      { Symbol: "'=1+1", Currency: "'@SUM(A1)", Fill: '', R: '' },
    ]);
  });
});
