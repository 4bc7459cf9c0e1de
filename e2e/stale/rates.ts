import { confirm, input, press } from '../support';

async function openRate({ page, firm, signIn }) {
  const { id } = await firm.admin.createRate({ body: { perKg: '14' } });
  await signIn(await firm.addMember('ACCOUNTS'), 'rates');
  await press(page, /Any service/);
  await input(page, 'Minimum').waitFor();
  return id;
}

const file = 'rates/screens/RateFormScreen.tsx';

export const rows = [
  {
    route: 'updateRate',
    file,
    title: 'the minimum and the surcharge of both stand',
    async open({ page, firm, signIn }) {
      const id = await openRate({ page, firm, signIn });
      await input(page, 'Minimum').fill('150');
      return {
        change: () => firm.admin.updateRate({ id, body: { fuelPct: '10' } }),
        finish: () => press(page, /^Save$/),
        async isSaved() {
          const { minimum, fuelPct } = await firm.admin.getRate({ id });
          return minimum === '150.00' && fuelPct === '10';
        },
      };
    },
  },
  {
    route: 'deleteRate',
    file,
    title: 'its price was changed',
    async open({ page, firm, signIn }) {
      const id = await openRate({ page, firm, signIn });
      await press(page, 'Delete rate');
      return {
        change: () => firm.admin.updateRate({ id, body: { perKg: '15' } }),
        finish: () => confirm(page, 'Delete'),
        asksAgain: { shows: '₹15.00 a kg', button: 'Delete' },
        isSaved: async () =>
          (await firm.admin.raw.getRate({ id })).status === 404,
      };
    },
  },
  {
    route: 'updateOrganisation',
    file: 'organisations/screens/PackageSizesScreen.tsx',
    title: 'the sizes and the tax rate both stand',
    async open({ page, firm, signIn }) {
      const { id } = firm.org;
      await signIn(await firm.addMember('ADMIN'), 'organisation/package-sizes');
      await press(page, 'Start with common sizes');
      return {
        change: () =>
          firm.admin.updateOrganisation({ id, body: { taxRatePct: '12' } }),
        finish: () => press(page, /^Save$/),
        async isSaved() {
          const org = await firm.admin.getOrganisation({ id });
          return org.packageSizes.length === 3 && org.taxRatePct === '12';
        },
      };
    },
  },
];
