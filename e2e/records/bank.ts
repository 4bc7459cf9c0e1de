import { importStatement } from '../../packages/server/src/testing/bank/importing';

export async function records(firm) {
  const { lines } = await importStatement(firm, [
    ['2027-01-04', '431.17', 'NEFT LOTUS TEXTILES'],
    ['2027-01-05', '-118.00', 'ACCOUNT FEE'],
  ]);
  return { bank: lines[0] };
}
