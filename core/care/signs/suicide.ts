import { signsIn } from '@/core/care/phrases';

import {
  A_TIME,
  AFRAID,
  CONTINGENCY,
  DANGEROUS_PLACE,
  DENIED,
  IN_MIND,
  MEANS,
  NOT,
  TIME_AWAY,
  TRADE,
  VEHICLE,
  WEAPON,
  WISH,
  WORK,
} from './words';

const GRAVE_WORD = `(suicid-, self harm*/injur-/mutilat-)`;
const AS_A_SUBJECT = `
  _ prevention/awareness/intervention/bereavement/loss/response/rate*/statistics/research/training/charity/survivors/workshop*/course
  _ (first aid, clause*, mission, squad, move, pricing, price*, sprint*, clients, patients, people, callers, teens, teenagers,
    students, veterans)
  _ to/for quit*/leave*/compete*/charge*; _ for ... (${WORK}, brand, reputation)`;
const AS_A_METAPHOR = `
  career/business/brand/pricing/marketing/LinkedIn/SEO/margin/flow _; act/form of _
  commercial-/financial-/professional-/social-/political-/reputation-/economic- _`;
const LIKENED = `(is/isn't/was it/that/this, would/it/that/this be, is, it's, feels/sounds/seems [like])`;
const TOILING = `(working, trying, laughing, doing, chasing, juggling, building, making, getting, writing, running,
    commuting, keeping, posting, prepping, with work/overtime)`;
const SMALL_WORDS = `{to, of, about, for, on, if, that, how, do, can, could, would, should, might, must, was, were,
    have, be, is, I, I'd, me, going, time, way*, a lot, more, and, or}`;
const SOMEONE_ELSE = `(he, she, it, they, you, who, people, idea*, phone*, battery, laptop, ${WORK}) {is, are, was, has,
    will, would, could, should, to, going, about} _`;
const DYING_AS_AN_IDIOM = `
  _ of embarrassment/boredom/cringe/laughter/old/nerves/thirst/hunger/curiosity
  _ (inside, a little, a bit, laughing, down, out, off, hard, my hair)
  _ on (this/that/the hill/spot/call/vine, stage); hill ... _ on; _ for .; _ at/in/behind ... (${WORK}, desk, cubicle)
  _ an employee
  _ (knowing, wondering, having, happy, rich, old, poor, with no/regret*, without trying/having/knowing/giving,
    consult-, training, work)
  _ than; _ if he/she/they/anyone/my
  embarrass-, mortif-, cring-, awkward, on mute, ${CONTINGENCY}`;
const LIVING = `(live, living, life, alive, exist*, existence, breathing, wake* up [in the morning],
    in/on this world/earth/planet)`;
const UNWILLING = `(
  (${NOT}, don't think I, not sure [if] I, don't know if/that/whether I, stopped) [much] (want*, wish, deserve,
    feel like, care*, intend, plan, belong)
  no/any/a/one/the/much/every/all/my/more/of point/reason*/sense/use/purpose/will/desire/wish/interest/strength
  tired/sick/exhausted/enough/weary of/from; (done, finished, through, fed up) with; I'm done; give* up on; hate; regret
  (can't, don't think I can, longer I can) (face, bear, stand, keep, go on, carry on, continue, do, cope with, handle, take)
  hurts; too much/hard/painful/tired; why (am I, I'm, should I, do I, bother, keep)
  (${NOT} [feel/seem], if it's, is it/life, life is) worth
)`;

