import { GLYPHS } from '../App/app/components/Icon/glyphs';

import { expect, tab, test } from './support';

test('the style sheet brings a picture for each icon, so no font is fetched', async ({
  page,
  firm,
  signIn,
}) => {
  const fetched = [];
  page.on('request', request => fetched.push(request.url()));
  await signIn(firm.admin);
  await expect(tab(page, 'Operations')).toBeVisible();

  // An icon is as wide as it is high. The box for a missing one is narrower.
  const missing = await page.evaluate(
    async glyphs => {
      const font = '24px MaterialDesignIcons';
      await document.fonts.load(font);
      const pen = document.createElement('canvas').getContext('2d');
      pen.font = font;
      return Object.keys(glyphs).filter(
        name =>
          pen.measureText(String.fromCodePoint(glyphs[name])).width !== 24,
      );
    },
    { ...GLYPHS, unused: 0xf0001 },
  );
  expect(missing).toEqual(['unused']);
  expect(fetched.filter(address => /\.(ttf|woff2)$/.test(address))).toEqual([]);
});
