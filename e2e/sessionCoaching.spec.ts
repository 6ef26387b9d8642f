import { expect } from '@playwright/test';

import { drawKick, drawStance, KICK_KINDS } from '@/features/kick';

import { expectAccessible } from './support/expectAccessible';
import { fakeSpeech } from './support/fakeSpeech';
import { counterOf, guideOf, lastKickOf, startSession } from './support/sessionFlow';
import { frontKick, test } from './support/sessionTest';
import { seedApp } from './support/storage';
import { setVisibility } from './support/visibility';

const WEAK = frontKick({ chamberDeg: 100 });
const { chamber: CHAMBER } = KICK_KINDS.front_snap.lessons;
const focusOf = (page) => page.getByRole('status', { name: 'Focus' });

async function begin(page, pose, kickType = 'front_snap') {
  await page.goto('/');
  await pose.hold(drawStance());
  await startSession(page, kickType);
  await expect(guideOf(page)).toHaveText('Ready');
}

test("a set starts from last session's focus, and is told when that is fixed", async ({ page, pose }) => {
  await seedApp(page, [{ kickType: 'front_snap', kicks: Array(4).fill(WEAK.scored) }]);
  const heard = await fakeSpeech(page);
  await begin(page, pose);
  await expect(focusOf(page)).toContainText(CHAMBER.shortCue);
  await expect.poll(heard).toContain(`Local: From last time: ${CHAMBER.cue}`);
  for (const chamberDeg of [100, 100, 100, 48, 48, 48])
    await pose.play(frontKick({ chamberDeg }), { speed: 3 });
  await expect(focusOf(page)).toContainText('Chamber fixed');
  await expect.poll(async () => (await heard()).at(-1)).toMatch(/^Local: \d+.*\. Chamber fixed$/);
  await expect(page.getByRole('group', { name: /^Last scores: (\d+, ){4}\d+$/ })).toBeVisible();
  await expect(page.getByRole('group', { name: 'Left leg 0, right leg 6' })).toBeVisible();
});

test('on a small phone the cue is 56 pt, and nothing covers the status or the outline', async ({
  page,
  pose,
}) => {
  await page.setViewportSize({ width: 360, height: 640 });
  await seedApp(page, [{ kickType: 'front_snap', kicks: [WEAK.scored] }]);
  await begin(page, pose);
  const outline = page
    .getByRole('img', { name: /^Body outline/ })
    .locator('path')
    .last();
  await pose.play(WEAK);
  await expect(counterOf(page, 1)).toBeVisible();
  const before = await outline.boundingBox();
  await pose.play(frontKick({ chamberDeg: 80 }));
  await expect(lastKickOf(page)).toContainText('New best');
  await expect(lastKickOf(page).getByText(CHAMBER.shortCue, { exact: true })).toHaveCSS('font-size', '56px');

  expect(await outline.boundingBox()).toEqual(before);
  const texts = await page
    .getByRole('main')
    .locator('[dir=auto]')
    .evaluateAll((all) =>
      all.map((text) => {
        const range = document.createRange();
        range.selectNodeContents(text);
        return { text: text.textContent, ...range.getBoundingClientRect().toJSON() };
      }),
    );
  const overlaps = (a, b) =>
    a.x < b.x + b.width && b.x < a.x + a.width && a.y < b.y + b.height && b.y < a.y + a.height;
  const status = await guideOf(page).boundingBox();
  expect(texts.filter((text) => overlaps(text, before))).toEqual([]);
  expect(texts.filter((text) => overlaps(text, status)).map(({ text }) => text)).toEqual(['Ready']);
  expect(texts.filter(({ left, right, bottom }) => left < 0 || right > 360 || bottom > 640)).toEqual([]);
});

test('standing still loops the last kick, and the next kick dismisses it and is scored', async ({
  page,
  pose,
}) => {
  await begin(page, pose);
  await pose.play(WEAK);
  const loop = page.getByTestId('loop');
  await expect(loop).toBeVisible();
  await expectAccessible(page);
  await pose.play(WEAK);
  await expect(counterOf(page, 2)).toBeVisible();
  await expect(loop).toBeHidden();
});

test('a muay thai kicker is not told to chamber a roundhouse', async ({ page, pose }) => {
  await seedApp(page, [], { style: 'muay_thai' });
  await begin(page, pose, 'roundhouse');
  await pose.play(drawKick({ kickType: 'roundhouse', chamberDeg: 110, driftPct: 5 }));
  await expect(lastKickOf(page)).toContainText(KICK_KINDS.roundhouse.lessons.support.cue);
});

test('a kick that cannot be stored is spoken of, and the pause does not call it kept', async ({
  page,
  pose,
}) => {
  const heard = await fakeSpeech(page);
  await begin(page, pose);
  await page.evaluate(
    `void (IDBObjectStore.prototype.put = () => { throw new DOMException('', 'QuotaExceededError'); })`,
  );
  await pose.play(WEAK);
  await expect.poll(heard).toContain('Local: Storage is full');
  await setVisibility(page, 'hidden');
  await setVisibility(page, 'visible');
  await expect(page.getByText(/1 kick is not saved yet/)).toBeVisible();
});

test("a long press on the counter shows the tracker's speed", async ({ page, pose }) => {
  await begin(page, pose);
  await counterOf(page, 0).click({ delay: 800 });
  await expect(page.getByText(/^\d+ fps · 20 ms a frame · XNNPACK on$/)).toBeVisible();
});
