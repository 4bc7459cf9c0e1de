import { type ShipmentBrief, statusInWords } from '../shipments';

const OUT_OF_REACH = ['OUT_FOR_DELIVERY', 'DELIVERED', 'RETURNED', 'CANCELLED'];

/** Why a parcel that its manifest doesn't list can't be received. No status leads back from these. */
export const whyNotUnlisted = ({
  waybill,
  status,
}: Pick<ShipmentBrief, 'waybill' | 'status'>) =>
  OUT_OF_REACH.includes(status)
    ? `${waybill} is marked ${statusInWords(status)}, so it can’t be received`
    : null;
