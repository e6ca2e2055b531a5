import { newHandle } from '../emulator/support/social';
import { expectAccessible } from './support/accessibility';
import { button, choose, openTab, part, text } from './support/app';
import {
  authorise,
  enter,
  field,
  newWords,
  openSocialSignIn,
  postWith,
  revokeTokensOf,
  signInFromFeed,
  spoil,
  startLinked,
} from './support/social';
import { expect, test } from './support/test';

const sample = (page, number) => postWith(page, `Sample post ${number}.`);
const link = (scope, name) => scope.getByRole('link', { name });

/** A chart counts as viewed only once its bars have come. */
async function backFromChart(page) {
  await expect(part(page, 'price-chart')).toBeVisible();
  await button(page, 'Back').tap();
}

async function scrollUntil(page, locator) {
  await expect(async () => {
    await part(page, 'posts').evaluate(list => (list.scrollTop += 5000));
    await expect(locator).toBeInViewport({ timeout: 100 });
  }).toPass({ intervals: [0], timeout: 60_000 });
}

test('a guest reads about the last stock viewed, and follows what posts point to', async ({
  page,
}) => {
  await page.goto('/chart/AMD');
  await expect(text(page, '0.618').first()).toBeVisible();
  await backFromChart(page);
  await openTab(page, 'Feed');
  await expect(field(page, 'Keyword')).toHaveValue('$AMD');
  await expect(sample(page, 1)).toBeVisible();
  await expect(button(page, 'Link account')).toBeVisible();
  await expect(button(page, /^(New post|Reply)$/)).toHaveCount(0);
  await expectAccessible(page);

  await expect(text(page, 'a day early')).toHaveCount(0);
  await button(page, 'Content warning: Talk of a loss').first().tap();
  await expect(text(page, 'a day early')).toBeVisible();

  await button(sample(page, 1), '1 reply').tap();
  await expect(postWith(page, 'Sample reply')).toBeVisible();
  await expectAccessible(page);
  await link(page, '#AMD').tap();
  await expect(field(page, 'Keyword')).toHaveValue('#AMD');

  await enter(page, 'Keyword', '$MSFT $NVDA');
  await expect(text(page, 'one symbol or topic at a time')).toBeVisible();
  await enter(page, 'Keyword', 'nobody cares');
  await expect(text(page, 'No posts tagged #nobodycares')).toBeVisible();
  await button(page, '#earnings').tap();
  await expect(field(page, 'Keyword')).toHaveValue('#earnings');

  await link(sample(page, 1), '$QQQ').tap();
  await expect(page).toHaveURL(/chart\/QQQ/);
  await backFromChart(page);
  await openTab(page, 'Feed');
  await expect(field(page, 'Keyword')).toHaveValue('#earnings');

  await link(sample(page, 2), /web\/retr/).tap();
  await expect(page.frameLocator('iframe').getByRole('heading')).toHaveText(
    'Reading a retracement',
  );
  await openTab(page, 'Feed');
  await expect(field(page, 'Keyword')).toHaveValue('$QQQ');

  await button(page, '#earnings').tap();
  await openTab(page, 'Home');
  await openTab(page, 'Feed');
  await expect(field(page, 'Keyword')).toHaveValue('#earnings');
  await link(sample(page, 1), '$QQQ').tap();
  await backFromChart(page);
  await openTab(page, 'Home');
  await openTab(page, 'Feed');
  await expect(field(page, 'Keyword')).toHaveValue('$QQQ');

  await button(sample(page, 1), 'More about @sample_swing').tap();
  await expect(button(page, /Block this author/)).toBeDisabled();
  await expectAccessible(page);
  await button(page, /Hide this author/).tap();
  await expect(sample(page, 1)).toHaveCount(0);
  await openTab(page, 'Settings');
  await button(page, /Hidden authors/).tap();
  await button(page, /Show again/).tap();
  await button(page, 'Close').tap();
  await openTab(page, 'Feed');
  await expect(sample(page, 1)).toBeVisible();
});

test('a long feed pages through an outage to its end, and lets the newest posts go', async ({
  page,
}) => {
  await page.goto('/');
  await openTab(page, 'Feed');
  await expect(field(page, 'Keyword')).toHaveValue('$SPY');
  await enter(page, 'Keyword', '$brk.b');
  await expect(sample(page, 1)).toContainText('#BRKB');

  await page.route('**/social/posts?*', route => route.abort());
  await scrollUntil(page, text(page, 'More posts did not load'));
  await page.unroute('**/social/posts?*');
  // Reaching the end again may have retried already.
  await button(page, 'Try again').evaluateAll(shown => shown[0]?.click());

  await scrollUntil(page, text(page, 'No older posts'));
  await expect(sample(page, 600)).toBeVisible();
  expect(await page.getByTestId('post').count()).toBeLessThan(40);

  await openTab(page, 'Feed');
  await expect(button(page, 'Back to the newest posts')).toBeInViewport();
  await button(page, 'Back to the newest posts').tap();
  await expect(sample(page, 1)).toBeInViewport();
});

