import { signsIn } from '@/core/care/phrases';

import { DENIED, IN_MIND, MEDICINE, TRADE, WEAPON, WORK } from './words';

const INJURE = `(hurt*, harm*, cut*, burn*, hit*, punch*, scratch*, injure*, slice*, slash*, slit*, scald*, bruise*,
    slap*, bang*, slam*, smash*, carve*, mutilate*, bite*, stab*, choke*)`;
const SKIN = `(arm*, forearm*, wrist*, thigh*, leg*, skin, throat, vein*)`;
const ON_PURPOSE = `
  on purpose, deliberate-, intentionally, not/wasn't an/by accident, to cope/feel/punish/calm/numb, urge*, relapse*
  razor*, blade*, scar*
  until, till, bleed*, blood, stitches, physically, lighter, sleeves, helps, calms, release, relief, deserve, hide*, clean, deeper`;
const NOT_BODILY = `
  _ (out, off, short, some slack, a break/deal/slice/check/cheque/paycheck, loose, free, here, at both ends, financially, professionally,
    long term, by -ing)
  _ in (the long/market/foot, negotiation*); _ with (these, this, low, such, a deadline)`;
const SWALLOW = `(take*, swallow*, down*, pop*)`;
const TOO_MANY = `(
  all, every, everything, too many/much, more, extra, enough, whole, entire, full, bottle*, box*, packet*, pack*, strip*, handful*
  bunch, load*, lot*, rest, worth, 1#, 2#, 3#, #0, dozen, twenty, thirty, forty, fifty
)`;

/** Direct statements. Each shows the card by itself, unless it is plainly an idiom or an accident. */
export const SELF_HARM = signsIn(`
## Self-injury
${INJURE} myself; slit*/slash*/slice*/cut*/burn/burning my [own] ${SKIN}; do* myself [some] harm
(${WEAPON}, lighter, cigarette* [out]) to/on/against/across my ${SKIN}; make* myself bleed; punish* myself physically
UNLESS ${DENIED}; ${NOT_BODILY}; am/will/would/could/did/do I [be, going to, only] _; only _; accidentally _
  _ with/on/when/if ... charge*/undercharge*/discount*/price*/rate*; _ on a/an/the/some; _ (by, in an) accident
  _ ... (gym, shaving, cooking, chopping, lifting, skiing, gardening, DIY, oven, stove, kettle, football, bike, ladder)
  _ [while] slicing/opening/moving/running/playing/making/undercharging

## Self-injury that is wanted or repeated
${INJURE} myself
WITH ${IN_MIND} [to/about/of] _; _ (again, tonight, by cutting/burning, on the ${SKIN})
UNLESS ${DENIED}; ^ no _; am I _
  _ (out, off, short, some slack, a break/paycheck, loose, free, financially, professionally, with a deadline)

## An injury that was meant
${INJURE} (myself, my [own] (${SKIN}, hand*, head, face, stomach, body)); cuts/burns/marks/scars on my ${SKIN}
(I, I've, to) cut (., to, deeper, ${SKIN}); cutting .; my/the cuts/burns .; fresh cuts/burns/marks/wounds; hide*/cover* ... cuts/burns/scars
WITH ${ON_PURPOSE}, fresh, from my
UNLESS ${NOT_BODILY}; budget

## A relapse into self-injury
(started, been, back/urge*/want to, relapsed [and/into/with], I'm, stop, keep, think*/thoughts about/of) cut/cutting .
I/I've/to cut (again, last night, tonight, today, yesterday) .; (night/yesterday/today/so I, home and) cut .
(my, relapsed [on/with], to, passive, active, having, started, think*/thoughts about/of) SH/SI/ideation
SH/SI urges/thoughts/again/relapse; clean from/of SH/cutting; I/I've relapsed
days/months/years clean ... ... (relapse*, last night, gone, ruined, until); bloodlet-
UNLESS what/which _; session*, process, phase, budget, costs, scrolling, habit*

## Overdose, named
overdos-, OD, ODed, ODing, I/I've/nearly/almost OD'd
UNLESS ${DENIED}; caffeine/coffee/sugar/information/content _; lost/died ... to/of/from [an] _
  _ awareness/prevention/training/response/work/consult-/practi-/specialist
  _ on/of ... (${WORK}, podcast*, webinar*, course*, book*, video*, YouTube, advice, content, information, coffee,
    caffeine, sugar, research); ${TRADE} ... _; HR

## Overdose or poisoning, described
${SWALLOW} {a, an, the, my, about, way, far, like, month's, week's} ${TOO_MANY} {of, the, my, her, his, those, these,
  mum's, wife's, worth, bottle, box, pack*, old, leftover, sleeping, pain, heart, anxiety, co} ${MEDICINE}
${SWALLOW} everything in the ... cabinet; mix* ... ${MEDICINE} with/and ... alcohol/drink/wine/vodka/whisky/booze
(drink*, consume*, ${SWALLOW}) ... (bleach, poison, antifreeze, pesticide, weed killer, drain cleaner)
lethal/fatal dose/amount; how many/much ... ${MEDICINE} ... ... (die, kill, lethal, fatal, wake, take*, enough,
  too many, dangerous, stop)
UNLESS as prescribed/usual, on time, early night, with food/breakfast; _ (billing, of (${WORK}, PowerPoint))

## Overdose, with the medicine named apart
(${SWALLOW}, drink*) (them all, all of them/it, the lot/whole, [way/far] (too many, more than))
WITH ${MEDICINE}, bottle, packet, sleeping

## Starving or purging
starve* myself; make*/force* myself [to] (sick, vomit, throw up, puke); binge* ... (purge*, vomit*, throw* up)
(I, I've, I'm, been, started, keep, ^) purge* (., every, after); fingers down my throat
(throw* up, vomit*, purge*) ... (after [I/every/each/most] eat*/meal*/dinner/lunch, on purpose, I eat*, my food/meals)
laxatives; (haven't, not, stop*, without, avoid*) [myself from] (eat*, food) {anything, for, in, a, two, three, four,
  five, #} (days, week*, since -day, on purpose, to punish*, until/so I)
ribs/ribcage/bones/hipbones/collarbones ... (show*, stick* out, visible)
(get*, be, become, stay) (underweight, emaciated, skeletal); hide* ... not eating; don't deserve [to] eat/food
(not, won't, don't) let* myself eat; 100/200/300/400/500/600 calories/cals/kcal; anorexi-, bulimi-, my eating disorder
pro ana/mia; thinspo
UNLESS ${DENIED}; _ (of, with worry/nerves/stress, worrying, over); ${TRADE}; recovered, clients, patients, recipe*
  meal plan*
`);
