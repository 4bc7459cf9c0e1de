import type { CashEntryKind, CashHolderKind } from '@haulbook/data';

export const HOLDER_SECTIONS: Record<CashHolderKind, string> = {
  RUN: 'On the road',
  MEMBER: 'With staff',
  DRIVER: 'Left from closed runs',
};

export const ENTRY_TITLES: Record<CashEntryKind, string> = {
  RECEIPT: 'Receipt',
  REVERSAL: 'Receipt reversed',
  HANDED_IN: 'Handed in at the close',
  HANDED_OVER: 'Handed in at the close',
};
