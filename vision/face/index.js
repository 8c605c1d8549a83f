export { matchesPortrait, nextLiveness, startLiveness, TURNS, turnsMade } from './liveness.js';
export { inspectFrame, readFrame, readPortrait } from './read.js';
export { recogniser } from './recogniser.js';
