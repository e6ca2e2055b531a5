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
  addSymbols,
  chooseFromListMenu,
  createList,
  dragRow,
  goBack,
  listNames,
  listRow,
  openList,
  shownSymbols,
  submitSymbols,
  writeNote,
} from './support/lists';
import { doubleTapOn } from './support/tapPace';
import { expect, test } from './support/test';
import { centreOf, drag, touch } from './support/touch';

const expectOrder = (page, symbols) =>
  expect.poll(() => shownSymbols(page)).toEqual(symbols);

async function swipeLeft(page, symbol, distance) {
  const from = await centreOf(part(page, `quote-${symbol}`));
  await drag(page, from, { x: from.x - distance, y: from.y });
}

test.beforeEach(({ page }) => page.goto('/'));

test('acceptance 5: a new blue list reports what was added, unknown and repeated', async ({
  page,
}) => {
  await openTab(page, 'Watch-lists');
  await expect(text(page, 'No watch-lists yet. Create one.')).toBeVisible();
  await button(page, 'Create a watch-list').tap();
  await button(page, 'Create').tap();
  await expect(text(page, 'Give the list a name.')).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Close').tap();

  await createList(page, 'Tech', 'Blue');
  await submitSymbols(page, 'MSFT, NVDA, XYZQQ, MSFT');
  await expect(part(page, 'symbol-report')).toHaveText(
    /^2 addedMSFT, NVDA1 unknownXYZQQ.*1 duplicateMSFT$/,
  );
  await expectAccessible(page);
  await button(page, 'Done').tap();
  await expectOrder(page, ['MSFT', 'NVDA']);

  await goBack(page);
  const row = listRow(page, 'Tech');
  await expect(row).toContainText('2 symbols');
  await expect(part(row, 'color-tag')).toHaveCSS(
    'background-color',
    'rgb(42, 156, 255)',
  );

  await row.tap();
  await chooseFromListMenu(page, 'Delete list');
  await button(page, 'Delete').tap();
  await expect(text(page, 'No watch-lists yet. Create one.')).toBeVisible();
});

test('acceptance 6: order, name and deletion survive a restart', async ({
  page,
}) => {
  const { email } = await newAccount({ full: true });
  await signIn(page, email);
  for (const name of ['Tech', 'Energy', 'Banks']) {
    await createList(page, name);
    await goBack(page);
  }
  await dragRow(page, 2, 0);
  await expect(listNames(page)).toHaveText(['Banks', 'Tech', 'Energy']);
  await expectAccessible(page);

  await button(page, 'Options for Tech').tap();
  await expectAccessible(page);
  await button(page, 'Move down').tap();
  await expect(listNames(page)).toHaveText(['Banks', 'Energy', 'Tech']);

  await button(page, 'Options for Tech').tap();
  await button(page, 'Edit name and colour').tap();
  await page.getByRole('textbox', { name: 'Name' }).fill('Chips');
  await choose(page, 'Red');
  await button(page, 'Save').tap();

  await button(page, 'Options for Energy').tap();
  await button(page, 'Delete list').tap();
  await button(page, 'Delete').tap();
  await expect(listNames(page)).toHaveText(['Banks', 'Chips']);

  await page.reload();
  await openTab(page, 'Watch-lists');
  await expect(listNames(page)).toHaveText(['Banks', 'Chips']);
  await expect(part(listRow(page, 'Chips'), 'color-tag')).toHaveCSS(
    'background-color',
    'rgb(240, 90, 90)',
  );
});

test('acceptance 7: the pie has a slice for each sector, which lists its symbols', async ({
  page,
}) => {
  await createList(page, 'Mixed');
  await addSymbols(page, 'MSFT XOM NVDA AAPL');
  await openTab(page, 'Sectors');
  await expect(part(page, 'sector-slice')).toHaveCount(2);
  await expect(button(page, 'Energy, 1 symbol, 25.0%')).toBeVisible();
  await button(page, 'Technology, 3 symbols, 75.0%').tap();
  await expectOrder(page, ['MSFT', 'NVDA', 'AAPL']);
  await expectAccessible(page);

  const { x, y } = await centreOf(page.getByRole('img', { name: /^Pie/ }));
  await page.touchscreen.tap(x - 50, y - 50);
  await expectOrder(page, ['XOM']);

  await button(page, /^Energy/).tap();
  await addSymbols(page, 'SPY');
  await button(page, 'Unclassified, 1 symbol, 20.0%').tap();
  await expectOrder(page, ['SPY']);
});

