import { z } from 'zod';

/** A signature is an SVG path of whole numbers in this box: "M12 40L13 41M60 38L72 44". */
export const SIGNATURE = { width: 600, height: 300, maxLength: 4000 } as const;

const MESSAGE = 'Send the strokes as a path such as "M12 40L13 41L20 44"';

// Nothing but points can pass, so it is safe to put into any drawing.
export const signatureInput = z
  .string(MESSAGE)
  .max(SIGNATURE.maxLength, {
    error: `Use at most ${SIGNATURE.maxLength} characters`,
    abort: true,
  })
  .regex(/^M\d{1,3} \d{1,3}([ML]\d{1,3} \d{1,3})*$/, MESSAGE);
