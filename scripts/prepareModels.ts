import { copyFileSync, cpSync, mkdirSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { dirname, join } from 'node:path';

import { version } from '@litertjs/core/package.json';

import { HEATED_LANDMARKS, type ModelName } from '@/features/pose';

import { dropOutput, keepChannels } from './models/prune';

const MODELS_FOLDER = join(__dirname, '../assets/models');
const WASM_FOLDER = join(__dirname, '../public/litert');
const SEGMENTATION_OUTPUT = 'Identity_2';
const HEATMAP_OUTPUT = 'Identity_3';

const target = (name: ModelName) => join(MODELS_FOLDER, `${name}.tflite`);
const blazePose = (file: string) => readFileSync(require.resolve(`@mediapipe/pose/${file}`));

mkdirSync(MODELS_FOLDER, { recursive: true });
writeFileSync(target('detector'), blazePose('pose_solution_packed_assets.data'));
const landmarks = dropOutput(blazePose('pose_landmark_full.tflite'), SEGMENTATION_OUTPUT);
writeFileSync(target('landmarks'), keepChannels(landmarks, HEATMAP_OUTPUT, HEATED_LANDMARKS));
for (const name of ['detectorWarp', 'landmarksWarp'] as const) {
  copyFileSync(join(__dirname, 'warp', `${name}.tflite`), target(name));
}

// Served from public/, which no phone bundle includes. The JSPI build is for accelerators only.
rmSync(WASM_FOLDER, { recursive: true, force: true });
cpSync(join(dirname(require.resolve('@litertjs/core')), '../wasm'), join(WASM_FOLDER, version), {
  recursive: true,
  filter: (file) => !file.includes('_jspi_'),
});
