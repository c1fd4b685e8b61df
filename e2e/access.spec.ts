import { COINS } from '../src/entity/price/model/coins';
import { expect, test } from './support/fixtures';
import { axeViolations, smallTargets, spilledText } from './support/inspect';
import { aCashHolding, aCoinHolding, aHolding, startWith } from './support/startWith';
import { doubleText, settle, tour } from './support/tour';

for (const language of ['tr', 'en']) {
  test(`every screen meets WCAG AA in ${language}, light and dark`, async ({
    saver,
    page,
    standIn,
  }) => {
    test.slow();
    const schemes = ['light', 'dark'];
    await tour(saver, standIn, language, async (screen) => {
      for (const colorScheme of schemes) {
        await page.emulateMedia({ colorScheme });
        await expect(page.locator('html')).toHaveCSS('color-scheme', colorScheme);
        await settle(page);
        expect.soft(await axeViolations(page), `${screen}, ${colorScheme}`).toEqual([]);
        expect.soft(await smallTargets(page), `${screen}, ${colorScheme}`).toEqual([]);
      }
      // The next screen starts in the theme that this one ended in.
      schemes.reverse();
    });
  });
}

test.describe('at 320 px with text at 200%', () => {
  test.use({ viewport: { width: 320, height: 640 } });
  test.beforeEach(({ page }) => doubleText(page));

  test('no Turkish text spills on any screen', async ({ saver, page, standIn }) => {
    test.slow();
    await tour(saver, standIn, 'tr', async (screen) => {
      await settle(page);
      // A swiped row is meant to be partly off the screen.
      if (screen !== 'portfolio-swiped') expect.soft(await spilledText(page), screen).toEqual([]);
    });
  });

  test('₺1.234.567.890,12 stays whole, on one line', async ({ saver, page }) => {
    await saver.start('tr');
    await saver.add({ kind: 'currency', quantity: '1.234.567.890,12' });
    for (const figure of [saver.see('total'), saver.see('row-value')]) {
      await expect(figure).toHaveText('₺1.234.567.890,12');
      const fontSize = await figure.evaluate((node) => parseFloat(getComputedStyle(node).fontSize));
      expect(fontSize).toBeGreaterThanOrEqual(20);
      expect((await figure.boundingBox()).height).toBeLessThan(2 * fontSize);
    }
    expect(await spilledText(page)).toEqual([]);
  });
});

test('the system theme is followed while the app is open, in sheets too', async ({
  saver,
  page,
}) => {
  await saver.start();
  await saver.tap('add', 'gold-type');
  await page.emulateMedia({ colorScheme: 'dark' });
  await expect(saver.see('option-gram')).toHaveCSS('background-color', 'rgb(31, 32, 35)');
  await page.emulateMedia({ colorScheme: 'light' });
  await expect(saver.see('option-gram')).toHaveCSS('background-color', 'rgb(245, 246, 248)');
});

test('a launch never shows the wrong theme or language', async ({ saver, page }) => {
  await saver.start('tr');
  await saver.tap('tab-settings', 'theme-dark', 'tab-portfolio');
  await page.addInitScript(() => {
    window.frameLog = [];
    (function record() {
      const { body, documentElement } = document;
      if (body)
        window.frameLog.push(`${getComputedStyle(documentElement).colorScheme}: ${body.innerText}`);
      requestAnimationFrame(record);
    })();
  });
  await page.reload();
  await expect(saver.text('Henüz varlık yok')).toBeVisible();
  const frames = await page.evaluate(() => window.frameLog);
  expect(frames.length).toBeGreaterThan(0);
  expect(
    frames.filter((frame) => !frame.startsWith('dark:') || frame.includes('Portfolio'))
  ).toEqual([]);
});

