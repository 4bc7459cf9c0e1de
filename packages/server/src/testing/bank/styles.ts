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

const withoutVowels = name => upper(name).replace(/(?<=\w)[AEIOU](?=\w)/g, '');

/** Written to measure the rules. They showed two faults, which were then mended. */
export const SECOND_STYLES = {
  narrow: {
    number: (dice, number) => dice.pick([plain(number), `#${serial(number)}`]),
    transfer: (dice, { name, remark }) =>
      `${upper(name).slice(0, 18).padEnd(18)} ${remark.slice(0, 12)} FP ${dice.digits(2)}/12/26 ${dice.digits(4)} BGC`,
    cheque: (_, number) => `COUNTER CREDIT ${number}`,
    deposit: dice => `BRANCH PAY-IN ${dice.digits(6)}`,
    card: dice => `ACQUIRER PAYOUT ${dice.digits(7)}`,
    other: (_, what) => `${what} STO`,
  },
  wordy: {
    number: (dice, number) =>
      dice.pick([`Rechnung ${number}`, `Rg.Nr. ${serial(number)}`]),
    transfer: (dice, { name, remark, utr }) =>
      `SEPA-Gutschrift ${name} Verwendungszweck ${remark} EREF+${utr} IBAN DE${dice.digits(20)}`,
    cheque: (_, number) => `Scheckeinreichung Nr. ${number}`,
    deposit: () => 'Sammeleinreichung Schecks',
    card: dice => `Kartenzahlung Terminal ${dice.digits(8)}`,
    other: (_, what) => `Dauerauftrag ${what}`,
  },
  labelled: {
    number: (dice, number) =>
      dice.pick([
        number.toLowerCase(),
        number.replace('-', '.'),
        plain(number),
      ]),
    transfer: (dice, { name, remark, utr }) =>
      `ORIG CO NAME:${upper(name).slice(0, 16)} ORIG ID:${dice.digits(10)} ENTRY DESCR:VENDOR PMT SEC:CCD TRACE#:${utr} RMR*IV*${remark}`,
    cheque: (_, number) => `REMOTE ONLINE DEPOSIT # ${Number(number)}`,
    deposit: dice => `DEPOSIT ID NUMBER ${dice.digits(6)}`,
    card: dice => `BANKCARD MTOT DEP ${dice.digits(9)}`,
    other: (dice, what) => `Online Payment ${dice.digits(10)} To ${what}`,
  },
  clipped: {
    number: (dice, number) =>
      dice.pick([
        plain(number),
        number.replace('-', '/'),
        `I${serial(number)}`,
      ]),
    transfer: (dice, { name, remark, utr }) =>
      `NEFT_IN:${dice.pick(['UTIB', 'SBIN', 'ICIC'])}${utr}/${dice.chance(0.25) ? withoutVowels(name) : upper(name).slice(0, 22)}/${remark.replaceAll(' ', '')}`,
    cheque: (_, number) => `OW_CLG_CTS_${number}`,
    deposit: () => 'OW_CLG_BULK',
    card: dice => `ME_POS_PYMT_${dice.digits(6)}`,
    other: (_, what) => `ECS_DR_${what.replaceAll(' ', '_')}`,
  },
};

/** Written after that. No rule has been changed for them. */
export const UNSEEN_STYLES = {
  remarkFirst: {
    number: (dice, number) =>
      dice.pick([
        `Inv No.${serial(number)}`,
        number.replace('-', '_'),
        plain(number),
      ]),
    transfer: (dice, { name, remark, utr }) =>
      `INF/INFT/${utr}/${remark || dice.pick(['courier chgs', 'transport', 'NA'])}/${name.slice(0, 19)}`,
    cheque: (_, number) => `BY INST ${Number(number)} : MICR CLG (CTS)`,
    deposit: () => 'BY CLEARING',
    card: dice => `EDC SETTLE ${dice.digits(8)}`,
    other: (dice, what) => `BIL/ONL/${dice.digits(9)}/${what}`,
  },
  handles: {
    number: (dice, number) =>
      dice.pick([plain(number).toLowerCase(), serial(number)]),
    transfer: (dice, { name, remark, utr }) =>
      `UPI-${upper(name).slice(0, 20)}-${plain(name).toLowerCase().slice(0, 12)}@okbank-PUNB0${dice.digits(6)}-${utr}-${remark || 'UPI'}`,
    cheque: (_, number) => `CHQ DEP - MICR 8 - ${number}`,
    deposit: () => 'CHQ DEP - TRANSFER OW',
    card: dice => `${dice.digits(8)}TERMINAL 1 CARDS SETTL.`,
    other: (_, what) => `SI ${what}`,
  },
  sentences: {
    number: (dice, number) =>
      dice.pick([`invoice ${serial(number)}`, number, `ref ${plain(number)}`]),
    transfer: (dice, { name, remark }) =>
      `Direct Credit ${dice.digits(6)} ${name.replace('Pvt Ltd', 'P/L').replace('Company', 'Co')} ${remark}`,
    cheque: (_, number) => `Cheque paid in, serial ${number}`,
    deposit: () => 'Deposit at branch counter',
    card: dice => `EFTPOS takings ${dice.digits(5)}`,
    other: (_, what) => `Scheduled payment, ${what.toLowerCase()}`,
  },
};
