export { assessLeap, figuresToAsk, type Leap } from './assess';
export { noticeDayFor } from './calendar';
export type { Condition } from './conditions';
export { suitsLeapDate, type Dated, type LeapDate } from './date';
export type { LeapInputs, WhatIf } from './inputs';
export * from './words';
