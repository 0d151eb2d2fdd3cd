import { sentencesOf } from './sentences';

/** After one of these, whoever quits or is employed is the customer: "I help people quit smoking". */
const FOR_OTHERS = 'help|coach|teach|train|support|advis|guid|serv|people|self';

/** The writer's job, savings or floor rate, which a buyer is never told. */
export const OWN_AFFAIRS = new RegExp(
  [
    '\\bmy (?:(?:current|present|own|corporate|full.time|main) )?(?:job(?! (?:is|will be|would be) to\\b)|employer|boss|salary|savings(?! (?:audit|review|report|plan))|runway|leap date|resignation|notice|9.to.5)\\b',
    '\\b(?:my|(?:as|is|it.s|I (?:\\w+ ){0,2}\\w+) a) side (?:hustle|business|gig)\\b|\\b(?:my|a) day job\\b|\\bfloor rate\\b|\\bmy (?:floor|minimum|lowest) (?:day )?(?:rate|price|fee)',
    `\\bI(?:['’]\\w+)? (?:(?!${FOR_OTHERS})\\w+ ){0,3}(?:quit(?:ting)?|resign\\w*|employed|moonlight\\w*|full.time (?:at|for))\\b`,
  ].join('|'),
  'i',
);

/** Words for a buyer, less any sentence on the writer's job, savings or floor rate. */
export const withoutOwnAffairs = (text: string): string =>
  sentencesOf(text)
    .filter((sentence) => OWN_AFFAIRS.test(sentence))
    .reduce((rest, sentence) => rest.replace(`${sentence} `, '').replace(sentence, ''), text);
