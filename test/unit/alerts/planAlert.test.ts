import { openOf } from '../../../src/domain/alerts/openOf';
import { moveStop, withEdit } from '../../../src/domain/plans/planEdits';
import { readAlert } from '../../../trading/readAlert';
import { quoteOf } from '../../fakes/marketData';
import {
  dayOf,
  days,
  eveningOf,
  fiveMinutes,
  followed,
  minutesInto,
  outsetAt,
  planOf,
  tradingFrom,
} from '../../support/plans';

/** What an alert that was set with the plan finds when it is read afresh, as after each edit. */
function foundIn(plan, trading, more?) {
  const { id, symbol, terms } = plan;
  const alert = { id, symbol, level: null, start: terms.start, ...more };
  return readAlert({ alert, plan, progress: null }, trading).found.map(
    ({ event, level }) => [event, level],
  );
}

describe('a moved stop', () => {
  const FILLS = '103/105/99/104';
  const opened = followed(
    planOf({}, outsetAt(minutesInto(1, 2))),
    days(FILLS),
    { intraday: fiveMinutes(1, `103 ${FILLS}`) },
  );

  test('fires though the 5-minute bars that showed the fill have aged out', () => {
    const plan = withEdit(opened, moveStop(106, eveningOf(2)), 2000);
    expect(
      foundIn(plan, tradingFrom(days(`${FILLS} 110 108/108/105/107`))),
    ).toEqual([['stop', 106]]);
  });

  test('that came too late leaves the first stop to fire', () => {
    const bars = days(`${FILLS} 101/102/94/96 97`);
    const plan = withEdit(opened, moveStop(90, eveningOf(3)), 2000);
    expect(foundIn(followed(plan, bars), tradingFrom(bars))).toEqual([
      ['stop', 95],
    ]);
  });
});

test('a plan typed in the new shares before the open of a split’s day is not split again', () => {
  const start = { ...minutesInto(2, -60), phase: 'before' };
  const plan = planOf(
    { entry: 27, stop: 25, target: 31 },
    { ...outsetAt(start, 26), pricedOn: dayOf(1) },
  );
  const splits = [{ time: dayOf(2), ratio: 4 }];
  expect(foundIn(plan, tradingFrom(days('26 26'), { splits }))).toEqual([]);
  expect(
    foundIn(plan, tradingFrom(days('26 26 26/28/26/28'), { splits })),
  ).toEqual([['entry', 27]]);
});

test.each([
  ['as it was made', 0, 104],
  ['a day before it was given new prices', 1, 104],
  ['after a fall of a fifth since the open', 0, 130],
])(
  'a split that is not yet listed fires no alert set on a plan %s',
  (_, planDay, open) => {
    const quote = quoteOf('SNOW', {
      tradingDate: '2026-03-02',
      close: open,
      open,
      price: 104,
    });
    const alert = { start: eveningOf(0), ...openOf({ quote, live: true }) };
    const plan = planOf({}, outsetAt(eveningOf(planDay)));
    const foundAt = today =>
      foundIn(
        plan,
        tradingFrom(days(`${open / 4}/33/26/26 26 ${today}`, 0)),
        alert,
      );
    expect(foundAt('26')).toEqual([]);
    expect(foundAt('26/26/25/26')).toEqual([['entry', 25]]);
  },
);
