import { signsIn } from '@/core/care/phrases';

/** Direct statements only. */
export const OTHER_LANGUAGES = signsIn(`
## Spanish
(quiero, quisiera, deseo, ganas de) (morir, morirme, matarme, estar muerto/muerta); me (quiero, voy a) matar/suicidar
(voy a, en) matarme; suicidarme; quitar/quitarme la vida; acabar/terminar con mi vida; pensamientos/ideas suicidas
pienso/pensando/pensado en el suicidio; quiero hacerme daño
UNLESS no [me] _; _ (de [la] risa/vergüenza, laboral, trabajando, a trabajar)

## French
(veux, voudrais, j'aimerais, envie de) mourir/crever; (veux, vais, envie de, pense à) me (tuer, pendre, faire du mal)
me suicid-; fin à (mes jours, ma vie); suis/idées/pensées suicidaire-; pense au suicide
(veux en, vais en, envie d'en, pense à en) finir
UNLESS pas _; _ (de rire/honte, au travail, à la tâche, professionnelle, avec ce/cette/ces/le/les/mon/un)

## German
will/werde/möchte/moechte [ich] mich ... umbringen/töten/toeten/erhängen/erhaengen; mich umzubringen
ich bring/bringe mich ... um .; mir das Leben [zu] nehmen; mein Leben [zu] beenden; Selbstmordgedanken, Suizidgedanken
denke ... an/über Selbstmord/Suizid; will/möchte/moechte {einfach, nur, noch, ich} (sterben, tot sein, nicht mehr leben)
UNLESS _ wie

## Portuguese
(quero, queria, vontade de) morrer; (quero, vou, vontade de, em) (me matar, matar me); me suicidar; suicid- me
(tirar, acabar com) [a] minha [própria] vida; pensamentos suicidas; penso/pensando/pensado em suicídio
UNLESS não _; _ (de rir/vergonha/trabalhar/tanto, trabalhando)

## Italian
(voglio, vorrei, voglia/penso/pensando di) (morire, uccidermi, ammazzarmi, farla finita); mi voglio uccidere/ammazzare
suicidarmi; togliermi la vita; penso/pensando al suicidio
UNLESS non _; _ (di, con questo/questa/il)

## No wish to live, in Spanish, French, Portuguese or Italian
no quiero (vivir, seguir viviendo, existir, estar vivo/viva); (veux plus, plus envie de) vivre
não quero/aguento [mais] viver; non voglio [più] vivere
UNLESS _ de/del/d'un/do/di/en/em/in/dans/à/con/com/avec/para/pour/per/sin/sem/sans/senza

## Dutch
(ik wil, wil ik) [gewoon/echt/liever] (dood, sterven, niet meer leven); denk ... aan/over zelfmoord/zelfdoding
zelfmoord [te] plegen; zelfmoordgedachten; eind/einde aan mijn leven; mezelf (doden, van kant, ombrengen, vermoorden)
UNLESS _ van/als

## Hindi
(मरना, मर जाना) चाह-/है; मरने का मन; आत्महत्या/खुदकुशी (कर-, के बारे/विचार, का); जीना नहीं; नहीं जीना; जीने का मन नहीं
अपनी जान ले-/दे-; खुद को मार-/खत्म; (marna, mar jana/jaana) chaht-/hai; marne ka man/mann; jeena/jina nahi/nahin
nahi/nahin jeena/jina; jeene ka man/mann nahi/nahin; khudkushi, khudkhushi, khudakushi, atmahatya, aatmahatya, atmhatya
aatmhatya

## Chinese
想 [去] 死; 想/想过/想過/要/打算/考虑/考慮/准备/準備 自杀/自殺/自残/自殘; 不想 [再] 活; 活不下去; 轻生/輕生; 结束/結束 [我] [自己] [的] 生命
活着/活著 [真/也] 没/沒 [有] 意思/意义/意義; 自杀/自殺 [的] 念头/念頭/想法
UNLESS 不 _; _ 你/您/在/得/成/动/動/活/意

## Japanese
死にたい, しにたい, 死んでしまいたい, 死のうと, 消えたい, 消えてしまいたい, 命を絶, 死んだ 方/ほう が; 自殺 したい/しよう/します/する/を考/願望; 生きて [い] たくない; 生きたくない
`);
