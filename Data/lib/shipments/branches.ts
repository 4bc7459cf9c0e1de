interface Trip {
  originBranchId: string;
  destBranchId: string;
}

/** The branches that have a part in a shipment. On the road, both ends of its `trip` hold it. */
export function branchesOfShipment(
  shipment: Trip & { currentBranchId: string | null },
  trip?: Trip | null,
) {
  const { originBranchId, destBranchId, currentBranchId } = shipment;
  const holding = currentBranchId
    ? [currentBranchId]
    : [trip?.originBranchId, trip?.destBranchId];
  return {
    /** They move it. */
    holding,
    /** They edit or cancel its booking. */
    answerable: [originBranchId, ...holding],
    /** They take its money, and add to its timeline. */
    involved: [originBranchId, ...holding, destBranchId],
  };
}
