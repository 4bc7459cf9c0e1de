import { Dimensions } from 'react-native';
import { render, screen } from '@testing-library/react-native';

import { KitProvider, ListScreen, Row, useTable } from '..';

jest.useFakeTimers();

const COLUMNS = [
  { title: 'Vendor', text: () => 'Northline Carriers' },
  { title: 'Vehicle', width: 100, optional: 1, text: () => 'HR55' },
  { title: 'Amount', money: amount => amount },
];

function Bills({ amounts }) {
  const table = useTable(COLUMNS, amounts, { onPress() {} });
  return (
    <ListScreen
      columns={table?.columns}
      items={amounts}
      keyOf={String}
      renderItem={amount => table?.rowOf(amount) ?? <Row title="Plain row" />}
      empty={{ icon: 'truck', title: 'No bills' }}
    />
  );
}

function showBills(window, amounts) {
  Dimensions.set({ window: { height: 900, scale: 2, ...window } });
  render(
    <KitProvider>
      <Bills amounts={amounts} />
    </KitProvider>,
  );
}

test.each([
  [1, '9999999999.99', true],
  [1.3, '900.00', true],
  [1.3, '9999999999.99', false],
])(
  'at a text scale of %s, an amount of %s leaves room for an optional column: %s',
  (fontScale, amount, hasRoom) => {
    showBills({ width: 768, fontScale }, ['1.00', amount]);
    expect(screen.getByText('AMOUNT')).toBeOnTheScreen();
    expect(Boolean(screen.queryByText('VEHICLE'))).toBe(hasRoom);
  },
);

test('a screen reader hears each amount with its column', () => {
  showBills({ width: 1024, fontScale: 1 }, ['900.00']);
  expect(screen.getByLabelText(/^Amount .*900\.00$/)).toBeOnTheScreen();
});

test.each([
  ['a phone', { width: 390, fontScale: 1 }],
  ['large text', { width: 1440, fontScale: 2 }],
])('with %s, the list keeps its plain rows', (_name, window) => {
  showBills(window, ['900.00']);
  expect(screen.getByText('Plain row')).toBeOnTheScreen();
  expect(screen.queryByText('AMOUNT')).toBeNull();
});
