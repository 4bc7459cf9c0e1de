import { readFile } from 'node:fs/promises';
import { createRequire } from 'node:module';

import subsetFont from 'subset-font';
import { type Plugin, runnerImport } from 'vite';

const { resolve } = createRequire(import.meta.url);

const FONT =
  '@react-native-vector-icons/material-design-icons/fonts/MaterialDesignIcons.ttf';

/** Puts the icons in use into the style sheet that names their font. The whole font is as large as the script. */
export const iconFont = (): Plugin => ({
  name: 'icon-font',
  enforce: 'pre',
  transform: {
    filter: { id: /\.css$/, code: FONT },
    async handler(css) {
      const { module } = await runnerImport<{ GLYPHS: Record<string, number> }>(
        resolve('../app/components/Icon/glyphs.ts'),
      );
      const subset = await subsetFont(
        await readFile(resolve(FONT)),
        String.fromCodePoint(...Object.values(module.GLYPHS)),
        { targetFormat: 'woff2' },
      );
      const address = `data:font/woff2;base64,${subset.toString('base64')}`;
      return { code: css.replace(FONT, address), map: null };
    },
  },
});
