import { SAMPLE_SYMBOLS } from '../../dev/market/sample/instruments';
import { expectAccessible } from './support/accessibility';
import { newAccount, signIn } from './support/accounts';
import {
  button,
  choose,
  openTab,
  part,
  setAirplaneMode,
  text,
} from './support/app';
import {
  closeSheet,
  level,
  openChart,
  pickIndicator,
  readLevels,
} from './support/chart';
import {
  addSymbols,
  createList,
  goBack,
  importSymbols,
  noteField,
  openList,
  topToBottom,
} from './support/lists';
import { overrideQuotes, stopOverriding } from './support/quotes';
import { expect, test } from './support/test';

const SIXTY = SAMPLE_SYMBOLS.slice(0, 60);
const field = (page, name) => page.getByRole('textbox', { name });

test.afterEach(stopOverriding);

async function startWithSixty(page) {
  const { email } = await newAccount({ full: true });
  await page.goto('/');
  await signIn(page, email);
  await createList(page, 'Evening');
  await importSymbols(page, SIXTY);
}

test('acceptance 8: 50 of 60 charts show, and RSI on 6 months is still set after reopening', async ({
  page,
}) => {
  await startWithSixty(page);
  await openTab(page, 'Charts');
  await button(page, 'Indicator: none').tap();
  await pickIndicator(page, 'rsi', /^Relative Strength Index/i);
  for (const range of ['1 year', '6 months']) {
    await button(page, /^Range/).tap();
    await choose(page, range);
  }
  await expect(text(page, '50 of 60')).toBeVisible();

  for (const symbol of SIXTY.slice(0, 50)) {
    const card = part(page, `chart-${symbol}`);
    await card.evaluate(node => node.scrollIntoView());
    await expect(part(card, 'legend')).toHaveText(/RSI 14\s+\d/);
    await expect(part(card, 'price-chart')).toContainText('0.618 · ');
  }
  await expect(page.getByTestId(`chart-${SIXTY[50]}`)).toHaveCount(0);

  await page.reload();
  await openList(page, 'Evening');
  await openTab(page, 'Charts');
  await expect(button(page, 'Indicator: RSI')).toBeVisible();
  await expect(button(page, 'Range: 6 months')).toBeVisible();
});

test('a card that is reused in a quick scroll never shows another symbol’s chart', async ({
  page,
}) => {
  await startWithSixty(page);
  await openTab(page, 'Charts');
  for (const symbol of SIXTY.slice(0, 12)) {
    const card = part(page, `chart-${symbol}`);
    await card.evaluate(node => node.scrollIntoView());
    await expect(part(card, 'price-chart')).toContainText('0.618 · ');
  }

  const gaps = await part(page, 'multi-chart').evaluate(async list => {
    const numberIn = node => Number(node?.textContent.replaceAll(',', ''));
    const seen = [];
    new MutationObserver(() => {
      for (const chart of list.querySelectorAll('[data-testid=price-chart]')) {
        const card = chart.closest('[data-testid^=chart-]');
        const price = numberIn(card.querySelector('[data-testid=price]'));
        const labels = [...chart.querySelectorAll('tspan')]
          .map(numberIn)
          .filter(Boolean);
        if (chart.checkVisibility({ opacityProperty: true })) {
          seen.push(Math.min(...labels.map(one => Math.abs(one / price - 1))));
        }
      }
    }).observe(list, { subtree: true, attributes: true, characterData: true });
    while (list.scrollTop > 0) {
      list.scrollTop -= 300;
      await new Promise(resolve => setTimeout(resolve, 200));
    }
    return seen;
  });
  // A drawing's last price may be a tick behind its card's.
  expect(gaps.length).toBeGreaterThan(10);
  expect(Math.max(...gaps)).toBeLessThan(0.005);
});

test('the 50 charts of a list sorted by change are picked by live prices, not cached ones', async ({
  page,
}) => {
  const mover = SIXTY[59];
  const figures = { [mover]: { changePct: -50 } };
  await overrideQuotes(page, figures);
  await startWithSixty(page);
  await button(page, /^Sort/).tap();
  await choose(page, 'Change %');
  await setAirplaneMode(page, true);
  await openTab(page, 'Charts');
  await expect(text(page, 'Not yet sorted by live prices')).toBeVisible();

  figures[mover].changePct = 50;
  await setAirplaneMode(page, false);
  await expect(part(page, `chart-${mover}`)).toBeInViewport();
  await expect(text(page, 'Not yet sorted')).toBeHidden();
});

