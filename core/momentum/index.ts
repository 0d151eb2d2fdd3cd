export { assessMomentum, isWelcomedBack, weekText } from './assess';
export type { Momentum, MomentumInput, MomentumState } from './assess';
export { FOLLOW_THROUGH_SESSIONS, type FollowThrough } from './follow-through';
export { MOMENTUM_DAYS } from './rhythm';
