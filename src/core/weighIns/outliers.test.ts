import { expect, test } from 'vitest';
import { annotateOutliers } from './outliers';

function listAnnotatedWeights(weightsKg) {
  const rows = weightsKg.map((weightKg, line) => ({ weightKg, line, note: null }));
  return annotateOutliers(rows)
    .filter(({ note }) => note)
    .map(({ weightKg }) => weightKg);
}

test('a typo between two close weights is noted, and its neighbours are not', () => {
  expect(listAnnotatedWeights([81, 80.5, 180.2, 80, 79.8])).toEqual([180.2]);
});

test('a typo in the first or the last row is noted', () => {
  expect(listAnnotatedWeights([58, 85, 84.5, 84, 48])).toEqual([58, 48]);
});

test('a lasting change of weight is not noted', () => {
  expect(listAnnotatedWeights([100, 99, 98, 82, 81, 80])).toEqual([]);
});

test('two rows cannot show which of them is wrong', () => {
  expect(listAnnotatedWeights([80, 180])).toEqual([]);
});