test('a whole evening: import, scan, filter, open the first, plan a trade and note it', async ({
  page,
}) => {
  await startWithSixty(page);
  await openTab(page, 'Levels');
  await expect(part(page, /^level-[A-Z]/).first()).toBeVisible();
  await expect(page.getByRole('progressbar')).toBeHidden();
  await page.route('**/market/quotes?*', () => {});
  await choose(page, 'In the zone');
  await expect(text(page, /^(Shallow|Too deep)$/)).toHaveCount(0);

  const inZone = await topToBottom(part(page, 'scan'), 'level-');
  await button(page, 'Show these as charts').tap();
  for (const symbol of inZone) {
    const card = part(page, `chart-${symbol}`);
    await card.evaluate(node => node.scrollIntoView());
    await expect(card).toContainText('In the zone');
  }
  await button(page, /show the whole list/).tap();
  await expect(text(page, '50 of 60')).toBeVisible();

  await openTab(page, 'Levels');
  await expect(page.getByRole('radio', { name: 'All: 60' })).toBeVisible();
  const [first, second] = inZone;
  const row = part(page, `level-${first}`);
  const [, side, figures, ratio] = (await row.innerText()).match(
    /(Long|Short)[^]*(deepest \d+% · ([\d.]+).*)/,
  );
  await row.tap();
  await expect(
    page.getByRole('radio', {
      name: side === 'Long' ? 'Uptrend' : 'Downtrend',
    }),
  ).toBeChecked();
  await expect(part(page, 'pullback')).toContainText('In the zone');
  await expect(part(page, 'pullback')).toContainText(figures);
  await expect(level(page, ratio)).toContainText('Nearest');
  await expect(button(page, `Next ${second}`)).toBeVisible();

  const levels = await readLevels(page);
  await button(page, 'Plan a trade').tap();
  await button(page, /^Entry at 0.618,/).tap();
  await button(page, /^Stop at 0.786,/).tap();
  await button(page, /^Target at 0,/).tap();
  await field(page, /^Amount to risk/).fill('2500');
  await button(page, 'Save plan').tap();
  await button(page, 'Add to note').tap();
  await button(page, /^Note/).first().tap();
  for (const price of [levels[0.618], levels[0.786], levels[0]]) {
    expect(await noteField(page).inputValue()).toContain(price);
  }

  const barsAsked = [];
  page.on(
    'request',
    request =>
      request.url().includes('interval=1d') && barsAsked.push(request.url()),
  );
  await page.goto('/');
  await expect(
    part(page, `level-${first}`).getByLabel('Has a note'),
  ).toBeVisible();
  await openList(page, 'Evening');
  await expect(page.getByRole('radio', { name: 'In the zone' })).toBeChecked();
  await expect(part(page, `level-${first}`)).toBeVisible();
  await expect(page.getByRole('progressbar')).toBeHidden();
  expect(barsAsked).toEqual([]);
});

test('a long list keeps its place, and its few rows, behind a chart', async ({
  page,
}) => {
  await startWithSixty(page);
  for (const index of [8, 16, 24]) {
    await part(page, `quote-${SIXTY[index]}`).evaluate(row =>
      row.scrollIntoView(),
    );
  }
  const row = part(page, `quote-${SIXTY[28]}`);
  await row.tap();
  await expect(text(page, '29 of 60')).toBeVisible();
  await goBack(page);
  await expect(row).toBeInViewport();
  expect(
    await part(page, 'quote-list').getByTestId('price').count(),
  ).toBeLessThan(40);
});

