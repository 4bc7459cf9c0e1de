export { bodyOfDeletedParty } from './deleted';
export {
  loadPartyNames,
  partiesNamed,
  requireActiveParty,
  requireParty,
} from './queries';
export { partyHasName, partyIsAmongNamed } from './search';
