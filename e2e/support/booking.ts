import { dialog, row } from './locators';
import { chooseBranch, fillIn, press } from './steps';

/** 12 kg by volume. */
export const BOX = { Length: '50', Width: '40', Height: '30' };

export async function chooseCustomer(page, name = /^Lotus Textiles/) {
  await press(page, /^Customer/);
  await press(page, name);
}

/** The form under the sheet offers the same name. */
export async function chooseRecent(page) {
  await press(page, 'Recent');
  await row(dialog(page), /^Marine Drapery/).click();
}

/** The consignee's city chooses the destination. */
export async function addressToMumbai(page, consignee = {}) {
  await press(page, /^Consignee/);
  await fillIn(page, {
    Name: 'Marine Drapery',
    Phone: '098765 43210',
    Address: '4 Dock Road',
    City: 'Mumbai',
    ...consignee,
  });
  await press(page, 'Done');
  await chooseBranch(page, 'From', { code: 'DEL', name: 'Delhi' });
}

export async function editContact(page, end, values) {
  await press(page, new RegExp(`^${end}`));
  await fillIn(page, values);
  await press(page, 'Done');
}
