import everyGlyph from '@react-native-vector-icons/material-design-icons/glyphmaps/MaterialDesignIcons.json';

import { GLYPHS } from './glyphs';

test('each icon is where the font has it', () => {
  expect(everyGlyph).toMatchObject(GLYPHS);
});
