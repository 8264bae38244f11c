import { expect, it } from 'vitest';
import { reportIdOf } from './ownReport';

it('names a request as release 1.0.0 did, so that a retry still finds its report', () => {
  expect(reportIdOf('uid', '81301234567', 'request-1')).toBe('765bec3d1b822cfaa15809c97c76bf89');
});
