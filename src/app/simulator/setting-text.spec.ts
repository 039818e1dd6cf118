import { expect, it } from 'vitest';
import { NEW_CASE } from '../../sim/settings/fields';
import { hintFor } from './setting-text';

// 500 mL at 1 L/s, or at a mean of three quarters of that.
it.each([
  ['square', 'Ti 0.50 s'],
  ['decelerating', 'Ti 0.67 s'],
])('gives the Ti of a %s flow beside the flow and its pattern', (flowPattern, hint) => {
  for (const key of ['peakFlowLpm', 'flowPattern']) expect(hintFor(key, { ...NEW_CASE, flowPattern })).toBe(hint);
});
