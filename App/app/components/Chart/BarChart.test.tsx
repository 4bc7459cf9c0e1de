import { Dimensions } from 'react-native';
import { render, screen, userEvent } from '@testing-library/react-native';

import { BarChart, KitProvider } from '..';

test.each([
  [1, false],
  [2, true],
])(
  'at text size %d each bar is named and can be pressed, and its value is printed: %s',
  async (fontScale, isPrinted) => {
    Dimensions.set({ window: { ...Dimensions.get('window'), fontScale } });
    const onPress = jest.fn();
    render(
      <KitProvider>
        <BarChart
          label="Revenue by month"
          bars={[
            { name: 'November', label: 'Nov', value: -5, text: '−₹5', onPress },
            {
              name: 'December',
              label: 'Dec',
              value: 9,
              text: '₹9',
              selected: true,
            },
          ]}
        />
      </KitProvider>,
    );
    expect(
      screen.getByRole('img', { name: 'December: ₹9, selected' }),
    ).toBeOnTheScreen();
    expect(Boolean(screen.queryByText('₹9'))).toBe(isPrinted);
    await userEvent.press(
      screen.getByRole('button', { name: 'November: −₹5' }),
    );
    expect(onPress).toHaveBeenCalled();
  },
);
