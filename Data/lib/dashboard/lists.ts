import type { Day } from '../core';

/**
 * The filters behind each figure. The server counts with them and the app
 * opens its lists with them, so a figure always equals its list. Money is the
 * whole organisation's, whichever branch is chosen.
 */
export const dashboardLists = (today: Day, branchId?: string) =>
  ({
    bookingsToday: { bookedOn: today, originBranchId: branchId },
    pickupsDue: { due: true, branchId },
    inTransit: { status: 'IN_TRANSIT', lost: false, branchId },
    invoicesOverdue: { overdue: true },
    short: { short: true, branchId },
    latePickups: { late: true, branchId },
    stalled: { stalled: true, branchId },
    damaged: { kind: 'DAMAGED', branchId },
    lost: { kind: 'LOST', branchId },
    unlisted: { kind: 'UNLISTED', branchId },
    uncollected: { uncollected: true, branchId },
    cashHeld: { branchId },
    belowRate: { belowRate: true },
    uninvoiced: { uninvoiced: true },
    unallocated: { unallocated: true },
    flagged: { flagged: true },
    creditLeft: { status: 'OPEN' },
    recent: { view: 'movement', branchId },
  }) as const;

export type DashboardLists = ReturnType<typeof dashboardLists>;
