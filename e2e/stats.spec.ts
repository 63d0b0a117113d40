import { expect, test } from '@playwright/test';

import { openApp } from '../tools/browser/openApp';
import { sampleHistory } from '../tools/seed/sampleHistory';
import { seed } from '../tools/seed/seedFile';

const tenYears = sampleHistory('2027-01-22', 3653);

async function openWird(page, file, segment = 'summary') {
  await openApp(page, { stored: seed(file) });
  await page.getByTestId('tab-wird').click();
  await page.getByTestId(`segment-${segment}`).click();
}

const boxOf = (page, testID) => page.getByTestId(testID).boundingBox();

async function jumpTo(page, year, month) {
  await page.getByTestId('history-jump').click();
  await page.getByTestId('picker-year-jump').click();
  await page.getByTestId(`picker-year-${year}`).click();
  // A month may appear just where its year was, and a touch there at once is taken for a double tap.
  await page.waitForTimeout(400);
  await page.getByTestId(`picker-month-${month}`).click();
}

const expectInView = (page, testID) => expect(page.getByTestId(testID)).toBeInViewport();

test('acceptance 1: a fresh install invites a plan and has an empty history', async ({ page }) => {
  await openWird(page, {});
  await expect(page.getByTestId('wird-setup-prompt')).toBeVisible();
  await page.getByTestId('segment-history').click();
  await expect(page.getByTestId('history-empty')).toBeVisible();
});

test('time runs right to left', async ({ page }) => {
  const expectRightOf = async (earlier, later) =>
    expect((await boxOf(page, earlier)).x).toBeGreaterThan((await boxOf(page, later)).x);
  await openWird(page, tenYears);
  await expectRightOf('day-2027-01-16', 'day-2027-01-17');
  await expectRightOf('month-previous', 'month-next');
  await page.getByTestId('segment-statistics').click();
  await expectRightOf('pages-chart-day-2027-01-21', 'pages-chart-day-2027-01-22');
  await expectRightOf('trend-chart-month-2026-12-01', 'trend-chart-month-2027-01-01');
  await expectRightOf('year-month-12', 'year-month-1');
});

test('the history jumps to a month in either direction and either calendar', async ({ page }) => {
  await openWird(page, tenYears, 'history');
  await jumpTo(page, 2018, 3);
  await expectInView(page, 'history-month-2018-3');
  await jumpTo(page, 2024, 2);
  await expectInView(page, 'history-month-2024-2');
  await expectInView(page, 'history-day-2024-02-29');

  await page.getByTestId('history-jump').click();
  await expect(page.getByTestId('picker-month-2')).toBeChecked();
  await page.getByTestId('picker-calendar-hijri').click();
  await page.getByTestId('picker-month-9').click();
  await expectInView(page, 'history-month-1445-9');
  await page.getByTestId('history-later').click();
  await expectInView(page, 'history-month-1445-10');
  await page.getByTestId('history-latest').click();
  await expectInView(page, 'history-day-2027-01-22');

  await page.getByTestId('history-list').evaluate((list) => list.scrollBy(0, 900));
  await page.getByTestId('history-jump').click();
  await page.getByTestId('picker-this-month').click();
  await expectInView(page, 'history-day-2027-01-22');
});

test('coming back from a day keeps the place in the history, with its figures updated', async ({ page }) => {
  await openWird(page, { ...tenYears, appSettings: { numerals: 'western' } }, 'history');
  await jumpTo(page, 2021, 7);
  await expectInView(page, 'history-month-2021-7');
  await expect(async () => {
    await page.getByTestId('history-list').evaluate((list) => list.scrollBy(0, 200));
    await expect(page.getByTestId('history-day-2021-06-28')).toBeInViewport({ ratio: 1, timeout: 300 });
  }).toPass({ intervals: [0], timeout: 60_000 });
  const row = page.getByTestId('history-day-2021-06-28');
  const { y } = await row.boundingBox();
  const otherPages = tenYears.logs
    .filter(({ date }) => date.startsWith('2021-06') && date !== '2021-06-28')
    .reduce((total, log) => total + log.pagesRead, 0);

  await row.click();
  await page.getByTestId('log-pages').fill('77');
  await page.getByTestId('log-save').click();

  await expect(row).toContainText('77 صفحة');
  await expect(page.getByTestId('history-month-2021-6')).toContainText(`${otherPages + 77} صف`);
  await expect.poll(async () => (await row.boundingBox())?.y).toBeCloseTo(y, -1);
});

test('Hijri month names under the bars stay apart on a small phone', async ({ page }) => {
  await page.setViewportSize({ width: 320, height: 568 });
  await openWird(page, tenYears);
  for (const id of ['calendar-hijri', 'segment-statistics', 'pages-unit-month'])
    await page.getByTestId(id).click();
  for (let half = 0; half < 2; half++) {
    await expect(page.getByTestId(/^pages-chart-month/)).toHaveCount(6);
    const names = await page.getByTestId(/^pages-chart-month/).evaluateAll((bars) =>
      bars.map((bar) => {
        const letters = new Range();
        letters.selectNodeContents(bar.lastElementChild);
        return letters.getBoundingClientRect().toJSON();
      }),
    );
    const gaps = names.slice(1).map((name, place) => names[place].left - name.right);
    expect(Math.min(...gaps)).toBeGreaterThan(6);
    await page.getByTestId('pages-chart-previous').click();
  }
});
