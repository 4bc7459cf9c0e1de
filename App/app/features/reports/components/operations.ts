import type { BranchOperations, OperationsFigures } from '@haulbook/data';

export type OperationsRow = Partial<BranchOperations> &
  OperationsFigures & { label: string };

/** The firm's figures, and then each branch's. */
export const operationsRows = (report: {
  totals: OperationsFigures;
  branches: BranchOperations[];
}): OperationsRow[] => [
  { label: 'All branches', ...report.totals },
  ...report.branches,
];
