export * from './end-call';
export { parseEnding, parseJsonEnding } from './ending';
export { COACH_LIMITS } from './limits';
export { findInJson } from './loose-json';
export { stripReasoning } from './reasoning';
export * from './requests';
export * from './responses';
