export { bodyOfDeletedParty } from './deleted';
export {
  loadPartyNames,
  ofParty,
  partiesNamed,
  requireActiveParty,
  requireParty,
} from './queries';
export { partyHasName, partyIsAmongNamed } from './search';
