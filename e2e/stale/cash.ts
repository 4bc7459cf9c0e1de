import {
  arrived,
  collecting,
} from '../../packages/server/src/testing/deliveries';
import { field, press, sees } from '../support';

export const rows = [
  {
    route: 'createCashHandover',
    file: 'cash/screens/HandoverFormScreen.tsx',
    title: 'cash that syncs during the count is asked about',
    async open({ page, firm, signIn }) {
      const clerk = await firm.addMember('OPS');
      const [first, second] = await arrived(firm, 2);
      await clerk.createPayment(collecting(first));
      await signIn(firm.admin, `cash-holders/${clerk.user.id}/hand-over`);
      await sees(page, '₹590.00');
      await field(page, 'Note').fill('Evening count');
      return {
        change: () => clerk.createPayment(collecting(second)),
        finish: () => press(page, /^Save$/),
        asksAgain: { shows: '₹590.00 short', button: 'Take' },
        isSaved: async () =>
          (await firm.admin.listCashHandovers()).items.length === 1,
      };
    },
  },
];
