import { readAlert } from '../../../trading/readAlert';
import { dayOf, days, eveningOf, tradingFrom } from '../../support/plans';

/** Set on day 3 with no quote, from a chart whose last price was `priceAtStart`. */
function foundBy(price, priceAtStart, bars, splits) {
  const alert = {
    id: 'first',
    symbol: 'SNOW',
    start: eveningOf(3),
    level: {
      condition: 'touches',
      price,
      priceAtStart,
      pricedOn: dayOf(3),
      ratio: null,
    },
  };
  return readAlert(
    { alert, plan: null, progress: null },
    tradingFrom(days(bars, 0), { splits }),
  ).found.map(({ event, level }) => [event, level]);
}

describe('an alert with no open saved', () => {
  test.each([
    ['that day', 3],
    ['the day before', 2],
  ])('follows a split of %s that its chart was too old to show', (_, day) => {
    const splits = [{ time: dayOf(day), ratio: 4 }];
    expect(foundBy(100, 104, '26 26 26 26 26', splits)).toEqual([]);
    expect(foundBy(100, 104, '26 26 26 26 26/26/25/26', splits)).toEqual([
      ['fell', 25],
    ]);
  });

  test('fires though the price had moved by a fifth since its chart', () => {
    expect(foundBy(75, 104, '104 104 80 80 80')).toEqual([]);
    expect(foundBy(75, 104, '104 104 80 80 80/80/74/78')).toEqual([
      ['fell', 75],
    ]);
  });

  test.each([4, 1.25, 1.05, 0.1])(
    'is not adjusted for a split of %d that its chart already showed',
    ratio => {
      const splits = [{ time: dayOf(3), ratio }];
      expect(foundBy(100, 104, '99 99 99 104 104/104/100/104', splits)).toEqual(
        [['fell', 100]],
      );
    },
  );

  test('waits while the split is not listed', () => {
    expect(foundBy(100, 104, '26 26 26 26 26/26/25/26')).toEqual([]);
  });
});
