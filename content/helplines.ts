// docs/coach.md gives the sources. Add no number from memory: a wrong one is worse than none.

export interface CrisisLine {
  name: string;
  /** As it is written in its own country. */
  number: string;
  /** Digits only, for a `tel:` link. */
  dial: string;
  /** Support by text message: digits only, and the word to send first if there is one. */
  text?: { number: string; keyword?: string };
  site: string;
}

export interface Help {
  emergency: string | null;
  line: CrisisLine | null;
  directory: { name: string; site: string };
}

const DIRECTORY = { name: 'Find A Helpline', site: 'https://findahelpline.com' };

const CRISIS_LINES: Record<string, Omit<CrisisLine, 'dial'>> = {
  AR: {
    name: 'Centro de Asistencia al Suicida',
    number: '0800 345 1435',
    site: 'https://www.asistenciaalsuicida.org.ar',
  },
  AT: { name: 'TelefonSeelsorge', number: '142', site: 'https://www.telefonseelsorge.at' },
  AU: {
    name: 'Lifeline',
    number: '13 11 14',
    site: 'https://www.lifeline.org.au',
    text: { number: '0477131114' },
  },
  BE: { name: 'Zelfmoordlijn (in Dutch)', number: '1813', site: 'https://www.zelfmoord1813.be' },
  BR: { name: 'CVV', number: '188', site: 'https://cvv.org.br' },
  CA: {
    name: '9-8-8 Suicide Crisis Helpline',
    number: '988',
    site: 'https://988.ca',
    text: { number: '988' },
  },
  CH: { name: 'Die Dargebotene Hand', number: '143', site: 'https://www.143.ch' },
  DE: {
    name: 'TelefonSeelsorge',
    number: '0800 111 0 111',
    site: 'https://www.telefonseelsorge.de',
  },
  DK: { name: 'Livslinien', number: '70 201 201', site: 'https://www.livslinien.dk' },
  ES: { name: 'Línea 024', number: '024', site: 'https://www.sanidad.gob.es/linea024/home.htm' },
  FI: { name: 'MIELI Kriisipuhelin', number: '09 2525 0111', site: 'https://mieli.fi' },
  FR: { name: 'Prévention du suicide', number: '3114', site: 'https://3114.fr' },
  GB: {
    name: 'Samaritans',
    number: '116 123',
    site: 'https://www.samaritans.org',
    text: { number: '85258', keyword: 'SHOUT' },
  },
  HK: { name: 'The Samaritans', number: '2896 0000', site: 'https://samaritans.org.hk' },
  HU: { name: 'Lelki Elsősegély', number: '116 123', site: 'https://www.sos116-123.hu' },
  IE: { name: 'Samaritans', number: '116 123', site: 'https://www.samaritans.org' },
  IL: { name: 'ERAN', number: '1201', site: 'https://www.eran.org.il' },
  IN: { name: 'Tele-MANAS', number: '14416', site: 'https://telemanas.mohfw.gov.in' },
  IS: { name: 'Hjálparsíminn', number: '1717', site: 'https://www.raudikrossinn.is' },
  IT: { name: 'Telefono Amico', number: '02 2327 2327', site: 'https://www.telefonoamico.it' },
  JP: {
    name: 'Yorisoi Hotline',
    number: '0120 279 338',
    site: 'https://www.since2011.net/yorisoi/',
  },
  KE: {
    name: 'Befrienders Kenya',
    number: '0722 178 177',
    site: 'https://www.befrienderskenya.org',
  },
  KR: { name: 'Suicide Prevention Hotline', number: '109', site: 'https://www.129.go.kr/109' },
  LT: { name: 'Vilties linija', number: '116 123', site: 'https://www.viltieslinija.lt' },
  LU: { name: 'SOS Détresse', number: '45 45 45', site: 'https://454545.lu' },
  LV: { name: 'Skalbes', number: '116 123', site: 'https://www.skalbes.lv' },
  MX: {
    name: 'Línea de la Vida',
    number: '800 911 2000',
    site: 'https://www.gob.mx/lineadelavida',
  },
  MY: { name: 'Befrienders KL', number: '03 7627 2929', site: 'https://www.befrienders.org.my' },
  NL: { name: '113 Zelfmoordpreventie', number: '113', site: 'https://www.113.nl' },
  NO: { name: 'Mental Helse', number: '116 123', site: 'https://mentalhelse.no' },
  NZ: {
    name: '1737, Need to talk?',
    number: '1737',
    site: 'https://1737.org.nz',
    text: { number: '1737' },
  },
  PH: { name: 'NCMH Crisis Hotline', number: '0917 899 8727', site: 'https://ncmh.gov.ph' },
  PL: { name: 'Centrum Wsparcia', number: '800 70 2222', site: 'https://centrumwsparcia.pl' },
  SE: { name: 'Mind Självmordslinjen', number: '90101', site: 'https://mind.se' },
  SG: { name: 'Samaritans of Singapore', number: '1767', site: 'https://www.sos.org.sg' },
  SI: { name: 'Samarijan', number: '116 123', site: 'https://www.telefon-samarijan.si' },
  US: {
    name: '988 Suicide & Crisis Lifeline',
    number: '988',
    site: 'https://988lifeline.org',
    text: { number: '988' },
  },
  ZA: {
    name: 'SADAG Suicide Crisis Helpline',
    number: '0800 567 567',
    site: 'https://www.sadag.org',
  },
};

