import { useRead } from '@app/data';

import type { ShownParty } from './useParties';

/** It asks the server only for a customer who has a limit. Offline, it is the last answer. */
export const useCredit = ({ id, creditLimit, unsent }: ShownParty) =>
  useRead('getCustomerCredit', creditLimit && !unsent && { id }).data;
