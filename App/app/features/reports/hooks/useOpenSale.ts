import type { Sale } from '@haulbook/data';

import { useAppNavigation } from '@app/navigation';

export function useOpenSale() {
  const { push } = useAppNavigation();
  return ({ kind, recordId: id }: Sale) =>
    kind === 'INVOICE' || kind === 'VOID'
      ? push('InvoiceDetail', { id })
      : push('CreditNoteDetail', { id });
}
