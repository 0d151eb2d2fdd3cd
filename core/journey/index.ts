export { findAction, toolsFor, type PlacedAction } from './actions';
export { forecastText, neededText, paceOf, paceText, stallOf, type Pace } from './pace';
export { lockReason, stagesOf, standingOf, surveyJourney } from './standing';
export type { Journey, JourneyRecords, ModuleStanding } from './standing';
export { doneText, todaysActions } from './today';
