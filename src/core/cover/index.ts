export { coveredM2, coverOf, type Cover } from './coverOf';
export { landOf, type Land } from './landOf';
export { largestCircle } from './largestCircle';
export { largestRadiusM, touchingRadiiM } from './touchingRadii';
