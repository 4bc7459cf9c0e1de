import { fireEvent, render, screen } from '@testing-library/react-native';

import { ScanField } from '..';

jest.useFakeTimers();

const onScan = jest.fn();
const field = () => screen.getByLabelText('Scan or type a waybill');
const scanned = () => onScan.mock.calls.flat();
const enter = text =>
  fireEvent(field(), 'submitEditing', { nativeEvent: { text } });

/** `left` is what an ignored clear() left in the field. */
function type(code, left = '') {
  for (let end = 1; end <= code.length; end++)
    fireEvent.changeText(field(), left + code.slice(0, end));
  return left + code;
}

beforeEach(() => {
  onScan.mockClear();
  render(<ScanField onScan={onScan} />);
});

test('fast scans stay apart, though the field wasn’t cleared between them', () => {
  const codes = ['DEL000001', 'DEL000002', 'DEL000002'];
  let left = '';
  for (const code of codes) enter((left = type(code, left)));
  enter(type('DEL000001'));
  expect(scanned()).toEqual([...codes, 'DEL000001']);
});

test('a label that begins with the last one is read whole', () => {
  const codes = ['DEL000001P1', 'DEL000001P1', 'DEL000001P10'];
  for (const code of codes) {
    fireEvent.changeText(field(), code);
    enter(code);
  }
  expect(scanned()).toEqual(codes);
});

test('two Enters make one scan', () => {
  enter(type('DEL000001'));
  enter('DEL000001');
  expect(scanned()).toEqual(['DEL000001']);
});

test('a Tab ends a scan, and a hand that leaves the field doesn’t', () => {
  type('DEL000001\t');
  type('DEL000002');
  fireEvent(field(), 'endEditing');
  type('DEL0');
  jest.advanceTimersByTime(500);
  fireEvent(field(), 'endEditing');
  expect(scanned()).toEqual(['DEL000001', 'DEL000002']);
});