test('a new sort or filter starts at the top', async ({ page }) => {
  await startWithSixty(page);
  const scrolledIn = list =>
    part(page, list).evaluate(node =>
      [...node.querySelectorAll('*')].some(child => child.scrollTop > 0),
    );
  async function expectReturnToTop(list, prefix, change) {
    const last = (await topToBottom(part(page, list), prefix)).at(-1);
    await part(page, prefix + last).evaluate(row => row.scrollIntoView());
    await expect.poll(() => scrolledIn(list)).toBe(true);
    await change();
    await expect.poll(() => scrolledIn(list)).toBe(false);
  }
  await button(page, /^Sort/).tap();
  await expectReturnToTop('quote-list', 'quote-', () => choose(page, 'Symbol'));
  await openTab(page, 'Levels');
  await expect(page.getByRole('radio', { name: 'All: 60' })).toBeVisible();
  await expect(part(page, /^level-/).nth(5)).toBeVisible();
  await expectReturnToTop('scan', 'level-', () =>
    page.getByRole('checkbox', { name: 'Long' }).tap(),
  );
});

test('a first launch shows an example and starts a list, whose set-ups then lead Home', async ({
  page,
}) => {
  const figures = { RUNG: {} };
  await overrideQuotes(page, figures);
  await page.goto('/');
  await expect(part(page, 'example')).toContainText('0.618');
  await expectAccessible(page);
  await button(page, 'Start a list').tap();
  await field(page, 'Name').fill('First');
  await button(page, 'Create').tap();
  await field(page, 'Symbols').fill('RUNG QUAD');
  await button(page, 'Add').tap();
  await button(page, 'Done').tap();

  await setAirplaneMode(page, true);
  await openTab(page, 'Levels');
  await choose(page, 'Near');
  await expect(text(page, '2 symbols could not be checked')).toBeVisible();
  await expect(text(page, /^Nothing/)).toBeHidden();

  figures.RUNG = { price: 150, low: 150 };
  await setAirplaneMode(page, false);
  await choose(page, 'All');
  await expect(part(page, 'level-QUAD')).toContainText('Earnings Tue');
  await page.goto('/');
  await expect(part(page, 'level-RUNG')).toContainText(
    'In the zone today · deepest 50% · 0.5 at 150.00',
  );
});

test('a symbol that fails is marked, and has its own retry', async ({
  page,
}) => {
  const failing = /bars.*RUNG/;
  await page.route(failing, async route => {
    const response = await route.fetch();
    const json = await response.json();
    if (!json.histories) {
      return route.abort();
    }
    json.histories = json.histories.filter(({ symbol }) => symbol !== 'RUNG');
    return route.fulfill({ response, json: { ...json, failed: ['RUNG'] } });
  });
  await page.goto('/');
  await createList(page, 'Two');
  await addSymbols(page, 'RUNG MSFT');
  await openTab(page, 'Levels');
  await expect(part(page, 'level-RUNG')).toContainText('Could not load');
  await expect(part(page, 'level-MSFT')).toContainText('deepest');

  await openTab(page, 'Charts');
  await expect(part(part(page, 'chart-MSFT'), 'price-chart')).toBeVisible();
  const retry = button(part(page, 'chart-RUNG'), 'Try again');
  await expect(retry).toBeVisible();
  await page.unroute(failing);
  await retry.tap();
  await expect(part(page, 'chart-RUNG')).toContainText('0.618 · 138.20');
  await openTab(page, 'Levels');
  await expect(part(page, 'level-RUNG')).toContainText(
    'Shallow · deepest 30% · 0.236 at 176.40',
  );
  await goBack(page);
});

test('a plan keeps what was typed, refuses a stop on the wrong side, and is drawn', async ({
  page,
}) => {
  await openChart(page, 'RUNG');
  await button(page, 'Plan a trade').tap();
  await field(page, 'Entry').fill('138,20');
  await field(page, 'Stop').fill('150');
  await button(page, /^Target at 0,/).tap();
  await closeSheet(page);

  await button(page, 'Plan a trade').tap();
  await field(page, /^Amount to risk/).fill('250');
  await button(page, 'Save plan').tap();
  await expect(page.getByRole('alert')).toContainText(/below/);
  await button(page, /^Stop at 0.786,/).tap();
  await button(page, 'Save plan').tap();
  await expect(text(page, '14 shares at 3.68 to 1')).toBeVisible();

  await page.reload();
  await expect(part(page, 'price-chart')).toContainText(
    /Target 200\.00.*Entry 138\.20.*Stop 121\.40/,
  );
});
