export {
  addBankLines,
  bankAccountNamed,
  type NewBankLine,
  storedBankLines,
} from './statements';
