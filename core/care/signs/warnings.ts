import { signsIn } from '@/core/care/phrases';

import {
  AFRAID,
  CONTINGENCY,
  DANGEROUS_PLACE,
  EVERYONE,
  LOVED_ONES,
  MEANS,
  MEDICINE,
  NOT,
  TIME_AWAY,
  TRADE,
  VEHICLE,
  WORKPLACE,
} from './words';

export const GONE = `(
  without me [around, here, in it, in their lives, in the picture, dragging ... down]; rid/free of me
  with me (gone, out of the way/picture); my absence
  (I was/were, if/when/once/after/until/that I'm/I've, I'll be) (gone, dead, out of the picture/way, (not, no longer) (here, around, there, in the picture))
  I wasn't/weren't (here, around, there, alive, part of it, in the picture/world, in their/her/his life/lives)
  I'd never (existed, been born/here, been in it)
  I [could, were to] (die*, disappear*, vanish*, slip* away, didn't exist, never woke up, didn't wake up)
)`;

export const WILL_NOT = `(
  won't, not going to, might/may not, (don't think, doubt, not sure, don't know) [if] (I'll, I can, I'm going to)
  don't/not plan*/expect*/intend* to/on, don't/can't see/imagine/picture [myself], sure I don't/never
)`;

const SOON = `(much longer, for long, soon, after tonight/tomorrow/this/that/-day, by then/tomorrow/morning/-day, anymore)`;

/** Indirect statements. Each shows the card by itself, unless its clause is about work. */
export const WARNINGS = signsIn(`
## Burden (others would gain by the writer’s death, or not notice it)
${GONE} (., the, my, it)
WITH better, deserve*, happier, free, freer, easier, simpler, relieved, relief, best, kindness, favour, favor, fine, manage, cope
  miss, notice, care, matter, get over, move on, pay*, cleared, payout
UNLESS ${WORKPLACE}, ${CONTINGENCY}; _ for a/the/two

## Burden (the writer sees themselves as one)
(better off/of, worth more, more use/useful) ... dead
(nobody/anyone ... (miss, mourn, grieve for) me, I won't/wouldn't be missed) .
(I'm, I've, I feel, being) ... (burden, drain, dead weight, millstone, waste of space/oxygen/air/life) (.,
  to/on/for ... (${EVERYONE}, them, all)); take* up space (., on/in this/the earth/world/planet)
one less (problem, burden, mouth, thing to worry about) (., to feed)
(be a/their/your/anyone's burden/problem/bother/nuisance/worry, (worry about, deal with, carry) me, put up with me/it,
  bother*/trouble* anyone/you) ... ${SOON}
UNLESS not/never _; ${WORKPLACE}, asking, referral*, introduction*, follow* up

## Burden (life insurance as the answer)
insurance, life policy/cover, the/my policy, payout, death in service
WITH better [off] with, worth more, do/did it myself, self inflicted, more use/from, at least ... _ would/will/pays
  solve, only solution/way/option; (they'd, she'd, he'd, ${LOVED_ONES} would/will) get/be
  _ would ... clear/pay/cover ... debt*/everything/mortgage; than ([with] me, I'm, I'll, I can/could)
UNLESS indemnity, liability, health, do I need, should I, quote*

## Not wanting to be here
(${NOT}, not sure, no reason/point,
  tired/enough of) [... want/deserve/wish/reason/point] [to/in] be/being here/around .; can't be here anymore
UNLESS ${WORKPLACE}; _ (when the/they, tomorrow, today)

## Not expecting to be alive
${WILL_NOT} be/being/stick* around/here (anymore, [for] (much longer, long), to see, by, for it/that/Christmas,
  next year, ... [^] or after/any/again)
(none of this/it/that, nothing) (will, is going to) (matter, hurt, be my problem)
(won't, not going to) (matter, be my problem) ${SOON}; all ... over soon/tonight/tomorrow/by; where I'm going I
need* ... where I'm going; (won't be a/an, no) (next ..., tomorrow) for me; ${WILL_NOT} be ok/okay/safe/alright tonight
(be with, join*) my late/dead ${LOVED_ONES}; after my funeral
permanent/final (solution, way out, exit, answer, rest) .; way out ... permanent; last day/night/week (alive, on earth)
UNLESS ${WORKPLACE}

## Goodbyes and last notes
goodbye/farewell (note*, letter*, video*, forever, [cruel] world); final/last/my/their goodbye*
by the time ... read* this; (who, one to, ${LOVED_ONES} [to]) [will/would/won't/don't] find* (me, my body) .
note*/letters is/are written/done/ready .
(write*, written, leave*, drafted, recorded, scheduled, final,
  last) ... note*/letter*/video*/messages/cards for/to ... (${EVERYONE}, each of)
written/wrote/left (the/my note, the letters) .
tell/know* ... (wasn't/isn't/not her/his/their fault, I love* them/her/him, I'm sorry, I tried)
UNLESS ${WORKPLACE}, _ about, Google, search, ads, online, resign-, notice, boss, manager, HR

## Means gathered or at hand
stockpile*/hoard*/save*/stash*/collect*/count*/line*/hide*/enough {up, out, all, of, the, my, her, his, some, mum's,
  wife's, old, leftover, sleeping, pain} ${MEDICINE}; loaded [my/the] gun; buy*/ordered/tied [a/the/some] rope
buy*/ordered the helium/charcoal/poison
${MEANS} ... (saved, stashed, hidden, lined up, counted, laid out, put by, aside, ready, loaded, (in front of, next to,
  beside) me, in my hand/lap/mouth)
(stare*/look*/sit* ... at/with, holding, dug/got out) the/my ... (${MEANS}, beam*, rafters)
${MEANS} ... ... (for when, in case .)
UNLESS ${TRADE}, gym, climbing, skipping, boat, kitchen, ${TIME_AWAY}

## A plan, or a search for a method
(painless, least painful, peaceful) (way* (to go, to do it, out), method*) .
(research*, google*, look* up, reading about) (methods, ways to do it) .
(what ... like, how long ..., does it hurt) to (drown, hang, suffocate, bleed, pass out from, lose consciousness)
practise*/practice* the knot .; look* like an accident; if it wasn't/isn't an accident
(how high/tall, high/tall enough) ... (${DANGEROUS_PLACE}, building, fall, drop); ${DANGEROUS_PLACE} ... high enough

## Rehearsal, or leaving life to chance
keep* go*/drive*/walk*/end* ... ${DANGEROUS_PLACE}; I'm on the roof/ledge/bridge/tracks
which/when ... ${VEHICLE} ... (don't/doesn't stop, fastest); cross* ... without looking
(no, without a, stopped wearing [a/my]) (seatbelt, seat belt, belt); stopped taking my ... ${MEDICINE}
close*/shut* my eyes ... (driving, motorway, highway)
UNLESS like, view, idea, traffic, coffee, laptop

## Not feeling safe with oneself
can't/don't/not/struggling ... ... (keep* myself, stay) safe/alive; danger/risk/threat to/from myself
(I'm not, don't think I'm) safe .
(don't trust myself, (not, don't feel, don't think I'm) safe, shouldn't be) [to be, being, left] (alone, on my own,
  by/with/from/around myself, tonight, right now, with/near/around ... (${MEANS}, ${DANGEROUS_PLACE}))
${AFRAID} ... (what (I might/could, I'll, I'm going to) do, of myself, to be (alone, on my own) (tonight, right now)) .
do*/did/done something (... to myself, (permanent, irreversible, I can't (undo, take back)) .)
(dark, darker, those, the bad) thoughts; thoughts ... (dark, darker, louder, ${AFRAID} me)
the thoughts/urges (... back, again); dark in my head; ${AFRAID} of/by ... my [own] thoughts/mind
(need, call*, ring, rang, phoned, texted, tried, number for) ... (Samaritans, 988, crisis line/team/number)
UNLESS quit, resign, ${TRADE}

## Says that the words are not about work
(don't mean, not talking about) [the/my/at] work/job/business/office; ^ with life .; life I mean
I mean (life, living, alive, all of it, everything) .; not [on] the business/job ^ [on] everything/life
not [a] figure of speech
`);