test('a user links across a restart, posts, replies, reports, blocks and unlinks', async ({
  page,
}) => {
  const [handle, words, answer] = [newHandle(), newWords(), newWords()];
  await signInFromFeed(page);
  const popup = await openSocialSignIn(page);
  await page.reload();
  await openTab(page, 'Feed');
  await authorise(popup, handle);

  await enter(page, 'Keyword', '$msft');
  await button(page, 'New post').tap();
  await expect(text(page, `As @${handle}`)).toBeVisible();
  await expect(text(page, 'Sent with #MSFT')).toBeVisible();
  await field(page, 'Your public post').fill('x'.repeat(494));
  await expect(part(page, 'counter')).toHaveText('501 of 500: 1 too many');
  await expect(button(page, 'Post')).toBeDisabled();
  await field(page, 'Your public post').fill(`$MSFT <b>${words}</b>`);
  await expectAccessible(page);
  await button(page, 'Post').tap();
  await expect(postWith(page, words)).toContainText(
    `$MSFT <b>${words}</b> #MSFT`,
  );

  await expect(postWith(page, words)).toBeInViewport({ ratio: 1 });

  await button(postWith(page, words), 'Thread').tap();
  await button(page, 'Reply').tap();
  await field(page, 'Your reply').fill(answer);
  await button(page, 'Post').tap();
  await expect(postWith(page, `@${handle} ${answer}`)).toBeVisible();
  await button(page, 'Back').tap();
  await expect(button(postWith(page, words), '1 reply')).toBeVisible();

  await button(postWith(page, words), /^More/).tap();
  await expect(button(page, /Delete this post/)).toBeVisible();
  await expect(button(page, /(Hide|Block|Report) this/)).toHaveCount(0);
  await button(page, /Delete this post/).tap();
  await expectAccessible(page);
  await button(page, 'Delete').tap();
  await expect(postWith(page, words)).toHaveCount(0);

  await button(page, '#earnings').tap();
  await button(sample(page, 1), /^More/).tap();
  await button(page, /Report this post/).tap();
  await choose(page, 'Other');
  await expectAccessible(page);
  await button(page, 'Send report').tap();
  await expect(part(page, 'toast')).toHaveText('Your report was sent.');
  await button(sample(page, 1), /^More/).tap();
  await button(page, /Block this author/).tap();
  await button(page, 'Block').tap();
  await expect(sample(page, 1)).toHaveCount(0);

  await openTab(page, 'Settings');
  await button(page, /Hidden authors/).tap();
  await button(page, /Unblock/).tap();
  await expect(text(page, 'Nobody is hidden')).toBeVisible();
  await button(page, 'Close').tap();
  await button(page, /Linked account/).tap();
  await button(page, 'Unlink').tap();
  await expect(button(page, /^Link account/)).toBeVisible();
  expect(await revokeTokensOf(handle)).toBe(0);
});

test('a draft outlasts a 429, an HTML 500, a time-out, a restart and a revoked token, and with a fix is posted once', async ({
  page,
}) => {
  const words = newWords();
  const handle = await startLinked(page);
  await button(page, 'New post').tap();
  await field(page, 'Your public post').fill(words);

  for (const [fault, reason] of [
    ['429', 'is busy'],
    ['HTML 500', 'is not answering properly'],
    ['time-out', 'took too long'],
  ]) {
    await spoil(words, fault, fault === 'time-out');
    await button(page, 'Post').tap();
    await expect(text(page, `The social server ${reason}`)).toBeVisible();
    await expect(field(page, 'Your public post')).toHaveValue(words);
  }
  await spoil(words);

  await page.reload();
  await openTab(page, 'Feed');
  await expect(postWith(page, words)).toBeVisible();
  await button(page, 'Open').tap();
  await expect(field(page, 'Your public post')).toHaveValue(words);

  await revokeTokensOf(handle);
  await button(page, 'Post').tap();
  await expect(text(page, 'Link your account again')).toBeVisible();
  await authorise(await openSocialSignIn(page), handle);
  await field(page, 'Your public post').fill(`${words}, fixed`);
  await button(page, 'Post').tap();
  await expect(text(page, 'posted after all')).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Edit it').tap();

  await expect(part(page, 'toast')).toHaveText('Posted.');
  await expect(postWith(page, words)).toContainText([`${words}, fixed`]);
  await expect(postWith(page, words)).toHaveCount(1);
  await expect(text(page, 'unsent draft')).toHaveCount(0);
});

test('a user who leaves Compose keeps what they type next, and hears of a failure', async ({
  page,
}) => {
  const [first, second] = [newWords(), newWords()];
  const held = [];
  async function postAndLeave() {
    await button(page, 'Post').tap();
    await expect.poll(() => held).toHaveLength(1);
    await button(page, 'Back').tap();
    return held.pop();
  }
  await startLinked(page);
  await page.route('**/social/publish', route => held.push(route));

  await button(page, 'New post').tap();
  await field(page, 'Your public post').fill(first);
  const sending = await postAndLeave();
  await button(page, 'New post').tap();
  await expect(field(page, 'Your public post')).toHaveValue('$SPY ');
  await field(page, 'Your public post').fill(second);
  await button(page, 'Back').tap();
  await sending.continue();
  await expect(postWith(page, first)).toBeVisible();

  await button(page, 'Open').tap();
  await (await postAndLeave()).abort();
  await expect(part(page, 'toast')).toContainText('Posting failed.');
  await button(part(page, 'toast'), 'Open').tap();
  await expect(field(page, 'Your public post')).toHaveValue(second);
});