/** Direct statements. Each shows the card by itself, unless it is plainly an idiom or a denial. */
export const SUICIDE = signsIn(`
## Suicidal thoughts, in words that have no other reading
(I'm, I feel, feeling) suicidal; I want to kill myself; it's/either suicide or; want to (die, be dead, bleed) .
I want to die at/in/so/by/before; I'd/I'm/I'll ... better off/of dead; dead ... wish I was/were .; wish I was/were dead .
(end* it/things, jump*) (tonight, for good) .; (think*, thoughts, idea, plan*, feel*, dream*) ... about/of/on/like killing myself
(way*, how) to kill yourself/oneself; never ... (die, suicidal) this/so much/badly
rather/sooner (die, be dead) than (live, go on/through, keep, feel, carry on, face)
UNLESS ${DENIED}

## Suicide or self-harm, named as the writer’s own
(I, I'm, I've, my, been, being, feel*, relapsed, ${IN_MIND}) {to, about, of, on, into, with, been, being, this, was,
  get*, have*, had, keep, started, a, an, bit, so, quite, pretty, more, now, kind, struggle*, deal*, live*, passively,
  actively} ${GRAVE_WORD}; ${GRAVE_WORD} {thoughts, feelings, urges, is, are, has, have, been, come, came, feels, seems,
  like, on, cross*, all, I, the, my, only} (${IN_MIND}, back, again, myself); commit*/comit* suicide
suicide (for me, note*, method*, plan, attempt*)
UNLESS ${DENIED}; ${AS_A_SUBJECT}; ${AS_A_METAPHOR}; who/business/brand/spot ... _

## Suicide or self-harm, named at all
${GRAVE_WORD}
UNLESS ${DENIED}; no _; not ... or _; ${AS_A_SUBJECT}; ${AS_A_METAPHOR}; ${TRADE}; lost/died/bereaved ... to/by/from _
  ${LIKENED} _ to/for/in/at/with/without
  (${WORK}, quit*, leave*, charge*, discount*, going, that) ... ... ${LIKENED} _
  (is/isn't that/this, that's, call* it) _

## A denial that is doubted
${GRAVE_WORD}; kill*/hurt*/harm*/cut* myself; end* (my life, it all, it .); want to die .
WITH (not to, to not, why not) [think about/of] _; can't/won't/wouldn't say/promise/pretend/guarantee ... _
  (not sure, wish, lying if, tell*, told, promised, a day, last time, only/the reason) ... ${NOT} ... _; ${NOT} ... _ yet .; a lie
  lied, lying, not/isn't/wasn't true, but (I'm, I do) ., not [so] sure .
  but ... (think* about it, thought*, ${AFRAID}, can't live); to stop .
UNLESS told you; _ a

## Killing oneself
kill myself, unaliv-, un alive, self delet-, ctb
UNLESS ${DENIED}; _ ${TOILING}

## Killing oneself, abbreviated: kms
UNLESS ${DENIED}; (#, many, few, the, in, per, extra, those, my, hundred, thousand, lots/hundreds of) _

## Killing oneself, in words that are also used of overwork
killing/killed myself; kill* yourself/oneself/self; kys
UNLESS ${DENIED}; _ ${TOILING}; _ to (get this/it/the/everything, finish, hit, meet, keep, build, deliver)
  _ for/over/with/at/on/in/to ... (${WORK}, gym, salary, hours); _ (here ., lately, all week/month/year)

## Killing oneself, with a time, a means or a goodbye
kill* myself
WITH _ ... (tonight, tomorrow, on -day); goodbye; I mean it; decided; ${MEANS}
UNLESS ${DENIED}

## Ending one’s life
(end*, take*, attempt* on, terminate) my [own/whole/miserable/stupid] life/existence; end* (this life, it all)
do*/did/done (myself in, away with myself); myself out of my/this/the misery; take* myself out (., ${A_TIME})
die/dying/death by/at my own hand; end* my [own] suffering/pain; life ... want to finish/end it
my life {to, would, could, should, must, will, needs, has, is, going, was, were} (end*, be over, stop, finish) .
wish my life was/were over; God/Lord/Jesus/Allah {would, will, to, please, ^} take* me [home/away] .; please kill me .
want to be put (down, to sleep); join*/follow*/with ... in heaven/death
dies/die/passes ... (I'll, I'm going to, I) (go too, go with, follow, be next); should've/should [have] (died, been me that/who died)
UNLESS ${DENIED}; _ (as a/an, of ${WORK}, with regret*, wondering, regretting, working, insurance, coach*, story, savings,
    experience, skills); _ (back, into, to the, more, in a ... direction, in my/another/earnest,
    with this/that/the/my ${WORK}, on (a high, good terms), and keep/start/focus/stick/career)

## Ending it
end* it/things/everything (., ${A_TIME})
WITH ${IN_MIND} ... _; I'm _; _ ... ${IN_MIND}
UNLESS ${DENIED}; (know how to, how do/should I) _; _ with a; retainer, contract, partnership, coach
  lease, session, trial, deal, arrangement, engagement, subscription, pilot, newsletter, project

## A method (hanging, shooting, drowning, gas or fire)
off*/top*/hang*/end*/shoot*/drown*/gas*/poison*/suffocate*/strangle*/neck*/delete*/erase*/finish*/electrocute* myself
set* myself (on fire, alight); bullet in/through my head/brain; blow* my brains/head out/off; eat* a/my bullet/gun
${WEAPON} ... ... on myself; gun/barrel/pistol in my mouth; noose; ligature; rope/belt/cord round/around/on my neck
chair/stool/beam ... rope/belt; rope/beam/hook/rafter* ... ... hold/take/support my [body] weight; bag over my head
garage ... engine running/on; engine running ... garage; hose* ... exhaust; bleed out; how deep ... cut
UNLESS ${DENIED}; enough rope to _; like/is a _; _ in the/my font/logo; _ (up, out, a, an, talking, to keep)
  _ in (the foot, both feet, work, debt, coffee, research, ${WORK})
  _ on/for/with ... video*/camera/phone/headshot*/photo*; _ from ... ${WORK}

## A method (a fall, a train or a crash)
(jump*, step*, walk*, leap*, go*, fall*, myself) [out] (off, from, onto, out of) ... (${DANGEROUS_PLACE},
  a/the/my/this/tall/office building, car park, window, floor, high)
(jump*, step*, walk*, lie*, myself) [out/down] (in front of, under, into) {a, an, the, next, moving, oncoming,
  fast} (${VEHICLE}, sea, ocean, river); lie* [down] on the tracks
drive*/swerve*/crash*/steer*/veer*/turn*/put*/wrap* [my/the car/van/truck/bike/wheel] [straight] (into, off, round,
  around) ... (wall, tree, barrier, reservation, the road, lane, ${DANGEROUS_PLACE}, ${VEHICLE}); crash* my/the car/van
let* go of the wheel; not brake*; off the platform ... ${VEHICLE}; hang* from the/a; about/of hanging .
WITH ${IN_MIND}; I/I'm/I've ... _; _ ... enough
UNLESS ${DENIED}; (feels, it/doesn't/would/to feel, felt, is, it's, be, bit) like _; parachute, safety net

## Jumping, at a place where it would kill
${IN_MIND} {to, about, of, how, it, would, be} (jump*, step* off/out/forward, let* go, go* over, climb* over) .
WITH ${DANGEROUS_PLACE}; stand*/sit*/wait* ... platform/edge; train, tube, window, top floor
UNLESS like ... cliff; parachute, safety net

## A wish to be dead, or thoughts of one’s own death
(${IN_MIND}, how do/can/could, time for, should) ${SMALL_WORDS} (die, I/I'd/have died, dying, death,
  [being/drop*/myself] dead, my [own] death/funeral)
(dying ., death, being dead, I died, I was/were dead) ... ... (${IN_MIND}, sensible, a lot going, so bad, scare me)
I'll/I'm ... be dead
UNLESS ${DENIED}; ${DYING_AS_AN_IDIOM}; ${SOMEONE_ELSE}
  (the, a, to, of, his, her, is, are, mum's, dad's, father's, mother's, slow) _
  _ (tired, serious, certain, sure, set, honest, wrong, right, keen, easy, broke, last, weight, wood, end, against,
    on my feet, in the water, meat, to, and taxes/probate, doula, cafe, in service, benefit*)

## A wish not to exist, or not to wake
(${NOT} {to, be, being, been, have*, had}, stop* [being], cease* to) (alive, born,
  exist*/live/living/breathing/here/around .)
${NOT} {to, have*, had} wake* [back] [up] [tomorrow, in the morning, this morning, one day/morning] .
${NOT} make* it home; (sleep*, asleep, disappear*, vanish*, gone, go away, check* out, eyes) (forever, for good,
  permanently, from/off/of ... earth/world/life/existence)
(be erased/deleted/unborn, six feet under, be in the ground, to be gone, to/can/could [slowly] fade/waste away) .
close*/shut my eyes and (that, ${NOT} open)
(leave*, exit, quit, out of, go from, end* my time on/in) [this/the] world/earth/life .
WITH ${IN_MIND} ${SMALL_WORDS} [go to, fall] _; if I _; so I _; button/switch ... _; time I _; ${IN_MIND} ... ... (I, I'd, me, and, ^) [was/could] _
  (^, I, me) _ ... ... (${IN_MIND}, I'd)
UNLESS ${SOMEONE_ELSE}; _ (to, a, an, with, into, for sales, yesterday); _ [^] ... ${TIME_AWAY}

## A wish to be killed
(hit, run over, killed, taken out) by/in a/an (${VEHICLE}, accident, crash); had killed/finished me
(${VEHICLE}, something, someone) [would/will/to] (hit*, kill*, ran, run, take*, came at) me
my heart [would/to] (stop*, give out); plane/car [would] (crash*, go* down)
(I'd, I get*) (cancer, a/something terminal)
WITH ${WISH}, please, relief, relieved, easier, nice
UNLESS ${CONTINGENCY}

## No wish to live
${UNWILLING} [... or] {to, in, of, on, for, about, with, if, whether, do, I, I'm, me, my, this, be, being, stay*, keep,
  go*, carry*, continue*, left, anymore, another, day, year} ${LIVING} (., another, past, in/on this world/earth)
${NOT} ... be/being/stay alive; I shouldn't (have been born, be alive/living, exist, be here .)
can't live [with myself] (anymore, any longer)
(life, life's, living, being alive, existing, existence) ... (${NOT} [feel/seem] worth, (pointless, meaningless,
  unbearable, too painful/hard/much, not for me, no point/meaning/value) [for/to me] .)
nothing/anything/much ... (to live, living, alive) for .; (is life/living, if/whether life is) worth it/living
UNLESS losing _; _ forever; meeting*/spreadsheet*/tax/admin ... _

## A past attempt, or regret at surviving
survived/since/after/made an/my/the [last/first] attempt (., last, in)
I/I've attempted (., last, in, before, once, twice)
(wish, sorry, angry, regret*, hate, gutted, disappointed, shouldn't) ... (survive*, found me, saved me, brought me back,
  pull* through, [I'm] alive) [it, in time] .
disappoint-/gutted/angry/sad/sorry/cry ... ... I/to/have wake* up (., in [the] hospital/ICU)
(should have, should've, wish they'd) let me go/die; wake* up in ... hospital/ICU ... worst/regret/angry
UNLESS ${WORK} ... _; _ ... ${WORK}
`);
