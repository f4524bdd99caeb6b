import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { fieldEndings, settleEnding } from '../json-fields';

describe('settleEnding', () => {
  it('completes any field to the ending that the model began', () => {
    const endings = [...fieldEndings({ min: 1, max: 2 })][2];
    const content = fc.string({ unit: fc.constantFrom('a', '駅', '}', ']', ',', '\\"') });
    const property = fc.property(
      content,
      fc.constantFrom(...endings),
      fc.nat(20),
      (text, ending, begun) => {
        const settled = settleEnding(text + ending.slice(0, begun), endings);
        // The two endings share their first two characters.
        expect(settled).toEqual(begun > 2 ? { ending, rest: ending.slice(begun) } : undefined);
      }
    );
    fc.assert(property, { seed: 7 });
  });
});