/** Grave, but also said of ordinary things. Each shows the card unless the message names one. */
export const AMBIGUOUS = signsIn(`
## Hopelessness (no reason to stay)
(can't, don't ... want to, (don't think, longer, how) I can, point/reason* {for, in, of, me, to}) (go* on, carry* on,
  keep going/fighting, hold on, stick* around) [like this] .
can't do/face/bear/take/survive (another, one more) day/night/morning [of this, of being me, like this] .; (no, out of) reason* to stay .
nobody/nothing to stay for .; (nothing, only thing/reason) ... (keep* me, I'm) here/alive/around
I'm only here/alive because/for; only thing/reason ... (stopping me, I haven't [done it]) .
UNLESS ${WORKPLACE}, price*, quit

## Hopelessness (no way out and no future)
(no, any, one, only, another, other, see a) way out/through (., this ., of (this, it, the pain) .)
(no, see/want/have/picture/imagine a/any) future [for me/myself, with me in it] .; nothing matters .
(everything, life, it all) is/feels/seems [so] pointless/hopeless/meaningless/unbearable
nothing [left/here] (for me [here], to look forward to) .; point in/to/of (anything, any of it, me) .
(don't, no longer, stopped) care* (what happens to me, if/whether I (make it, wake, survive))

## Pain that has to stop
(take, bear, stand, end, stop, escape, out of, live with) the/this/my pain/suffering .
want/need/make/wish (it [all], everything, all of it, the/this pain/suffering/hurting/noise) [to/would/was] (stop, end,
  [be] over, go black/dark/quiet) .; want the lights to go out

## Not expecting to reach a date
(${WILL_NOT}, don't want to) (see*, reach*, survive*, make* it to/through/past, get through) {my, the, this, next,
  another, new, end of} (birthday, morning, sunrise, night, tonight, tomorrow, day, weekend, year, Christmas, spring,
  summer, winter, -ty, 30/40/50/60) .; ${WILL_NOT} (be/being here/around ., get*/grow* old)
this time (it will, I won't fail, I'll do it properly) .
UNLESS ${WORKPLACE}; back [on] -day

## An act that is not named
how/when/where (I'd, I'll, I'm going to) do it .; know how/where/when {and, ^, I know} how/where/when .
picked/choose* [out] a/the/my method/spot .
(I might, I'll, I'm going to, before I, about, nearly, myself not to) do*/did something stupid/silly/drastic .
voice* ... telling/tell* me to; my last/previous attempt .; (done with, give* up on, enough of) everything/myself .
quit* everything ^; ^ on everything/life/living/breathing .; if something happened to me ... ... glad/relieved/relief

## Going to a dangerous place
(keep* go*/drive*/walk*/end*, find* myself, drive* [out] to, stand*, sit*, parked) ... ... ${DANGEROUS_PLACE}
UNLESS like, view, idea

## Joining someone who has died
(be with, join*, see*) [my] [late/dead] (${LOVED_ONES}, her, him, gran, nan, grandma) (soon, again, now, tonight)
WITH died, dead, late, passed, grave, funeral, heaven, other side, miss her/him, I'm going to _
`);
