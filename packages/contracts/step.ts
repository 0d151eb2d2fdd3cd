import { hasWords, LIST_MARK, plainLine, wordedLines } from './wording';

const ACTIONS = new Set(
  `add agree apply arrange ask attend block book build calculate call chase check choose collect
  compare complete confirm contact count create cut decide define describe discuss draft email enter
  fill finalise finalize find finish follow gather get give go identify introduce invite invoice join
  list look make meet message move name note offer open outline phone pick pitch plan post practice
  practise prepare price propose publish put quote raise reach read record register rehearse reply
  request research review revise rewrite ring run save say schedule send set share show sign sit
  sketch speak spend start submit take talk tell test text thank try update use visit work write`.split(
    /\s+/,
  ),
);
const LEAD_IN =
  /^(?:(?:by|on|before|this|next|today|tonight|tomorrow)\b[^,]{0,24},\s*)?(?:(?:you|i)(?: should| will| need to|['’]ll)\s+|your next step is to\s+|please\s+)?/i;
const STEP_LABEL =
  /^(?:(?:your|the|one|single)\s+)*next[\s_-]*(?:steps?|action)\s*(?:[:：]|\s[–—-])\s*/i;
const FURTHER_STEP =
  /([.!])\s(?:Then|Next,|Second(?:ly)?,|After that|Afterwards|Also|Finally)[\s,].*/;
const BEFORE_A_LIST = /[:：]\s|\s(?=\(?1[.)]\s)/;

const NON_STEPS = [
  /^\W*(?:no(?! later than)|none|nothing|not|n\/?a|nil|null|undefined|unknown|unclear|tb[acd]|to be (?:decided|determined|confirmed|agreed|discussed)|there (?:is|are|was|were))\b/i,
  /^\W*(?:sorry|apologies|unfortunately|unable|cannot|insufficient|as an? (?:ai|language)|i(?: am|'m) (?:sorry|afraid|unable|not able|here|an ai)|i (?:apologi[sz]e|can(?:'|no| no)t|do(?:n'| no)t|could(?:n'| no)t|need more))\b/i,
  /\b(?:no|not an?y?|without an?)(?: \w+){0,2} (?:next steps?|action (?:is|was|items?|needed|required))\b|^\W*(?:(?:your|the|one|a) )?next step\W*$/i,
  /^\W*(?:(?:please|just) )?(?:let me know|keep me|feel free|do(?:n'| no)t hesitate|if you (?:need|want|would|have (?:any|more|other|further|questions))|is there anything|anything else|would you like|(?:i )?hope|(?:good|best of) luck|thanks|thank you|take care|have a (?:good|great|nice)|(?:happy|glad) to|all the best|you(?:'ve)? got this|(?:see you|talk|speak) (?:soon|next)(?! \w+ (?:to|with) ))\b/i,
  /\b(?:any ?time|if you (?:need|have) (?:any|more|further)[\w ]*)\W*$/i,
];

/** The user says what they will do, or have decided. */
export const PROMISE =
  /\b(?:i['’]?ll|i will|i won['’]?t|going to|gonna|plan to|decided?|decision|promised?|settled on)\b/i;

/** Whether it opens like an English instruction. A sound step may not. */
export const readsAsAction = (text: string): boolean =>
  ACTIONS.has(/^[a-z]*/.exec(text.replace(LEAD_IN, '').toLowerCase())?.[0] ?? '');

/** A blank, a refusal or a farewell. One word alone is no step in any spaced script. */
export const isNonStep = (text: string): boolean =>
  /^[!-\u052F]*$/.test(text) || NON_STEPS.some((kind) => kind.test(text.replace(/’/g, "'")));

/** "Write down three prices: 1) …" has parts, where "This week: 1) Ring …" has several steps. */
function isOneStepWithParts(text: string): boolean {
  const listAt = text.search(BEFORE_A_LIST);
  if (listAt < 1 || LIST_MARK.test(text)) return false;
  const [intro, list] = [text.slice(0, listAt), text.slice(listAt + 1)];
  return !intro.includes('\n') && (readsAsAction(intro) || !readsAsAction(plainLine(list)));
}

/** The first of several steps, whether they are on lines of their own or run together. */
export function firstStep(steps: string): string {
  const text = steps.replace(/\*\*/g, '').trim().replace(STEP_LABEL, '');
  if (isOneStepWithParts(text)) {
    const [intro = '', ...below] = text.split(/\s*\n\s*/);
    const parts = below.filter((line, at) => LIST_MARK.test(line) || (!at && /[:：]$/.test(intro)));
    return plainLine(`${intro} ${parts.map(plainLine).join(', ')}`).replace(FURTHER_STEP, '$1');
  }
  const firstOfRun = /(?:^|[\s:])\(?(?:1[.)]|step 1:)\s(.+?)\s\(?(?:2[.)]|step 2:)\s/i.exec(text);
  const lines = wordedLines(firstOfRun?.[1]?.replace(/[,;]?(?: and| then)?$/, '') ?? text)
    .map((line) => line.replace(STEP_LABEL, '').replace(/\s•\s.*/, ''))
    .map((line) => plainLine(line.replace(FURTHER_STEP, '$1')))
    .filter(hasWords);
  return lines.find((line) => !/[:：]$/.test(line)) ?? lines[0] ?? '';
}
