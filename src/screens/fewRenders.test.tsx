import { launch, tap, type } from '../../test/app';
import { launchAdhkar } from '../../test/cards';
import { testIdsRenderedBy } from '../../test/renders';
import { withPlan } from '../../test/wird';
import { logs, openWird, plan } from '../../test/wirdTab';
import { seed } from '../../tools/seed/seedFile';

test("typing a dhikr's text leaves the editor's other fields alone", async () => {
  await launchAdhkar();
  await tap('category-personal');
  await tap('personal-add');
  const rendered = await testIdsRenderedBy(() => type('editor-text', 'سبحان الله'));
  expect(rendered).toContain('editor-text');
  expect(rendered).not.toContain('editor-source');
  expect(rendered).not.toContain('editor-category-morning');
});

test("stepping a day's pages leaves its adhkar and its note alone", async () => {
  await launch({ stored: withPlan({}) });
  await tap('home-log-today');
  const rendered = await testIdsRenderedBy(() => tap('log-pages-more'));
  expect(rendered).toContain('log-pages');
  expect(rendered).not.toContain('log-category-morning');
  expect(rendered).not.toContain('log-excused');
});

test("stepping the plan's pages leaves its adhkar alone", async () => {
  await openWird({ plan, logs });
  await tap('wird-open-setup');
  const rendered = await testIdsRenderedBy(() => tap('plan-pages-more'));
  expect(rendered).toContain('plan-pages');
  expect(rendered).not.toContain('plan-category-morning');
});

test('another month leaves the headline figures alone', async () => {
  await openWird({ plan, logs });
  const rendered = await testIdsRenderedBy(() => tap('month-previous'));
  expect(rendered).toContain('day-2026-12-28');
  expect(rendered).not.toContain('stat-total-pages');
});

test('a prayer setting renders only the rows that it changes', async () => {
  await launch({ stored: seed({ prayerSettings: { lat: 24.71, lng: 46.68, placeName: 'الرياض' } }) });
  await tap('tab-prayer');
  await tap('open-prayer-settings');
  const rowsAfter = async (testID, pattern) =>
    (await testIdsRenderedBy(() => tap(testID))).filter((id) => pattern.test(id));
  expect(await rowsAfter('method-Egyptian', /^method-/)).toEqual(['method-automatic', 'method-Egyptian']);
  expect(await rowsAfter('adjust-fajr-later', /^adjust-[a-z]+$/)).toEqual(['adjust-fajr']);
});
