import { PriceCache } from '../../src/api/market/PriceCache';
import { QuoteBook } from '../../src/api/market/QuoteBook';
import { useQuoteRefresh } from '../../src/hooks/market/useQuoteRefresh';
import { dailyBars } from '../fakes/marketData';
import { leaveApp, mount, wait } from './mountWithMarket';

const SYMBOLS = ['CAT'];

async function watchATick() {
  const { fake, market, storage } = mount(() => useQuoteRefresh(SYMBOLS));
  async function priceAfterRestart() {
    const book = new QuoteBook(new PriceCache(storage), Date.now);
    await book.restore();
    return book.get('CAT').quote?.price;
  }
  await wait(1);
  expect(await priceAfterRestart()).toBe(2);

  fake.histories.CAT = dailyBars([3]);
  await wait(6);
  expect(market.quotes.get('CAT').quote.price).toBe(3);
  expect(await priceAfterRestart()).toBe(2);
  return priceAfterRestart;
}

test('a first quote is saved at once, and a tick within 20 s', async () => {
  const priceAfterRestart = await watchATick();
  await wait(20);
  expect(await priceAfterRestart()).toBe(3);
});

test('leaving the app saves a tick at once', async () => {
  const priceAfterRestart = await watchATick();
  await leaveApp();
  expect(await priceAfterRestart()).toBe(3);
});
