import { join } from 'node:path';

import { expect, test, type Page } from '@playwright/test';
import { buildSync } from 'esbuild';

import { scriptPose } from './support/scriptedPose';
import { counterOf, endSession, pressStart } from './support/sessionFlow';
import { seedApp } from './support/storage';
import { WORKER_FILE } from './support/workerFile';

const openTracks = (page: Page) =>
  page.evaluate(() => self.tracks.filter(({ readyState }) => readyState === 'live').length);
const clickStart = (page: Page) => page.getByRole('button', { name: 'Start', exact: true }).click();

test.beforeEach(async ({ page }) => {
  await seedApp(page);
  await page.addInitScript(() => {
    self.tracks = [];
    const open = navigator.mediaDevices.getUserMedia.bind(navigator.mediaDevices);
    navigator.mediaDevices.getUserMedia = async (constraints) => {
      const stream = await open(constraints);
      self.tracks.push(...stream.getTracks());
      return stream;
    };
  });
  await page.goto('/setup?kickType=front_snap');
});

test('ending a session closes the camera and ends the worker with its threads', async ({ page }) => {
  await pressStart(page);
  expect(await openTracks(page)).toBe(1);
  await endSession(page);
  await expect.poll(() => openTracks(page)).toBe(0);
  await expect.poll(() => page.workers().length).toBe(0);
});

test('the worker times its own work, for the speed line', async ({ page }) => {
  await pressStart(page);
  await counterOf(page, 0).click({ delay: 800 });
  await expect(page.getByText(/ · [1-9]\d* ms a frame · /)).toBeVisible();
});

const LOSSES = {
  'is unplugged': () => {
    self.tracks.at(-1).stop();
    self.tracks.at(-1).dispatchEvent(new Event('ended'));
  },
  'is muted by the system': () =>
    Object.defineProperty(self.tracks.at(-1), 'muted', { value: true }).dispatchEvent(new Event('mute')),
  'falls silent': () => self.tracks.at(-1).stop(),
};
for (const [loss, cause] of Object.entries(LOSSES)) {
  test(`a camera that ${loss} pauses the session, which can then go on`, async ({ page }) => {
    await scriptPose(page);
    await pressStart(page);
    await page.evaluate(cause);
    await expect(page.getByText('The camera stopped', { exact: true }).first()).toBeVisible();
    await page.getByRole('button', { name: 'Try again' }).click();
    await expect(page.getByRole('img', { name: /^Body outline/ })).toBeVisible();
    await expect.poll(() => openTracks(page)).toBe(1);
  });
}

const FILES = {
  worker: WORKER_FILE,
  'runtime’s script': /litert.*\.js$/,
  wasm: /\.wasm$/,
  model: /landmarks\..*\.tflite$/,
};
for (const [name, file] of Object.entries(FILES)) {
  test(`a missing ${name} is reported, and trying again loads it`, async ({ page }) => {
    await page.route(file, (route) => route.fulfill({ status: 404, body: 'Not found' }));
    await clickStart(page);
    await expect(page.getByText('Body tracking failed').first()).toBeVisible();
    await page.unroute(file);
    await page.getByRole('button', { name: 'Try again' }).click();
    await expect(page.getByRole('img', { name: /^Body outline/ })).toBeVisible({ timeout: 60_000 });
  });
}

test('a worker that crashes is reported', async ({ page }) => {
  const pose = await scriptPose(page);
  await pressStart(page);
  await pose.crash();
  await expect(page.getByText('Body tracking failed').first()).toBeVisible();
});

test('a browser without VideoFrame reads the same pixels, through a canvas', async ({ page }) => {
  const entryPoints = [join(__dirname, '../src/features/camera/browser/createPictureReader.ts')];
  const { outputFiles } = buildSync({ entryPoints, bundle: true, write: false, globalName: 'reader' });
  await page.addScriptTag({ content: outputFiles[0].text });
  const { copied, drawn, canvasReads } = await page.evaluate(async () => {
    const video = document.createElement('video');
    video.srcObject = await navigator.mediaDevices.getUserMedia({ video: { width: 322, height: 240 } });
    await Object.assign(video, { muted: true }).play();
    for (let i = 0; i < 3; i++) await new Promise((resolve) => video.requestVideoFrameCallback(resolve));
    const image = await createImageBitmap(video);

    const { prototype } = OffscreenCanvasRenderingContext2D;
    const { getImageData } = prototype;
    const canvasReads = [];
    prototype.getImageData = function (...args) {
      canvasReads.push(typeof VideoFrame);
      return getImageData.apply(this, args);
    };
    async function readRgb() {
      const { pixels, channels } = await reader.createPictureReader()(await createImageBitmap(image));
      const at = (i) => ['r', 'g', 'b'].map((colour) => pixels[i + channels.indexOf(colour)]);
      return Array.from({ length: 1000 }, (_, i) => at(4 * Math.floor((i * pixels.length) / 4000)).join());
    }
    const copied = await readRgb();
    delete self.VideoFrame;
    return { copied, drawn: await readRgb(), canvasReads };
  });
  expect(canvasReads).toEqual(['undefined']);
  expect(new Set(drawn).size).toBeGreaterThan(1);
  expect(copied).toEqual(drawn);
});
