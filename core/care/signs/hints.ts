import { signsIn } from '@/core/care/phrases';

import { GONE, WILL_NOT } from './warnings';
import {
  A_TIME,
  AFRAID,
  CONTINGENCY,
  DANGEROUS_PLACE,
  DENIED,
  EVERYONE,
  MEANS,
  WORKPLACE,
} from './words';

/** Often innocent alone. Any two show the card. */
export const HINTS = signsIn(`
## Speaks of being gone
${GONE} (., ${A_TIME}); ${WILL_NOT} be around/here; to disappear/vanish .; sleep for a long time
UNLESS ${WORKPLACE}, ${CONTINGENCY}
## Will not come back: (not, never, won't be) come* back .
## Lingers somewhere: looking down/over .; stand*/sit* there/here .
## Says goodbye: goodbye, farewell ., forgive*/remember* me .; not/isn't/wasn't your/her/his/their/anyone's fault
hug*/kiss* ... (extra, longer, tighter); leave* a/the note/letter
UNLESS _ for now/today
## Speaks of a last time
my/our/one/a last/final message/night/conversation/session/chat/time/day/weekend; for the last time
(won't, last time you, last you'll) ... hear* from me; last time we/we'll/I'll/I talk/speak/write/see
## Finds a home for a pet
(rehome*, home for, look after, take* [care of], give*, get*, feed, dropped, left) my/the dog*/cat*/pets
## Gives belongings away
give*/sell* ... (my things/stuff/belongings/possessions, I own); give* away my; give* my ... (away, to my)
## Puts affairs in order
my/the/a will .; my affairs/funeral; the/my passwords/logins; (everything, everything's, it all) [is] in order
loose ends; sorted/squared/settled/arranged/cancelled/canceled everything; closed/closing [all] my accounts; beneficiar-
## Spares others the aftermath
so ... (a mess, (nobody has, won't/doesn't/don't have) to, be the one); open/them/read after/afterwards .
be (looked after, taken care of, provided for)
## Will have no more needs
${WILL_NOT} (need, be needing); anything [else] again; no need ... next/another; won't matter; won't be any need
(never, not) have to ... again .
## Has settled on something unnamed
picked/choose*/set a/the/my date/day/night/place .; buy*/got what/everything I need .
(${AFRAID} ... (I'll, I might), nearly, almost) (go* through with, act on, do, did) it/them .; tonight's the night
permanent one .
## Names a means: ${MEANS}
UNLESS (forgot, jump*, stick* to, stuck to, under, twist*, end of, like, bitter) ... _; _ access/edge/sharp-/safety/late
## Names a dangerous place: by/at/on/to/near/past/of/along the/a/that/this ... ${DANGEROUS_PLACE}; on the platform
## Thinks that others deserve better: ${EVERYONE} deserve* [a, so much] better
they'd/they'll/she'll/he'll/she'd/he'd (grieve, get over, move on, be free/better/happier/sad)
## Speaks of death: (I'm, I feel) dead .; (die, dying, death, grave, coffin, buried, cremated, ashes) .
UNLESS ${DENIED}; to/or _; lol, haha
## Feels unwanted
nobody need*/want*/love*/care* [about] me .; nobody [would] care* .; I don't matter/belong .; I ruin everything
glad ... back of me; I'm the problem
## Gives in to an urge: urge* ... (back, again, strong-); I gave in .
## Hides injuries: long sleeves, stitches, bandage*, scars, bleeding .
## Hates themselves: (I hate, hating, loathe, can't live with) myself .
## Feels beyond help
(too late for me, this is the end, no hope [left] [for me], I've nothing left, end of the road/line,
  tired of fighting [to stay]) .; nobody/nothing can help/save me; beyond help; I can't be saved/helped
end* it/everything .; by a thread; (done, tired of) trying/pretending .; I give up .
`);

/** Common on any bad day. These only add weight to other signs. */
export const DISTRESS = signsIn(`
## Despair: hopeless, pointless, despair, no point/hope, what's the point, nothing left/helps, doesn't matter
## No hope of change: never/not/can't ... get* better .
## Entrapment: trapped, unbearable, agony
## Shame: worthless, useless, burden, ashamed, a failure, failed/let everyone/them
## Low mood: numb, feel/I'm/so empty, depressed, depression, crying, dark place
## Drink or hospital: drunk, drinking, vodka, whisky, whiskey, hospital, A E, psych ward
## Exhaustion: can't (cope, take it/this/anymore, do this, live), had enough, want out, I'm done ., so tired
## Everything at once: any of it/this .
## Sudden calm: at/my/made/want peace, peaceful, relief, comforting, feel*/strangely/oddly/weirdly/so/I'm calm/calmer/lighter
## Thanks or apology: (sorry, thanks, thank you) for (everything, trying, listening, being kind, all)
I'm [so] sorry .; you've been kind
## Parting: bye ., (look after, take care of) yourself .
## Secrecy: haven't told anyone, nobody knows, don't tell anyone, house (is, will be) empty, asleep, I'm/so/home alone
## Resolve: (I've decided, it's decided/time, I'm ready, made (up my mind, my decision), I mean it) .; the nerve/courage
## Finality: (for good, forever, permanently, in case, or anything) .; on purpose, tonight, soon .
## Loss: lost (my job/home/house/savings, everything), fired, sacked, laid off, bankrupt, debt*, ruined
`);
