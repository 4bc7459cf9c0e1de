import { useWholeList } from '@app/data';

/** One customer's rates, or with no customer the firm's own. */
export const useRateSet = (customerId: string | undefined, isWanted = true) =>
  useWholeList(
    'listRates',
    isWanted && { query: customerId ? { customerId } : { standard: true } },
  );
