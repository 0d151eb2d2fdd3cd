import { DEFAULT_END_INSTRUCTION } from '@/packages/contracts/end-call';

export const ENDING_INSTRUCTION = `${DEFAULT_END_INSTRUCTION}, as JSON {summary, nextStep, notes}, in the language I wrote in.
The summary speaks to me as "you", and covers only this conversation, from its first message: what I told you and what we decided.
The next step is one small action that I can do this week, starting with a verb. It names who or what: the person, the document or the number, never just "her" or "potential clients". If I said what I will do, use that, with the day that I gave. Never repeat a step that is done.
In the notes, write down each lasting fact that I stated in this conversation (hours, a price, a goal, a limit, a promise or a decision) as one short sentence, in my own words and figures. Leave out your advice.`;

/** The relay refuses a request with no message, and a session can end before one has arrived. */
export const NOTHING_SAID = 'I have nothing to add today.';
