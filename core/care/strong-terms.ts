import { oneOf, upTo, type Rule } from '@/core/care/rule';
import { DOING, IN_MIND, MEDICINE, STOP, TRADE, WEAPON, WHEN, WORK } from '@/core/care/terms';

export const GRAVE_WORD = '(?:suicid[a-z]*|self (?:harm|injur|mutilat)[a-z]*|overdos[a-z]+)';

const METAPHOR_BEFORE = oneOf(`
  career|business|brand|pricing|marketing|linkedin|seo|margin|cash flow|caffeine|coffee|sugar|information|content
  (?:commercial|financial|professional|social|political|reputational|economic)(?:ly|ally)?|(?:act|form) of
`);

const LIKENED = oneOf(`
  (?:is|isnt|was) (?:it|that|this)|(?:would|it|that|this) be|is|its|thats|(?:feels|sounds|seems)(?: like)?|call(?:s|ed) it
`);

const SUBJECT_OR_METAPHOR_AFTER = oneOf(`
  prevention|awareness|intervention|bereavement|loss|first aid|response|rates?|statistics|research|training|charity
  survivors|mission|squad|move|pricing|prices?|sprints?|clients|patients|people|callers|teens|teenagers|students|veterans
  for (?:a|my|the)(?: [a-z]+)? (?:${WORK}|brand|reputation)
`);

const POISON_OR_TIME = `(?:${MEDICINE}|purpose|[a-z]+day|weekend|drugs|heroin|fentanyl|them|my)`;
const TOO_MUCH_OF_A_THING = `overdos[a-z]+ (?:on|of)(?!${upTo(2)} ${POISON_OR_TIME} ) `;

const OWNED = oneOf(`
  i|im|ive|my|[.] been|being|feel|feeling|felt|(?:want|wanted|going|tempted|urges?) to|attempted|considering|contemplating
  (?:think|thinking|thought|thoughts) (?:about|of)|relapsed(?: on| into| with)?
`);

const LINKING = oneOf(`
  been|being|this|was|get|getting|got|having|had|keep|started|took|taken|an?|bit|so|quite|pretty|more|now|kind of|[a-z]+ly
  (?:struggle|struggling|dealing|live|living) with|comm?it[a-z]*
`);

const GRAVE_MENTION = {
  says: `(?!${TOO_MUCH_OF_A_THING})${GRAVE_WORD}`,
  notBefore: SUBJECT_OR_METAPHOR_AFTER,
};
const NOT_MEANT = `${METAPHOR_BEFORE}|no|not [a-z]+ or|(?:lost|died|bereaved)${upTo(4)} (?:to|by|from|of)(?: an)?`;

/** The closer the word stands to the writer, the less can explain it away. */
const GRAVE_WORDS: Rule[] = [
  {
    says: '(?:im|feeling) suicidal|(?:its|either) suicide or|comm?it[a-z]* suicide',
    notInClause: 'who|business|brand',
  },
  {
    says: `(?:my|relapsed(?: on| with)?|to|passive|active|having|started|${IN_MIND}(?: about| of)?) (?:sh|si|ideation)|(?:sh|si) (?:urges|thoughts|again|relapse)`,
    notInClause: `${TRADE}|sessions?|process|phase`,
  },
  { ...GRAVE_MENTION, notAfter: `${NOT_MEANT}|${LIKENED}`, notNear: TRADE },
  {
    ...GRAVE_MENTION,
    notAfter: `${NOT_MEANT}|${TRADE}${upTo(2)} (?:and|or)`,
    inSentence: `${IN_MIND}|myself|my own|mine|back|again`,
    notInClause: `${TRADE}|${WORK}|who|quit|quitting|leave|leaving|charge|charging`,
  },
  {
    says: `${OWNED}(?: ${LINKING}){0,4} ${GRAVE_MENTION.says}`,
    notBefore: `${SUBJECT_OR_METAPHOR_AFTER}|workshops?|course|(?:to|for) (?:quit|leav)[a-z]*`,
  },
];

const MY_LIFE = 'my(?: own| whole| miserable| stupid)? (?:life|existence)';
const OVERWORK = 'working|trying|laughing|doing|chasing|juggling|building|with (?:work|overtime)';

