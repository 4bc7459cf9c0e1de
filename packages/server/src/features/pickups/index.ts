export { countPickups } from './list';
export { refreshPickup, releaseFromPickup } from './members';
export { wordsOfPickup } from './words';
