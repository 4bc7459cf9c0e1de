import { render, screen, userEvent } from '@testing-library/react-native';

import { KitProvider, ListScreen, Row } from '..';

// A list draws more rows on a timer, which would fire between the steps of a test.
jest.useFakeTimers();

const showList = props =>
  render(
    <KitProvider>
      <ListScreen
        items={[]}
        keyOf={String}
        renderItem={title => <Row title={title} />}
        empty={{ icon: 'truck', title: 'No bookings yet' }}
        {...props}
      />
    </KitProvider>,
  );

test.each([
  ['No bookings yet', {}],
  ['No matches', { filtered: true }],
  ['Couldn’t load this', { state: { error: 'Timed out' } }],
])('a list without rows can say "%s"', (text, props) => {
  showList(props);
  expect(screen.getByText(text)).toBeOnTheScreen();
});

test('an empty list keeps its search, which may look further', () => {
  showList({ search: { placeholder: 'Number', onSearch: jest.fn() } });
  expect(screen.getByLabelText('Search: Number')).toBeOnTheScreen();
});

test('a failed refresh leaves the rows in place, and offers Retry', async () => {
  const refetch = jest.fn();
  showList({ items: ['DEL000001'], state: { error: 'Timed out', refetch } });
  expect(screen.getByText('DEL000001')).toBeOnTheScreen();
  await userEvent.press(screen.getByRole('button', { name: 'Retry' }));
  expect(refetch).toHaveBeenCalled();
});

test('only the first of 5,000 rows are drawn, under their headers', () => {
  const items = Array.from({ length: 5000 }, (_, index) => `Row ${index}`);
  showList({
    items,
    sectionOf: row => (row === 'Row 0' ? 'Today' : 'Yesterday'),
  });
  expect(
    screen.getAllByRole('heading').map(heading => heading.props.children),
  ).toEqual(['Today', 'Yesterday']);
  expect(screen.getAllByText(/^Row/).length).toBeLessThan(100);
});

test('a tick draws only its own row again', () => {
  const TickRow = jest.fn(props => <Row {...props} />);
  const listWith = ticked => (
    <KitProvider>
      <ListScreen
        items={['A', 'B', 'C']}
        keyOf={String}
        renderItem={title => (
          <TickRow title={title} checked={title === ticked} />
        )}
        empty={{ icon: 'truck', title: 'Nothing to load' }}
      />
    </KitProvider>
  );
  render(listWith(undefined));
  TickRow.mockClear();
  screen.rerender(listWith('B'));
  expect(TickRow.mock.calls.map(([{ title }]) => title)).toEqual(['B']);
});
