import type { PartyRow, Store } from '../../db';
import type { StoredDocument } from '../books';

/** Who the invoice is from and to, how to pay it, and the country whose number format it has. */
export const letterheads = ({ org }: Store, customer: PartyRow) => ({
  country: org.country,
  firm: { name: org.name, address: org.address, taxId: org.taxId },
  bankDetails: org.bankDetails,
  terms: org.invoiceTerms,
  customer: {
    name: customer.name,
    address: customer.address,
    city: customer.city,
    taxId: customer.taxId,
  },
});

type Current = ReturnType<typeof letterheads>;

/** 0.1.0 froze no bank details or terms. */
export type Letterheads = Omit<Current, 'bankDetails' | 'terms'> &
  Partial<Current>;

/** As they were at issue. A draft has none. */
export const frozenLetterheads = ({
  frozen,
}: StoredDocument): Letterheads | null => (frozen ? JSON.parse(frozen) : null);

export const letterheadsOf = async (
  store: Store,
  invoice: StoredDocument,
): Promise<Letterheads> =>
  frozenLetterheads(invoice) ??
  letterheads(store, await store.get('parties', invoice.partyId, 'Customer'));
