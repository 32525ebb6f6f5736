import { mapValues } from 'es-toolkit/object';
import fc from 'fast-check';
import Joi from 'joi';
import { expect, it } from 'vitest';
import { anyDateNear, anySupplementNear } from '../../../test/anySupplement';
import { aSupplement, format } from '../../../test/builders';
import { inEachZone } from '../../../test/inEachZone';
import {
  applySupplementValues,
  convertVitaminDInput,
  createSupplementFields,
  splitDoseInput,
} from './supplementFields';

const TODAY = '2027-01-13';

function submitForm(supplement, inputs, today = TODAY) {
  const context = { today, doseLogs: new Map() };
  const values = mapValues(createSupplementFields(supplement, context, format), (field, name) =>
    Joi.attempt(inputs[name] ?? field.initialInput, field.schema),
  );
  return applySupplementValues(supplement, values, context);
}

inEachZone(() => {
  it('saves an unedited form as the same supplement on any date', () => {
    fc.assert(
      fc.property(anySupplementNear(TODAY), anyDateNear(TODAY), (schedule, today) => {
        const supplement = {
          ...schedule,
          stock: { amount: 500.12345, countedOn: '2027-01-11' },
          nutrientsPerDose: { vitaminDUg: 1 / 3 },
        };
        expect(submitForm(supplement, {}, today)).toEqual(supplement);
      }),
      { numRuns: 30 },
    );
  });
});

it.each([
  [{ onDays: '0' }, 'must be 1–365'],
  [{ offDays: '1.5' }, 'must be a whole number'],
  [{ dose: '-1' }, 'must be 0.001–1,000,000'],
  [{ startDate: '30/02/2027' }, 'must be a real date'],
  [{ stockAmount: '1 kg' }, 'must be in g'],
])('rejects %j', (inputs, expectedMessage) => {
  expect(() => submitForm(aSupplement(), inputs)).toThrow(expectedMessage);
});

it('stores typed stock as a count on today', () => {
  const { stock } = submitForm(aSupplement({ unit: 'capsule' }), { stockAmount: '60 Capsules' });
  expect(stock).toEqual({ amount: 60, countedOn: TODAY });
});

it('starts a manual pause today', () => {
  expect(submitForm(aSupplement(), { isPaused: true }).pausedFrom).toBe(TODAY);
});

it('stores only the nutrients that were typed', () => {
  const { nutrientsPerDose } = submitForm(aSupplement(), { zincMg: '7,5', seleniumUg: '55 mcg' });
  expect(nutrientsPerDose).toEqual({ zincMg: 7.5, seleniumUg: 55 });
});

it.each([
  [' 500 mg', { dose: '500', unit: 'mg' }],
  ['1,5g', { dose: '1,5', unit: 'g' }],
  ['½ heaped scoop', { dose: '½', unit: 'heaped scoop' }],
  ['5', null],
  ['1e3', null],
])('splits the dose input %j', (text, expected) => {
  expect(splitDoseInput(text)).toEqual(expected);
});

it.each([
  ['1,000 IU', 'vitaminDIu', 'vitaminDUg', '25'],
  ['62.5', 'vitaminDUg', 'vitaminDIu', '2500'],
  ['', 'vitaminDIu', 'vitaminDUg', ''],
])('converts %j from %s to %s', (text, source, target, expected) => {
  expect(convertVitaminDInput(text, { source, target }, format)).toBe(expected);
});
