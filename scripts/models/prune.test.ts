import { execFileSync } from 'node:child_process';
import { readFileSync } from 'node:fs';
import { join } from 'node:path';

import { dropOutput } from './prune';

const model = readFileSync(require.resolve('@mediapipe/pose/pose_landmark_full.tflite'));

test('the named output is gone, the others remain, and the original is untouched', () => {
  const pruned = dropOutput(model, 'Identity_2');
  expect(() => dropOutput(pruned, 'Identity_2')).toThrow('The model has no output "Identity_2".');
  for (const name of ['Identity', 'Identity_1', 'Identity_3', 'Identity_4']) {
    expect(() => dropOutput(pruned, name)).not.toThrow();
  }
  expect(dropOutput(model, 'Identity_2').equals(pruned)).toBe(true);
});

test("the pruned model gives the same points as Google's, and the same heat in the channels that it keeps", () => {
  const script = join(__dirname, 'testing/compareModels.ts');
  const gaps = JSON.parse(execFileSync(process.execPath, ['--import', 'tsx', script], { encoding: 'utf8' }));
  const none = expect.closeTo(0, 3);
  expect(gaps).toEqual({ 1: none, [39 * 3]: none, [39 * 5]: none, [64 * 64 * 16]: none });
});
