import { Platform } from 'react-native';
import { act, render, screen } from '@testing-library/react-native';

import { KitProvider } from '..';
import { ScrollLock } from '../Screen/Body';

import { SignaturePad } from './SignaturePad';

test('a stroke follows the finger off the pad, and the page stays still meanwhile', async () => {
  const [onChange, lock] = [jest.fn(), jest.fn()];
  await render(
    <KitProvider>
      <ScrollLock value={lock}>
        <SignaturePad value="" onChange={onChange} />
      </ScrollLock>
    </KitProvider>,
  );
  const send = (name, nativeEvent) =>
    screen.getByTestId('signature-pad').props[name]({ nativeEvent });
  let blocksNativeScroll;

  await act(() => {
    send('onLayout', { layout: { width: 300 } });
    const start = { pageX: 26, pageY: 420, locationX: 10, locationY: 20 };
    blocksNativeScroll = send('onResponderGrant', start);
    send('onResponderMove', {
      pageX: 116,
      pageY: 700,
      locationX: 1,
      locationY: 1,
    });
  });
  expect(blocksNativeScroll).toBe(true);
  expect(lock.mock.calls).toEqual(Platform.OS === 'ios' ? [[true]] : []);

  await act(() => send('onResponderRelease'));
  expect(onChange).toHaveBeenCalledWith('M20 40L200 300');
  expect(lock).toHaveBeenLastCalledWith(false);
});
