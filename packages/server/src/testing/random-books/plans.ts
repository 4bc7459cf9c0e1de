import fc from 'fast-check';

import { adjustmentSteps } from './adjustments';
import { correctionSteps } from './corrections';
import { creditNoteSteps } from './credit-notes';
import { documentSteps } from './documents';
import { paymentSteps } from './payments';
import { periodSteps } from './periods';

export const STEPS = {
  ...documentSteps,
  ...paymentSteps,
  ...correctionSteps,
  ...creditNoteSteps,
  ...adjustmentSteps,
  ...periodSteps,
};
const COMMON = [
  'book',
  'book',
  'book',
  'collectAsAsked',
  'invoice',
  'invoice',
  'payOne',
  'wait',
];

/** Lists of `[name, rolls]`. Those named in `more` come up once more for each mention. */
export function plansOf(steps, more = []) {
  const part = fc.array(
    fc.tuple(
      fc.constantFrom(...Object.keys(steps), ...COMMON, ...more),
      fc.noShrink(fc.array(fc.nat(), { minLength: 20, maxLength: 20 })),
    ),
    { maxLength: 60, size: 'max' },
  );
  // Three lists, so that a plan is rarely short and can still shrink to nothing.
  return fc.tuple(part, part, part).map(parts => parts.flat());
}
