export { isUnderWay } from './trips/trips.js';