for (const reducedMotion of ['no-preference', 'reduce']) {
  test(`the switcher and sheets move only without reduced motion: ${reducedMotion}`, async ({
    saver,
    page,
  }) => {
    await page.emulateMedia({ reducedMotion });
    await saver.start();
    await page.evaluate(() => {
      window.motions = new Set();
      const note = (event, motion) => event.elapsedTime > 0 && window.motions.add(motion);
      addEventListener('transitionend', (event) => {
        const isThumb = event.target.parentElement.role === 'radiogroup';
        note(event, `${isThumb ? 'thumb' : 'press'} by ${event.propertyName}`);
      });
      addEventListener('animationend', (event) => note(event, 'sheet in'));
      const { animate } = Element.prototype;
      Element.prototype.animate = function (...options) {
        window.motions.add('sheet out');
        return animate.apply(this, options);
      };
    });
    await saver.tap('display-GBP');
    await settle(page);
    await saver.tap('add', 'gold-type', 'option-half');
    await settle(page);

    const motions = await page.evaluate(() => [...window.motions]);
    expect(motions).toEqual(
      reducedMotion === 'reduce'
        ? []
        : expect.arrayContaining(['thumb by transform', 'sheet in', 'sheet out'])
    );
    await expect(saver.see('quantity')).toBeFocused();
    await expect(page.getByText('Quarter gold')).toHaveCount(0);
  });
}

test('a sheet starts to leave from where it stood', async ({ saver, page }) => {
  await page.emulateMedia({ reducedMotion: 'no-preference' });
  await saver.start();
  await saver.tap('tab-settings', 'delete-all');
  await settle(page);
  const [stood, leavesFrom] = await saver.see('cancel').evaluate((cancel) => {
    const topIn = (layer) => document.querySelector(`${layer} h2`).getBoundingClientRect().top;
    const before = topIn('[aria-modal]');
    cancel.click();
    return [before, topIn('body > [inert]')];
  });
  expect(leavesFrom).toBeCloseTo(stood, 0);
});

test('the keyboard reaches only the screen in view', async ({ saver, page }) => {
  await saver.start();
  await saver.tap('tab-settings');
  const reached = new Set();
  for (let press = 0; press < 25; press++) {
    await page.keyboard.press('Tab');
    reached.add(await page.evaluate(() => document.activeElement.dataset.testid));
  }
  expect(reached).toContain('theme-dark');
  expect(reached).not.toContain('display-TRY');
});

test('a figure changes colour when a loss becomes a gain, and a row is read as a whole', async ({
  saver,
}) => {
  await saver.start();
  await saver.tap('tab-vault');
  await saver.add({ quantity: '1', cost: '87.16', date: '2025-03-14' });
  await saver.tap('safe-USD');
  await expect(saver.see('safe-profit')).toHaveCSS('color', 'rgb(194, 47, 52)');
  await saver.tap('purchase-row');
  await saver.enter({ cost: '67.16' });
  await saver.save();

  await expect(saver.see('safe-profit')).toHaveCSS('color', 'rgb(86, 117, 17)');
  await expect(saver.see('purchase-row')).toHaveAccessibleName(
    '1 g gram gold +$10.00 14 Mar · cost $67.16 $77.16'
  );
});

test('the keyboard goes through rows from top to bottom, whatever order they were added in', async ({
  saver,
  page,
}) => {
  await saver.start();
  for (const kind of ['crypto', 'currency', 'gold']) await saver.add({ kind, quantity: '1' });
  await expect(saver.see('holding-row')).toHaveCount(3);
  await saver.see('display-GBP').focus();
  for (const name of ['Jeweller’s prices', 'Gram gold', 'US dollar', 'Bitcoin']) {
    await page.keyboard.press('Tab');
    await expect(page.locator(':focus')).toContainText(name);
  }
});

test('the keyboard gets past a heading at the edge of a long list', async ({ saver, page }) => {
  const holdings = [
    ...['gram', 'quarter', 'half', 'full', 'ata', 'resat'].map((goldType) =>
      aHolding({ goldType })
    ),
    ...['TRY', 'USD', 'EUR', 'GBP'].map((code) => aCashHolding(code, '1')),
    ...COINS.map(({ id, symbol }) => aCoinHolding(id, symbol, '1')),
  ];
  await page.setViewportSize({ width: 390, height: 667 });
  await startWith(saver, { holdings });
  const focused = page.locator(':focus');
  await saver.see('jeweller-prices').focus();
  for (const name of [
    'Gram',
    'Quarter',
    'Half',
    'Full',
    'Ata',
    'Re',
    'lira',
    'US',
    'Euro',
    'Pound',
  ]) {
    await page.keyboard.press('Tab');
    await expect(focused).toContainText(name);
    await focused.evaluate((row) => row.scrollIntoView({ block: 'end' }));
  }

  // Only a row in view is sure to be drawn.
  await expect(saver.see('holding-row').filter({ hasText: 'BTC' })).toBeInViewport();
  await page.keyboard.press('Tab');
  await expect(focused).toContainText('Bitcoin');
});