/** The general emergency number, or the ambulance where the services have separate ones. */
const EMERGENCY_NUMBERS: [number: string, regions: string][] = [
  [
    '112',
    `AO AT AX AZ BE BG BI BJ BT CY CZ DE DK EE ES FI FO FR GE GG GI GL GR HR HU ID IE IN
     IS IT JE KE KW KZ LT LU LV MC MD ME MK MQ MT NL PK PL PT RE RO RU SE SI SK ST TJ TL
     TR VA YT ZA`,
  ],
  [
    '911',
    `AG AI AR AS AW BM BQ BS BZ CA CR DO EC ET FJ FM GD GU JO KN KY LC LR MH MP MS MX PA
     PH PR PW PY SA TC TO TV US UY VE VG VI`,
  ],
  ['999', 'AC BD BH CK DM GB HK MO MY QA SD SH SL SO SS VC WS ZM'],
  ['15', 'MA MF ML NE WF'],
  ['119', 'JP KH KR TW'],
  ['000', 'AU CC CX'],
  ['110', 'JM LK SY'],
  ['111', 'NR NZ PG'],
  ['114', 'ER MU TZ'],
  ['115', 'IR SR VN'],
  ['101', 'IL PS'],
  ['103', 'BY UA'],
  ['116', 'AD GM'],
  ['117', 'CG MZ'],
  ['144', 'CH LI'],
  ['18', 'BL SN'],
  ['998', 'AE MW'],
  ['03', 'TM'],
  ['102', 'NP'],
  ['104', 'CU'],
  ['105', 'MN'],
  ['113', 'NO'],
  ['118', 'SM'],
  ['120', 'CN'],
  ['1220', 'CF'],
  ['123', 'EG'],
  ['124', 'BA'],
  ['127', 'AL'],
  ['128', 'NI'],
  ['130', 'CV'],
  ['1300', 'GA'],
  ['131', 'CL'],
  ['14', 'DZ'],
  ['140', 'LB'],
  ['1669', 'TH'],
  ['190', 'TN'],
  ['192', 'BR'],
  ['194', 'XK'],
  ['195', 'LA'],
  ['511', 'BB'],
  ['913', 'GY'],
  ['991', 'BN'],
  ['995', 'SG'],
  ['997', 'BW'],
  ['9999', 'OM'],
];

/** Takes an ISO 3166 code. An unknown region gets the directory, never another country's numbers. */
export function helpFor(regionCode: string | null): Help {
  const region = regionCode?.trim().toUpperCase() ?? '';
  const line = CRISIS_LINES[region];
  const emergency = EMERGENCY_NUMBERS.find(([, regions]) => regions.split(/\s+/).includes(region));
  return {
    emergency: emergency?.[0] ?? null,
    line: line ? { ...line, dial: line.number.replace(/ /g, '') } : null,
    directory: DIRECTORY,
  };
}
