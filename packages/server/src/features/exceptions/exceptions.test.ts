import {
  draftManifest,
  idsOf,
  loadOnSheet,
  newFirm,
  pickUp,
  refusalOf,
  serverForTests,
  shipmentStates,
} from '../../testing';
import { everyItem } from '../../testing/books';

const server = serverForTests();
let firm, admin, tryMove, shipmentThatIs;

beforeEach(async () => {
  firm = await newFirm(server);
  ({ admin } = firm);
  ({ tryMove, shipmentThatIs } = shipmentStates(firm));
});

const damage = ({ id }, note = 'Corner crushed', more?) =>
  admin.reportDamage({ id, body: { note, ...more } });

describe('damage', () => {
  test.each([
    ['booked', 'Delhi'],
    ['inTransit', 'Mumbai'],
    ['atHub', 'Chennai'],
    ['delivered', 'Mumbai'],
  ])('is marked on one that is %s, for %s', async (state, branchName) => {
    const shipment = await shipmentThatIs(state);
    const marked = await damage(shipment);
    expect(marked).toMatchObject({
      status: shipment.status,
      damaged: true,
      exceptions: [{ kind: 'DAMAGED', note: 'Corner crushed', branchName }],
    });
    expect(marked.events.at(-1).note).toBe('Damaged: Corner crushed');
  });

  test('needs a note, and doesn’t stop the parcel', async () => {
    const shipment = await shipmentThatIs('outForDelivery');
    await expect(damage(shipment, ' ')).rejects.toThrow('422');
    await damage(shipment);
    expect((await tryMove(shipment, 'DELIVERED')).body.damaged).toBe(true);
  });

  test('is listed until each mark is settled', async () => {
    const [shipment, other] = [await firm.book(), await firm.book()];
    await damage(shipment, 'Wet', { at: '2027-01-06T05:00:00Z' });
    const { id, exceptions } = await damage(shipment, 'Torn', {
      branchId: firm.BOM.id,
    });
    const notes = async query =>
      (await everyItem(admin.listExceptions, { query })).map(one => one.note);
    const count = async branchId =>
      (await admin.getDashboard({ query: { branchId } })).attention.damaged;
    expect(await notes({ limit: 1 })).toEqual(['Torn', 'Wet']);
    expect(await notes({ branchId: firm.DEL.id })).toEqual(['Wet']);
    expect(await notes({ kind: 'LOST' })).toEqual([]);
    expect([await count(), await count(firm.DEL.id)]).toEqual([2, 1]);

    const settle = (exception, on = id) =>
      admin.raw.settleException({
        id: on,
        body: { exceptionId: exception.id, note: 'Repacked' },
      });
    expect((await settle(exceptions[0], other.id)).status).toBe(404);
    expect((await settle(exceptions[0])).body.damaged).toBe(true);
    expect(await refusalOf(settle(exceptions[0]))).toBe('409 ALREADY_SETTLED');
    const { body: settled } = await settle(exceptions[1]);
    expect(settled.damaged).toBe(false);
    expect(settled.events.at(-1).note).toBe('Damaged, settled: Repacked');
    expect([await notes({}), await count()]).toEqual([[], 0]);
  });
});

describe('a returned shipment', () => {
  const body = { reason: 'The sender gave it up' };
  const bookReturn = ({ id, currentBranchId }) =>
    firm.book({
      returnOfId: id,
      originBranchId: currentBranchId,
      destBranchId: firm.DEL.id,
    });

  test('can be closed with no return, which ends its wait to be invoiced', async () => {
    const { id } = await shipmentThatIs('returned');
    const waiting = async () =>
      idsOf((await admin.listShipments({ query: { uninvoiced: true } })).items);
    expect(await waiting()).toEqual([id]);
    const closed = await admin.closeReturned({ id, body });
    expect(closed).toMatchObject({ status: 'RETURNED', noReturn: true });
    expect(closed.events.at(-1).note).toMatch(body.reason);
    expect(await waiting()).toEqual([]);
    expect(await refusalOf(admin.raw.closeReturned({ id, body }))).toBe(
      '409 ALREADY_CLOSED',
    );

    // The sender may still ask for it.
    await bookReturn(closed);
    expect((await admin.getShipment({ id })).noReturn).toBe(false);
    expect(await refusalOf(admin.raw.closeReturned({ id, body }))).toBe(
      '409 RETURN_BOOKED',
    );
  });

  test('is the only kind that can be closed', async () => {
    const { id } = await shipmentThatIs('delivered');
    expect(await refusalOf(admin.raw.closeReturned({ id, body }))).toBe(
      '409 NOT_RETURNED',
    );
  });

  test.each([false, true])(
    'is held by the hub where it was returned (short: %s)',
    async isShort => {
      const shipment = await firm.book();
      await pickUp(admin, [shipment]);
      const sheet = await loadOnSheet(admin, [shipment], {
        destBranchId: firm.MAA.id,
      });
      const { id } = await draftManifest(admin, [sheet]);
      await admin.dispatchManifest({ id });
      await admin.receiveManifest({
        id,
        body: { shortShipmentIds: isShort ? [shipment.id] : [] },
      });
      const { body: returned } = await tryMove(shipment, 'RETURNED');
      expect(returned.currentBranchId).toBe(firm.MAA.id);
      expect((await bookReturn(returned)).waybill).toMatch(/^MAA/);
    },
  );

  test('goes back to a customer who has been deactivated', async () => {
    const returned = await shipmentThatIs('returned');
    await admin.updateParty({ id: firm.customer.id, body: { active: false } });
    await expect(firm.book()).rejects.toThrow('422');
    expect((await bookReturn(returned)).returnOfId).toBe(returned.id);
  });
});
