import { expect, test } from 'vitest';
import { findMisfit } from './misfit';

test.each([
  ['81900123000', { digits: 10, expectedDigits: 11 }],
  ['813012345678', { digits: 11, expectedDigits: 10 }],
  ['81812345678', { digits: 10, expectedDigits: null }],
  ['819001230000', null],
  ['81088000123', null],
  ['12025550100', null],
])('the misfit of %s is %j', (number, misfit) => expect(findMisfit(number)).toEqual(misfit));
