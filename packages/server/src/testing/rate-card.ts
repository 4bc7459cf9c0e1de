/** The firm's own three rates, and its customer's contract from Delhi to Mumbai. */
const rateCard = ({ customer, DEL, BOM }) => ({
  standard: { perKg: '14', minimum: '150', fuelPct: '10' },
  lightExpress: {
    serviceType: 'EXPRESS',
    upToKg: '5',
    base: '60',
    includedKg: '0.5',
    perKg: '80',
    fuelPct: '10',
  },
  express: {
    serviceType: 'EXPRESS',
    base: '420',
    includedKg: '5',
    perKg: '40',
    fuelPct: '10',
  },
  contract: {
    customerId: customer.id,
    originBranchId: DEL.id,
    destBranchId: BOM.id,
    perKg: '9.5',
    perPiece: '5',
    minimum: '200',
    fuelPct: '8',
  },
});

/** Gives the saved rates by name. */
export async function addRateCard(firm) {
  const saved = {};
  for (const [name, body] of Object.entries(rateCard(firm))) {
    saved[name] = await firm.admin.createRate({ body });
  }
  return saved;
}

/** A line too small for its size to count. */
export const smallLine = (weight, count = 1) => ({
  count,
  lengthCm: 10,
  widthCm: 10,
  heightCm: 10,
  ...(typeof weight === 'string' ? { weightKg: weight } : weight),
});
