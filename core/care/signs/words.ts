// Groups of words that the tables share. ../phrases.ts explains the marks.

/** Before any of these, as before a comma or a full stop, a thought has ended. */
export const NEW_THOUGHT = `
  and, but, because, or, if, when, since, than, then, once, after, while, which, so (I, I'm, it, that, they, there's, don't, no)
  I, I'm, I've, I'd, I'll, it's, he, she, they, we, they'd, they'll, she'd, she'll, he'd, it'd, there's, that's, what's, why
  is, was, would, will, feel*, seem*, sound*, keep*, don't, can't, nothing, everything, nobody, everyone, that won't
  please, help, can you, what do/should, sorry, lol, lmao, haha, idk, mate, man, sir, at least
  anymore, no more, any/much longer, at all, either, anyway, though, altogether, at this point, for real, too
  [right] now, today, tonight, tomorrow, yesterday, soon, again, lately, recently, sometimes, often, a lot, all the time
  constantly, daily, most/some/these/every [single] day*/night*/morning*, last night/week/month/year
  forever, for good, permanently, for ... days/weeks/months/years/while/ages`;

export const A_TIME = `(
  on/by/this/next/last (-day, weekend, week, month, evening, morning, time, year, Christmas), at/over the weekend
  in (-uary, -ber, March, April, May, June, July, August, the morning, the new year, an hour), at midnight, before, twice
)`;

export const NOT = `(not, never, no longer, don't, doesn't, didn't, isn't, wasn't, weren't, hadn't, haven't, won't,
    wouldn't, couldn't)`;

const NO = `(not, never, don't, doesn't, didn't, won't, wouldn't, haven't, isn't, no plan*/intention/thoughts/desire/risk)`;

/** Stands under UNLESS. A denial that is doubted or taken back is a sign of its own. */
export const DENIED = `${NO} {going, about, to, want, feel*, been, have*, had, any, of, a, at, risk, remotely, think*,
    thoughts, plan*} _`;

export const WISH = `(
  want*, wish*, pray*, yearn*, beg*, crave*, hope*, deserve*, desire*, welcome*, prefer*, long* to/for, ask* God
  I'd/feel* like/love, rather, sooner, if only, let me, ready, need to, waiting to, give anything
  wouldn't/don't [much] mind/care/move
)`;

/** A wish, an intent, a thought or an appeal: it is on the writer's mind, and not only mentioned. */
export const IN_MIND = `(
  ${WISH}, plan*, intend*, decide*, decision, choose*, choice, attempt*, try*, prepare*, research*, google*, search*, look* up
  going to, about to, I'll, I might/may/could/should, should I, as well, nearly, almost, close to, verge of, how to
  way* to, time to
  courage, nerve, guts, think*, thoughts, consider*, contemplate*, imagine*, picture*, fantas-, daydream*, dream*, wonder*, obsess*
  idea/image*/vision* of, my mind/head/brain, voice*, urge*, impulse*, pull, tempt-
  easier, easy, better, best, simpler, simplest, kinder, nice, peace, peaceful, relief, relieved, glad, happier
  comfort*, blessing, mercy
  appeal*, option*, answer, solution, solve, way out, fine/ok/okay/happy with/if/to, sounds/looks good
)`;

export const AFRAID = `(scare*, afraid, frighten*, terrified, fear)`;

export const LOVED_ONES = `(
  family, wife, husband, partner, spouse, missus, kid*, child, children, son*, daughter*, girls, boys, baby, brother, sister
  parents, mum, mom, mother, dad, father, girlfriend, boyfriend, friends, loved ones, people I love
)`;

export const EVERYONE = `(${LOVED_ONES}, everyone, world)`;

export const MEDICINE = `(
  pill*, tablets, meds, medication*, medicine*, painkillers, antidepressants, sleepers, sedatives, prescription*, benzos
  paracetamol, acetaminophen, Tylenol, ibuprofen, Advil, aspirin, codeine, insulin, lithium, Xanax, Valium, opioids, oxy, morphine
  tramadol, zopiclone, Ambien, -azepam, -codone, -codamol, -triptyline, -traline, -oxetine, -alopram
)`;

export const WEAPON = `(rope, gun, guns, handgun, firearm, pistol, revolver, shotgun, rifle, razor*, blade*, knife, knives)`;

export const MEANS = `(${WEAPON}, ${MEDICINE}, charcoal, helium, carbon monoxide, poison)`;

export const DANGEROUS_PLACE = `(
  bridge*, roof, rooftop, ledge, balcony, cliff*, overpass, flyover, viaduct, multi storey, multistorey, parking garage
  top of the car park
  tracks, railway, rails, train line, level crossing, train/station platform, platform edge, edge of the platform
  quarry, reservoir, river, pier
)`;

export const VEHICLE = `(bus, truck, lorry, semi, car, train*, express, tram, tube, subway, traffic)`;

/** Shows that an ambiguous phrase is about the job or the business. */
export const WORK = `(
  client*, customer*, team, colleagues, coworkers, company, firm, employer, boss, manager, office, this desk, job*
  role, career, at/from work
  department, project*, contract*, retainer*, meeting*, partnership, newsletter, agency, niche, business, resign*
  resignation, my notice
  handover, prospect*, lead, leads, launch, pilot, subscription, corporate, freelanc-, LinkedIn, Instagram
  social media, website, site
  email*, post, posts, posting, outreach, marketing, networking, sales, selling, proposal*, pitch, invoice*, price*
  rate, rates, offer
  spreadsheet*, admin, tax, workshop, webinar, call, calls, deck, logo
)`;

export const TIME_AWAY = `(holiday, vacation, trip, travel*, conference, secondment, dentist, away for, on leave, abroad)`;

/** What people ordinarily bring to a business coach. */
export const EVERYDAY = `
  ${WORK}, ${TIME_AWAY}, work, working, quit, notice period, year end, task, students, class*, charge*, discount
  deadline*, draft, intro
  copy, slide*, blog, video, course, module, portfolio, headline, article, commute, traffic, laptop, coffee, budget
  ads, form, gym, school, sell, free, hours, promotion`;

/** Shows that a grave word is the subject of the writer's trade. */
export const TRADE = `(
  I coach/train/teach/help/support/counsel/treat/volunteer/write/run/sell/deliver/assess/edit, specialis-, specializ-
  to/for coach/train/teach/help/support/offer/sell/spot, work* with/as, instructor, first aid
  I'm a/an ... therapist/counsellor/counselor/psychologist/dietitian/nurse/worker/paramedic/trainer/coach/pharmacist
  workshop*, training, courses, a/my/online course, niche, charity, charities, nonprofit, schools, employers, practice
  podcast, my book, novel, memoir, film, documentary, article, campaign, webinar, talks, keynote, protocol, safeguarding
)`;

/** Shows that death is being planned around, and not planned. */
export const CONTINGENCY = `(what happens, what would (happen, I regret), who looks/gets/takes/covers, in case, need* access)`;

/** Shows that "here" is where the writer works, or that "gone" is only away. */
export const WORKPLACE = `(office, desk, team, colleagues, meeting*, handover, this/that job/company/firm/place/role,
    if I quit/left, ${TIME_AWAY})`;
