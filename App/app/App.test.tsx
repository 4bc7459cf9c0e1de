import { Platform } from 'react-native';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { Picker } from '@react-native-picker/picker';
import {
  configure,
  fireEvent,
  render,
  screen,
  userEvent,
  waitFor,
} from '@testing-library/react-native';

import { newFirm, SERVER, standInForTests } from '@app/testing/stand-in';

import { App } from './App';

configure({ asyncUtilTimeout: 20_000 });

const server = standInForTests();
const user = userEvent.setup();

/** The last match is on the screen, sheet or dialog that lies on top. */
const find = async (role, name) =>
  (await screen.findAllByRole(role, { name, disabled: false })).at(-1);
const sees = text => screen.findAllByText(text);

/** A browser draws text that is outside a Text. On a phone it is an error. */
const looseTextIn = node =>
  typeof node === 'string'
    ? [node]
    : node.type === 'Text'
      ? []
      : (node.children ?? []).flatMap(looseTextIn);

async function press(name, role = 'button') {
  const target = await find(role, name);
  expect(looseTextIn(screen.root)).toEqual([]);
  await user.press(target);
}

async function fillIn(values) {
  for (const [label, text] of Object.entries(values)) {
    const inputs = await screen.findAllByLabelText(new RegExp(`^${label}`));
    await user.paste(
      inputs.findLast(input => input.type === 'TextInput'),
      text,
    );
  }
}

/** iOS shows its wheel once the row is pressed, and Android's lies over the row. */
async function choose(label, { id }) {
  if (Platform.OS === 'ios') await press(new RegExp(`^${label}`));
  const picker = await waitFor(() => {
    const found = screen
      .UNSAFE_getAllByType(Picker)
      .findLast(({ props }) => props.accessibilityLabel === label);
    expect(found.props.children.map(item => item.props.value)).toContain(id);
    return found;
  });
  fireEvent(picker, 'valueChange', id);
}

async function open(tab, section) {
  // Some screens give the tab bar's room to their footer.
  while (!screen.queryByRole('tab', { name: tab })) await press('Back');
  await press(tab, 'tab');
  await press(section, 'tab');
}

async function pressAndConfirm(name, confirmName = name) {
  await press(name);
  await find('button', 'Cancel');
  await press(confirmName);
}

async function book(firm) {
  await open('Operations', 'Bookings');
  await press('New Booking');
  await press(/^Customer/);
  await press(/^Lotus Textiles/);
  await press(/^Consignee/);
  await fillIn({
    Name: 'Marine Drapery',
    Phone: '098765 43210',
    Address: '4 Dock Road',
    City: 'Mumbai',
  });
  await press('Done');
  await choose('From', firm.DEL);
  await fillIn({
    Weight: '2',
    Length: '50',
    Width: '40',
    Height: '30',
    Freight: '1,500',
  });
  await press('Save');
  await find('heading', 'DEL000001');
}

async function pickUp() {
  await open('Operations', 'Pickups');
  await press('Schedule Pickup');
  await fillIn({ 'Driver or vehicle': 'Van 2' });
  await press(/DEL000001/, 'checkbox');
  await press('Save');
  await pressAndConfirm('Completed', 'Complete');
  await sees('Picked up');
}

async function carry(firm) {
  await open('Operations', 'Loading');
  await press('New Loading Sheet');
  await choose('From', firm.DEL);
  await choose('To', firm.BOM);
  await fillIn({ 'Vehicle number': 'DL 4821' });
  await press('Save');
  await press(/DEL000001/, 'checkbox');
  await sees(/1 of 1 loaded/);
  await pressAndConfirm('Finalise');
  await press('Create manifest');
  await find('checkbox', /DL 4821/);
  await press('Save');
  await pressAndConfirm('Dispatch');
  await press('Receive');
  await press(/DEL000001/, 'checkbox');
  await pressAndConfirm('Receive');
  await sees('Freight carried');
}

async function deliver() {
  await open('Operations', 'Shipments');
  await press(/^DEL000001/);
  await press('Out for delivery');
  await press('Delivered…');
  await fillIn({ 'Receiver’s name': 'Stores desk' });
  await press('Mark delivered');
  await sees(/Received by Stores desk/);
}

async function invoiceAndCollect() {
  await open('Billing', 'Invoices');
  await press('New Invoice');
  await press(/^Lotus Textiles/);
  await press(/DEL000001/, 'checkbox');
  await sees('₹1,770.00');
  await press('Save');
  await pressAndConfirm('Issue…', 'Issue');
  await find('heading', 'INV-1');
  await press('Record payment');
  await sees('Settles it');
  await fillIn({ Amount$: '1000' });
  await press('Save');
  await sees('Part paid');
}

async function start() {
  const firm = await newFirm(server);
  await AsyncStorage.setItem(
    'persist:session',
    JSON.stringify({
      server: JSON.stringify(SERVER),
      token: JSON.stringify(firm.admin.token),
    }),
  );
  render(<App />);
  await find('tab', 'Operations');
  return firm;
}

/** An element that is drawn again gets new props. */
const propsOf = label =>
  screen.getByLabelText(label, { includeHiddenElements: true }).props;

test('choosing the customer draws neither the route nor the packages again', async () => {
  await start();
  await open('Operations', 'Bookings');
  await press('New Booking');
  await press(/^Customer/);
  const lotus = await find('button', /^Lotus Textiles/);
  const [reference, description] = ['Reference', 'Description'].map(propsOf);
  await user.press(lotus);
  await sees(/^Lotus Textiles\s·/);
  expect(propsOf('Reference')).toBe(reference);
  expect(propsOf('Description')).toBe(description);
  screen.unmount();
}, 120_000);

test('a shipment is booked, carried, delivered, invoiced and part paid', async () => {
  const firm = await start();
  await book(firm);
  await pickUp();
  await carry(firm);
  await deliver();
  await invoiceAndCollect();
  screen.unmount();

  const [{ id }] = (await firm.admin.listShipments()).items;
  const { events, chargeableWeightKg } = await firm.admin.getShipment({ id });
  expect(chargeableWeightKg).toBe('12');
  expect(events.map(event => event.status)).toEqual([
    'BOOKED',
    'PICKED_UP',
    'LOADED',
    'IN_TRANSIT',
    'AT_BRANCH',
    'OUT_FOR_DELIVERY',
    'DELIVERED',
  ]);
  const { totals } = await firm.admin.listOutstanding();
  expect(totals.balance).toBe('770.00');
}, 240_000);