test('each swipe removes only the row that it began on, and one on the pie removes none', async ({
  page,
}) => {
  await createList(page, 'Chips');
  await addSymbols(page, 'MSFT NVDA AAPL AVGO');
  await button(page, 'Details of NVDA').tap();
  const from = await centreOf(part(page, 'quote-NVDA'));
  const finger = await touch(page, from);
  await finger.moveTo({ x: from.x - 165, y: from.y });
  await expect(part(page, 'swiped-row')).toContainText(/^RemoveNVNVDA.*Bid/);
  await finger.lift();
  await swipeLeft(page, 'MSFT', 165);
  await expectOrder(page, ['AAPL', 'AVGO']);

  await openTab(page, 'Sectors');
  await button(page, /^Technology/).tap();
  await swipeLeft(page, 'AAPL', 60);
  await expect(part(page, 'swiped-row')).toBeHidden();
  const pie = await centreOf(page.getByRole('img', { name: /^Pie/ }));
  await drag(page, pie, { x: pie.x - 165, y: pie.y });
  await swipeLeft(page, 'AVGO', 165);
  await expectOrder(page, ['AAPL']);
});

test('rows expand, swipe away and come back, and a sort spares the hand order', async ({
  page,
}) => {
  await createList(page, 'Staples');
  await addSymbols(page, 'PEP CAT MSFT');
  await button(page, 'Details of CAT').tap();
  await expect(page.getByRole('group', { name: /^Bid size \d/ })).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Details of CAT').tap();

  await swipeLeft(page, 'PEP', 60);
  await swipeLeft(page, 'CAT', 165);
  await expectOrder(page, ['PEP', 'MSFT']);
  // The toast keeps clear of a sheet, and keeps its Undo.
  await button(page, 'List options').tap();
  const { y: sheetTop } = await page.getByRole('dialog').boundingBox();
  await expect
    .poll(async () => (await part(page, 'toast').boundingBox()).y)
    .toBeLessThan(sheetTop / 2);
  await button(page, 'Close').tap();
  await button(page, 'Undo').tap();
  await expectOrder(page, ['PEP', 'CAT', 'MSFT']);

  const arranged = part(page, 'ordered-symbol');
  await button(page, 'Reorder').tap();
  await dragRow(page, 0, 2);
  await expect(arranged).toHaveText(['CAT', 'MSFT', 'PEP']);
  await button(page, 'Move MSFT up').tap();
  await expect(arranged).toHaveText(['MSFT', 'CAT', 'PEP']);
  await expectAccessible(page);
  await button(page, 'Done').tap();

  await button(page, 'Sort: My order').tap();
  await choose(page, 'Symbol');
  await expectOrder(page, ['CAT', 'MSFT', 'PEP']);

  await page.reload();
  await openList(page, 'Staples');
  await button(page, 'Sort: Symbol').tap();
  await choose(page, 'My order');
  await expectOrder(page, ['MSFT', 'CAT', 'PEP']);
});

test('a double tap adds once and removes one, whose note can still be found offline', async ({
  page,
}) => {
  await createList(page, 'Quick');
  await button(page, 'Add symbols').tap();
  await page.getByRole('textbox', { name: 'Symbols' }).fill('MSFT NVDA AAPL');
  await doubleTapOn(button(page, 'Add'), () => button(page, 'Done').waitFor());
  await button(page, 'Done').tap();

  await writeNote(page, 'MSFT', 'Sold too early');
  await button(page, 'Reorder').tap();
  const remove = button(page, 'Remove MSFT');
  await doubleTapOn(remove, () => expect(remove).toBeHidden());
  await button(page, 'Done').tap();
  await expectOrder(page, ['NVDA', 'AAPL']);

  await goBack(page);
  await setAirplaneMode(page, true);
  await button(page, 'All notes').tap();
  await page.getByLabel('Search notes').fill('bought');
  await expect(text(page, 'No note matches')).toBeVisible();
  await page.getByLabel('Search notes').fill('EARLY');
  await expect(part(page, 'note-of-MSFT')).toContainText('Sold too early');
  await expectAccessible(page);
});
