import { serverForTests } from '../../testing';
import { everyLine } from '../../testing/bank/lines';
import { scoreMonth } from '../../testing/bank/score';
import { TUNING_STYLES } from '../../testing/bank/styles';

const server = serverForTests();

test.each(Object.keys(TUNING_STYLES))(
  'of a generated statement in the style “%s”, 85% is sure, none of it wrong, and every proposal can be saved',
  async style => {
    const { firm, sure, wrong } = await scoreMonth(
      server,
      1,
      TUNING_STYLES[style],
    );
    expect(wrong).toEqual([]);
    expect(sure.length).toBeGreaterThanOrEqual(170);

    const open = await everyLine(firm, { state: 'OPEN' });
    const ids = open.filter(line => line.proposal).map(line => line.id);
    await firm.admin.acceptBankLines({ body: { ids: ids.reverse() } });
    expect(await everyLine(firm, { state: 'OPEN' })).toHaveLength(
      open.length - ids.length,
    );
  },
  120_000,
);