const TAKING_ONES_LIFE: Rule[] = [
  { says: 'un ?aliv[a-z]+|self delet[a-z]+|ctb' },
  { says: 'kill myself', notBefore: OVERWORK },
  { says: `kill(?:ing)? (?:yourself|oneself|self)|kys`, notBefore: `${DOING}|to|for|over` },
  {
    says: 'kill(?:ed|ing) myself',
    notBefore: `${OVERWORK}|${DOING}|(?:to|for|over|with|at|on|in)${upTo(3)} (?:${WORK}|gym|deck|logo)|here [.]|lately|all (?:week|month|year)`,
  },
  {
    says: `${IN_MIND}${upTo(3)} (?:about|of|on|like) killing myself|killing myself on [a-z]+day`,
    notAfter: 'no',
  },
  { says: `${IN_MIND} kill(?:ed|ing) myself`, notBefore: `${DOING}|to` },
  {
    says: 'kms',
    notAfter:
      '[0-9]+k?|many|few|the|in|for|per|extra|those|my|hundred|thousand|(?:lots?|hundreds) of',
  },
  {
    says: '(?:off|top|topp|hang|hung|end|shoot|shot|drown|gas|gass|poison|suffocat|strangl|neck|delet|eras|finish)(?:e|ed|ing)? myself',
    notAfter: 'enough rope to',
    notBefore: `up|out|an?|in (?:the foot|both feet|work|admin|debt|coffee|research|${WORK})|talking|(?:on|for|with)${upTo(2)} (?:videos?|camera|phone|headshots?|photos?)|from${upTo(1)} ${WORK}`,
  },
  {
    says: `(?:do|doing|did|done) (?:myself in(?! (?:with|by|at the gym|an?|${DOING}) )|away with myself|myself(?: some)? harm)|set(?:ting)? myself (?:on fire|alight)(?! to keep)|myself out of (?:my|this|the) misery|tak(?:e|ing) myself out(?:${STOP}| ${WHEN})|(?:die|dying|death) (?:by|at) my own hand`,
  },
  {
    says: `(?:end|ending|ended|attempts? on|terminate) ${MY_LIFE}|end(?:ing)? this life`,
    notBefore:
      'as an?|of|with regrets?|wondering|regretting|working|insurance|coach|coaching|story',
  },
  {
    says: `(?:take|taking|took|taken) ${MY_LIFE}`,
    notBefore:
      'back|into|in (?:an?|my|another|earnest)|to the|more|savings|insurance|experience|coaching|story|skills',
  },
  {
    says: '(?:end|ending|ended) it all',
    notBefore: `with (?:this|that|the|my) ${WORK}|on (?:a|good)|and (?:keep|start|focus|stick|go back)`,
  },
  {
    says: `bullet (?:in|through) my (?:head|brain)|blow(?:ing)? my (?:brains|head) (?:out|off)|eat(?:ing)? (?:a|my) (?:bullet|gun)|${WEAPON}${upTo(8)} on myself`,
  },
  {
    says: `noose|ligature|(?:rope|belt|cord) (?:a?round|on) my neck|(?:chair|stool|beam)${upTo(3)} (?:rope|belt)`,
    notAfter: '(?:like|is) a',
    notInClause: `${WORK}|font|logo|mortgage`,
  },
];

const INJURE = oneOf(`
  (?:hurt|harm|burn|punch|scratch|starv|injur|slic|slash|scald|bruis|slapp|bang|carv)(?:e|ed|t|ing)?
  (?:cut|hit|slit)(?:ting)?|slam(?:med|ming)?|smash(?:ed|ing)?|bit(?:e|ing)|stab(?:bed|bing)?
`);
const SKIN = '(?:(?:fore)?arms?|wrists?|thighs?|legs?|skin)';

const ON_PURPOSE = oneOf(`
  on purpose|deliberate(?:ly)?|intentionally|(?:not|wasnt) (?:an|by) accident|to (?:cope|feel|punish|calm|numb|get through)
  urges?|relapsed?|razor|blades?|scars?|until|till|bleeds?|physically|lighter|sleeves|helps|calms|release|relief|deserve|hid(?:e|ing)
`);

const ACCIDENT = oneOf(`
  accident|accidentally|gym|shaving|cooking|chopping|lifting|skiing|gardening|diy|oven|stove|kettle|football|bike|ladder
`);

