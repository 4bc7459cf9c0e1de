import type { z } from 'zod';

import {
  foldForSearch,
  fromHundredths,
  openingInvoiceDates,
  openingInvoiceInput,
  seriesWillReach,
} from '@haulbook/data';

import { numbersInUse } from '../../documents';
import { findAmong } from '../find-among';
import { flag, type Row, valueOf } from '../rows';

import { applyRule, dataOrFlag, type Kind, saveThrough } from './kind';

export const openingInvoices: Kind<
  z.output<typeof openingInvoiceInput>,
  string
> = {
  draft([row], { store }) {
    const get = (field: string) => valueOf(row, field);
    const locate = (path: string): [Row, string] => [
      row,
      path.replace(/Id$/, ''),
    ];
    const input = {
      customerId: get('customer'),
      number: get('number'),
      issueDate: get('issueDate'),
      dueDate: get('dueDate'),
      amount: get('amount'),
    };
    const values = dataOrFlag(openingInvoiceInput.safeParse(input), locate);
    if (!values) return { values };
    applyRule(() => openingInvoiceDates(values, 0, store.today), locate);
    if (seriesWillReach(values.number, store.org)) {
      flag(
        row,
        'number',
        'A new invoice would also get this number. In Settings, first set the next invoice number past your old ones',
      );
    }
    return { values, amount: values.amount };
  },
  keysOf: ({ number }) => [foldForSearch(number)],
  factsOf: ({ customerId, amount }) => `${customerId} ${amount}`,
  async findKnown(store, bodies) {
    const rows = await findAmong(
      bodies.map(({ number }) => foldForSearch(number)),
      numbers =>
        numbersInUse(store, 'INVOICE')
          .select(['id', 'partyId', 'total'])
          .where('searchNumber', 'in', numbers)
          .execute(),
    );
    return rows.map(({ id, number, partyId, total }) => ({
      id,
      label: number,
      keys: [foldForSearch(number)],
      facts: `${partyId} ${fromHundredths(total)}`,
    }));
  },
  isSame: (one, known) => one === known,
  clash: {
    field: 'number',
    problem: label => `Another invoice has this number (${label})`,
  },
  save: saveThrough('createOpeningInvoice', 'number'),
};
