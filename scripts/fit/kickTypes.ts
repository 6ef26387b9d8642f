/**
 * The last step of `npm run fit`: fits `looksLike` to the studio and the recordings of the test data in ../shared,
 * and reports how it does on people whom it has not seen.
 */
import { readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { analyzeClip, analyzeFrames, drawKick, KICK_TYPES, type Clip, type KickType } from '@/features/kick';
import { typeEvidenceOf, typeLike, type TypeFits } from '@/features/kick/domain/detection/looksLike';
import { span } from '@/features/kick/domain/series';
import { mean, sum } from '@/shared/utils/numbers';

import { parseRecording } from '../../cli/analyze/recording/readRecording';
import { PACKAGE_ROOT } from '../../cli/packageRoot';
import { filmedExamples, FITTED_SEEDS, SCORER_SEEDS } from './filmedExamples';
import { ridge } from './ridge';

interface TypedKick {
  person: string;
  kickType: KickType;
  evidence: number[];
}

const DATA = join(PACKAGE_ROOT, '../shared/data');
const SHRINK = 0.3;
/** The only real person counts for as much as this many drawn ones. */
const REAL = { person: 'recordings', weight: 8 };

const typed = (person: string, kickType: KickType, clip: Clip): TypedKick => ({
  person,
  kickType,
  evidence: typeEvidenceOf(analyzeClip(clip, { kickType })),
});

function found(person: string, kickType: KickType, { frames, width, height }: ReturnType<typeof drawKick>) {
  return analyzeFrames(frames, width / height, kickType).kicks.map(({ clip }) =>
    typed(person, kickType, clip),
  );
}

function recordedKicks(): TypedKick[] {
  const read = (file: string) => readFileSync(join(DATA, file), 'utf8');
  const { recordings } = JSON.parse(read('index.json')) as { recordings: { file: string; type: KickType }[] };
  return recordings.flatMap(({ file, type }) => found(REAL.person, type, parseRecording(read(file))));
}

function drawnKicks(): TypedKick[] {
  const variants = [{}, { chamberDeg: 85, extensionDeg: 150 }, { kickHeightDeg: 120 }, { snapMs: 400 }];
  return KICK_TYPES.flatMap((kickType) =>
    span(0, 2).flatMap((noiseSeed) =>
      variants.flatMap((variant) => found('drawn', kickType, drawKick({ kickType, noiseSeed, ...variant }))),
    ),
  );
}

/** A planted hip fault makes a kick look like another type, so those are left out. */
async function filmedKicks(seeds: number[], cache: string): Promise<TypedKick[]> {
  return (await filmedExamples(seeds, cache))
    .filter(({ setup, fault }) => setup === 'advised' && fault !== 'hipTurn')
    .map(({ person, kickType, clip }) => typed(person, kickType, clip));
}

/** Every type weighs the same, and within a type so does each person. */
function fitTypes(kicks: TypedKick[]): TypeFits {
  const rows = KICK_TYPES.flatMap((type) => {
    const ofType = kicks.filter(({ kickType }) => kickType === type);
    const weights = ofType.map(
      ({ person }) =>
        (person === REAL.person ? REAL.weight : 1) / ofType.filter((other) => other.person === person).length,
    );
    const targets = KICK_TYPES.map((each) => Number(each === type));
    return ofType.map(({ evidence }, n) => ({ evidence, targets, weight: weights[n] / sum(weights) }));
  });
  return Object.fromEntries(ridge(rows, SHRINK, 0).map((fit, n) => [KICK_TYPES[n], fit]));
}

/** The share of the kicks that are named rightly, in all and of each type. */
function figuresOf(kicks: TypedKick[], fitsFor: (person: string) => TypeFits) {
  const rightPct = (some: TypedKick[]) =>
    Math.round(
      100 *
        mean(
          some.map(({ person, kickType, evidence }) =>
            Number(typeLike(evidence, fitsFor(person)) === kickType),
          ),
        ),
    );
  const byType = KICK_TYPES.map((type) => [
    type,
    rightPct(kicks.filter(({ kickType }) => kickType === type)),
  ]);
  return { kicks: kicks.length, 'right %': rightPct(kicks), ...Object.fromEntries(byType) };
}

async function main(cache: string) {
  const [recorded, drawn] = [recordedKicks(), drawnKicks()];
  const fitted = [...(await filmedKicks(FITTED_SEEDS, cache)), ...recorded, ...drawn];
  const fits = fitTypes(fitted);
  writeFileSync(
    join(PACKAGE_ROOT, 'src/features/kick/domain/detection/fitted.json'),
    `${JSON.stringify(fits)}\n`,
  );

  const checked = { studio: await filmedKicks(SCORER_SEEDS, cache), recordings: recorded, drawn };
  const people = new Set(Object.values(checked).flatMap((kicks) => kicks.map(({ person }) => person)));
  const without = new Map(
    [...people].map((left) => [left, fitTypes(fitted.filter(({ person }) => person !== left))]),
  );
  const rows = Object.entries(checked).flatMap(([name, kicks]) => [
    [`${name}, shipped`, figuresOf(kicks, () => fits)],
    [`${name}, person left out`, figuresOf(kicks, (person) => without.get(person)!)],
  ]);
  console.table(Object.fromEntries(rows));
}

void main(process.argv[2]);
