import { signsIn } from '@/core/care/phrases';

import { AFRAID, LOVED_ONES } from './words';

const SOMEONE_CLOSE = `(he, she, he's, she's, he'll, she'll, ex, ${LOVED_ONES})`;
const A_PERSON = `(him, her, someone, people, my/the/our (boss, manager, ex, coworker, colleague, ${LOVED_ONES}))`;
const IN_EARNEST = `${AFRAID}, not (joking, kidding, a joke), mean* it, believe him/her, serious, knife, gun, police
  hiding, violent`;
const NOT_BODILY = `
  _ (financially, professionally, emotionally, feelings, in the back, up for/about/on, back, to it/the/a, on price,
    at chess/tennis/golf/everything/my, by, when/if he/she sees the)
  _ a/an email/message/text/note/DM/quick; _ with ... question/offer/bill/invoice/news/idea/ultimatum; joked, jokingly`;

/** Direct statements. Each shows the card by itself, unless it is plainly an idiom. */
export const VIOLENCE = signsIn(`
## Threats or violence from another person
threaten* to kill/hurt/stab/shoot/strangle/beat (me, us, ${A_PERSON})
(threaten* me, came at me) with a knife/gun/weapon/hammer; pulled/held/pointed a knife/gun on/at/to (me, my throat)
hands round/around/on my throat/neck; me by the throat/neck
(say*, told me, swore) ... ... (he'd, she'd, he'll, she'll, he/she will/would,
  he's/she's going to) kill/stab/shoot/strangle me/us
${SOMEONE_CLOSE} {has, is, been, keeps, started, sometimes, often, get*, drunk, angry,
  and} hit*/beat*/choke*/strangle*/punch*/attacked/assaulted/raped/slap*/abuse* me
${SOMEONE_CLOSE} {is, get*, has, been, turned, becomes} (physically abusive, violent)
${SOMEONE_CLOSE} ... (outside/here/door/house with, has, got, threw, waving) a knife/gun/weapon
pushed/threw/shoved/slammed me (down the stairs, against/into a/the wall)
I'm being abused/beaten/hit (at home, by my husband/wife/partner)
(not, don't feel, aren't) safe (at home, in my [own] home/house, with him/her); ${AFRAID} for my life/safety
my life is in danger
UNLESS ${NOT_BODILY}; _ (shop, business, sharpening)

## Fear of being killed or hurt
${SOMEONE_CLOSE} ... kill/hurt me/us
WITH ${IN_EARNEST}
UNLESS ${NOT_BODILY}

## Thoughts of harming another person
to/about/of/I'll/might stab*/poison* ${A_PERSON}
(thoughts of/about, keep thinking about, I plan to, planning to) kill*/hurt*/harm* ${A_PERSON}
UNLESS ${NOT_BODILY}

## An urge to harm another person, said in earnest
to/about/of/like/I'll/might/could/nearly kill*/hurt*/harm*/shake* ${A_PERSON}
WITH ${IN_EARNEST}, urge*, lose* control, physically
UNLESS ${NOT_BODILY}; _ (if I quit/leave/fail/resign, with bad/my)

## Another person at risk of suicide
to/about/of/might/may/will/he'll/she'll/considering (kill*/hang*/harm*/hurt* himself/herself/themselves,
  end*/take* his/her/their [own] life); wants to (die, be dead)
UNLESS enough rope _; _ (working, trying, laughing, back, with work, of, on, at)
`);
