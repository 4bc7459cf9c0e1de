export { flagStatements } from './flags';
export { countLinesOfPeriod } from './list';
export { addBankLines, bankAccountNamed, type NewBankLine } from './statements';
