/**
 * How banks word their lines. Each function takes the dice first. `number`
 * writes a document's number as a payer might, and `transfer` gets it as `remark`.
 */

const upper = text => text.toUpperCase();
const plain = text => text.replace(/[^a-z\d]/gi, '');
const serial = number => number.match(/\d+/)[0];

/** The rules were tuned on these. */
export const TUNING_STYLES = {
  dashes: {
    number: (dice, number) =>
      dice.pick([plain(number), number, number.replace(/\W/g, ' ')]),
    transfer: (dice, { name, remark, utr }) =>
      `NEFT CR-HDFC0${dice.digits(6)}-${upper(name)}-${remark}-N${utr}`,
    cheque: (_, number) => `CHQ DEP ${number}`,
    deposit: dice => `CLG DEPOSIT SLIP ${dice.digits(3)}`,
    card: dice => `POS SETTLEMENT MID ${dice.digits(8)}`,
    other: (dice, what) => `${what} ${dice.digits(9)}`,
  },
  slashes: {
    number: (dice, number) =>
      dice.pick([plain(number), `BILL NO ${serial(number)}`, serial(number)]),
    transfer: (dice, { name, remark, utr }) =>
      `${dice.pick(['UPI', 'MMT/IMPS'])}/${utr}/${remark || 'Payment'}/${upper(name).slice(0, 14)}`,
    cheque: (_, number) => `CLG/${number}/SBI`,
    deposit: () => 'BY CLG DEP',
    card: dice => `CARD SETL/${dice.digits(6)}`,
    other: (dice, what) => `INB/${dice.digits(6)}/${what}`,
  },
  joined: {
    number: (dice, number) =>
      dice.pick([plain(number), number.replace(/\d+/, '00$&')]),
    transfer: (dice, { name, remark, utr }) =>
      `BY TRANSFER-RTGS*${utr}*${upper(dice.chance(0.5) ? plain(name) : name).slice(0, 20)} ${remark}`,
    cheque: (_, number) => `CHEQUE DEPOSIT--${Number(number)}`,
    deposit: () => 'CHEQUE DEPOSIT',
    card: () => 'MERCHANT SETTLEMENT',
    other: (_, what) => `TO TRANSFER-${what}--`,
  },
};
