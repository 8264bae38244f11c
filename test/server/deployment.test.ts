import { FUNCTIONS_REGION } from '@donata/domain';
import * as functions from '@donata/functions';
import { describe, expect, it } from 'vitest';
import firebaseConfig from '../../firebase.json' with { type: 'json' };

// `__endpoint` is what the Firebase CLI deploys a function from.
const endpoints = Object.entries(functions).map(([name, { __endpoint }]) => ({
  name,
  ...__endpoint,
}));

it('a first deploy creates the database beside the functions, not in the US', () => {
  expect(firebaseConfig.firestore.location).toBe(FUNCTIONS_REGION);
});

describe('the deployed functions', () => {
  it.each(endpoints)(
    '$name runs in Tokyo, with a cap on its instances',
    ({ region, maxInstances }) => {
      expect(region).toEqual([FUNCTIONS_REGION]);
      expect(maxInstances).toBeGreaterThan(0);
      expect(maxInstances).toBeLessThanOrEqual(10);
    },
  );

  it.each(endpoints.filter(({ eventTrigger }) => eventTrigger))(
    '$name is retried when it fails',
    ({ eventTrigger }) => {
      expect(eventTrigger.retry).toBe(true);
    },
  );
});
