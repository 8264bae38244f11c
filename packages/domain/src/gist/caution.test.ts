import { expect, test } from 'vitest';
import { cautionsFor } from './caution';

test.each([
  ['0301234567', null, []],
  ['0301230110', null, ['likePolice']],
  ['+442079460110', null, ['likePolice']],
  ['0301230110', 'clinic', ['likePolice']],
  ['0301230110', 'police_station', ['listedPolice']],
  ['0301234321', 'police_headquarters', ['listedPolice']],
  ['0570000000', null, ['naviDial']],
  ['0570000110', null, ['likePolice', 'naviDial']],
  ['08000000000', null, ['tollFree0800']],
  ['08012340000', null, []],
  ['+80012345678', null, ['international800']],
] as const)('%s, listed as %s, calls for %j', (dialled, kind, cautions) => {
  expect(cautionsFor(dialled, kind)).toEqual(cautions);
});