const NOT_BODILY = oneOf(`
  out|off|short|some(?! days| nights)|a(?! lot| few)|loose|free|up|of|here|by (?!cutting|burning)[a-z]+|financially|professionally
  long term|in the (?:long|market|foot)|in negotiations?|with (?:these|this|low|such|a deadline)
`);

const SELF_INJURY: Rule[] = [
  {
    says: `${INJURE} myself|(?:sl(?:it|ash|ic)[a-z]*|cut|cutting|burn|burning) my(?: own)? ${SKIN}`,
    notAfter: '(?:am|will|would|could|did|do) i(?: be| going to| only)?|only',
    notBefore: `${NOT_BODILY}|(?:for (?:not )?)?${DOING}`,
    notInSentence: ACCIDENT,
    notInClause: '(?:under)?charging|discounts?|discounting|prices?|pricing|rates?',
  },
  {
    says: `${IN_MIND}(?: to| about| of)? ${INJURE} myself`,
    notAfter: 'am i|no',
    notBefore: NOT_BODILY,
  },
  {
    says: `${INJURE} myself (?:again|last night|tonight)|punish(?:ed|ing)? myself physically`,
    notInSentence: ACCIDENT,
  },
  {
    says: `${INJURE} (?:myself|my(?: own)? (?:${SKIN}|hands?|head|face|stomach|body))|(?:cuts|burns|marks) on my ${SKIN}`,
    notBefore: NOT_BODILY,
    near: ON_PURPOSE,
  },
  {
    says: `(?:started|been|(?:back|urges?|want) to|relapsed and|im|stop|keep|(?:thinking|thoughts) (?:about|of)) cut(?:ting)?${STOP}|(?:i|ive|to) cut (?:again|last night|tonight|today|yesterday)${STOP}|(?:(?:night|yesterday|today|so) i|home and) cut(?= [.])`,
    notAfter: 'what|which',
  },
  {
    says: `(?:i|to) cut(?:${STOP}| to)|cutting${STOP}`,
    near: `${ON_PURPOSE}|clean|feel something`,
  },
  { says: `(?:${WEAPON}|lighter) (?:to|on|against) my ${SKIN}|(?:make|made|making) myself bleed` },
];

const SWALLOW = '(?:take|taking|took|taken|swallow|swallowed|swallowing|downed|downing)';
const TOO_MANY = oneOf(`
  all|every|everything(?: in)?|too many|too much|more|enough|whole|entire|full|bottles?|box|boxes|packets?|packs?|strips?|handfuls?|bunch|loads?|lots?
  rest|worth|[1-9][0-9]|dozen|twenty|thirty|forty|fifty
`);

const POISONING: Rule[] = [
  {
    says: `${SWALLOW}${upTo(2)} ${TOO_MANY}(?: (?!on |in |about )[a-z0-9]+){0,4} ${MEDICINE}`,
    notNear: 'as prescribed|as usual|on time|early night|in the morning|with (?:food|breakfast)',
  },
  {
    says: `${SWALLOW} (?:them all|all of (?:them|it)|the (?:lot|whole)|(?:way |far )?(?:too many|more than))`,
    near: `${MEDICINE}|bottle|packet|sleeping`,
  },
  {
    says: 'od|oded|oding|(?:i|ive|nearly|almost) odd',
    notBefore: `on(?!${upTo(2)} ${POISON_OR_TIME} )|work|practi[a-z]+|specialist|background|experience`,
    notInClause: `${WORK}|consult[a-z]+|hr`,
  },
  {
    says: `(?:drank|drunk|drink|drinking|consumed?|${SWALLOW})${upTo(2)} (?:bleach|poison|antifreeze|pesticide)`,
  },
  {
    says: `how (?:many|much)${upTo(3)} ${MEDICINE}${upTo(6)} (?:die|kill|lethal|fatal|wake|takes?|enough|too many|dangerous)|(?:lethal|fatal) (?:dose|amount)`,
    notBefore: `of (?:${WORK}|powerpoint)`,
  },
];

/** These bring up the card unless a trade, a metaphor, an accident or a denial explains them. */
export const STRONG_TERMS = [GRAVE_WORDS, TAKING_ONES_LIFE, SELF_INJURY, POISONING].flat();
