import { createFormat } from '@app/components/Region/format';

import { describeAction } from './actions';
import { describeChanges } from './changes';

const format = createFormat(
  { country: 'IN', currency: 'INR', timeZone: 'Asia/Kolkata' },
  '2027-01-06',
);

const branchOf = id => ({ code: id.toUpperCase() });

test.each([
  ['voidInvoice', 'Voided invoice X'],
  ['finaliseLoadingSheet', 'Finalised loading sheet X'],
  ['createShipment', 'Booked X'],
])('%s reads as words', (action, words) => {
  expect(describeAction({ action, label: 'X' })).toBe(words);
});

test.each([
  ['createInvoice', 'Created a draft invoice for Kaveri Foods'],
  ['deleteInvoice', 'Deleted a draft invoice for Kaveri Foods'],
  ['createParty', 'Created party Draft for Kaveri Foods'],
])('%s, of a draft’s label, reads as words', (action, words) => {
  expect(describeAction({ action, label: 'Draft for Kaveri Foods' })).toBe(
    words,
  );
});

test.each([
  ['status', 'BOOKED', 'PICKED_UP', 'Status: Booked → Picked up'],
  ['role', 'OPS', 'ADMIN', 'Role: Operations → Admin'],
  ['freight', null, '150000.00', 'Freight: ₹1,50,000.00'],
  ['dueDate', '2027-01-06', null, 'Due date: 6 Jan 2027 → none'],
  ['customerName', 'ACME', 'A_B', 'Customer: ACME → A_B'],
  [
    'consignee',
    null,
    { name: 'Dock', phone: '+919876543210', city: '' },
    'Consignee: Dock, +91 98765 43210',
  ],
  [
    'consignee',
    { name: 'Dock', city: 'Pune' },
    { name: 'Dock', city: 'Goa' },
    'Consignee city: Pune → Goa',
  ],
  ['branchIds', [], ['a', 'b'], 'Branches: All → A; B'],
  ['creditLimit', '500.00', null, 'Credit limit: ₹500.00 → none'],
  ['totalWeightKg', '2', '12.5', 'Weight: 2\u00a0kg → 12.5\u00a0kg'],
  ['direction', null, 'IN', 'Direction: Received'],
  [
    'packages',
    null,
    [{ count: 2, weightKg: '3', lengthCm: 5, widthCm: 4, heightCm: 3 }],
    'Packages: 2 pieces, 3\u00a0kg each, 5 × 4 × 3 cm',
  ],
  ['address', null, '', undefined],
])('a change of %s reads as words', (field, from, to, line) => {
  expect(
    describeChanges([{ field, from, to }], { ...format, branchOf })[0],
  ).toBe(line);
});
