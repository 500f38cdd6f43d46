export { isOnLand } from '../geometry/inside';
export { coveredM2, coverOf, type Cover } from './coverOf';
export { excludeCircle, type ExcludeFault } from './excludeCircle';
export { landOf, type Land } from './landOf';
export { largestCircle } from './largestCircle';
export { largestRadiusM, touchingRadiiM } from './touchingRadii';
