import { toCardinal, toOrdinal } from 'n2words/fr-FR';
import { ALONE, digitByDigit, formOf, tableOf } from './tables';
import type { Around, Wording } from './types';

const MONTHS = 'janvier février mars avril mai juin juillet août septembre octobre novembre décembre'.split(' ');
const FEMININE_ENDING = /(?:[st]ion|son|ité|née|ette|ure|[ae]nce|ie|ine|sse|[^u]lle|nne|ière|ute|ade|nde|ise|que)s?$/;
const FEMININE =
  /^(?:fois|nuit|place|page|carte|étoile|livre|offre|boîte|photo|vidéo|appli|pizza|part|pièce|chambre)s?$/;
const BEFORE_PLURAL = /^(?:les|des|aux|ces|mes|tes|ses|nos|vos|leurs)$/;

function cardinal(value: number, { after }: Around): string {
  const words = toCardinal(value);
  return FEMININE.test(after) || FEMININE_ENDING.test(after) ? words.replace(/\bun$/, 'une') : words;
}

const alone = (value: number) => cardinal(value, ALONE);

/** Up to three digits are one number, after any zeros. */
function group(digits: string): string {
  const [, zeros = '', rest = ''] = /^(0*)(.*)$/.exec(digits)!;
  if (rest.length > 3) return digits.match(/..?/g)!.map(group).join(' ');
  return `${digitByDigit(zeros, alone)} ${rest && alone(Number(rest))}`;
}

const dayOf = (day: number) => (day === 1 ? 'premier' : alone(day));

export const FRENCH: Wording = {
  language: 'fr',
  cardinal,
  decimals: (digits) => `virgule ${group(digits)}`,
  counted(value, noun, say) {
    const name = formOf(noun, value >= 2);
    const figure = say(name);
    if (!/(?:llion|lliard)s?$/.test(figure)) return `${figure} ${name}`;
    return `${figure} ${/^[aehé]/.test(name) ? "d'" : 'de '}${name}`;
  },
  price(whole, cents, noun) {
    if (whole === 0) return `${alone(cents)} ${formOf('centime', cents > 1)}`;
    const name = formOf(noun, whole > 1);
    return `${cardinal(whole, { before: '', after: name })} ${name} ${group(String(cents).padStart(2, '0'))}`;
  },
  ordinal(value, ending, { before }) {
    let words = toOrdinal(value);
    if (value === 1 && !ending.startsWith('er')) words = 'première';
    if (value === 1 && ending.startsWith('ere')) words = 'première';
    if (value === 2 && ending.startsWith('nd')) words = `seco${ending.replace(/s$/, '')}`;
    return ending.endsWith('s') || BEFORE_PLURAL.test(before) ? `${words}s` : words;
  },
  bare({ text, whole, decimals }, { before, after }) {
    if (/^\d+\.\d$/.test(text) && (before === 'version' || decimals === '0'))
      return `${group(whole)} point ${group(decimals)}`;
    return text === '1' && MONTHS.includes(after) ? dayOf(1) : null;
  },
  time(hour, minute) {
    const hours = `${cardinal(hour, { before: '', after: 'heure' })} ${formOf('heure', hour > 1)}`;
    return minute ? `${hours} ${cardinal(minute, { before: '', after: 'minute' })}` : hours;
  },
  date: (day, month, year) => `${dayOf(day)} ${MONTHS[month - 1]} ${alone(year)}`,
  digits: group,
  atLeast: (words) => `plus de ${words}`,
  monthFirst: false,
  scales: ['million', 'milliard', 'billion'],
  fractions: {
    ...{ '1/2': 'un demi', '1/3': 'un tiers', '2/3': 'deux tiers', '1/4': 'un quart', '3/4': 'trois quarts' },
    '24/7': 'vingt-quatre heures sur vingt-quatre',
  },
  nouns: {
    star: 'étoile',
    kilogram: 'kilo',
    gigabyte: 'giga',
    celsius: 'degré',
    'kilometer-per-hour': 'kilomètre heure|kilomètres heure',
  },
  signs: {
    ...{ percent: 'pour cent', minus: 'moins', plus: 'plusse', and: 'et', at: 'arobase', equals: 'égale' },
    ...{ about: 'environ', number: 'numéro', hashtag: 'hashtag', to: 'à', per: 'par', outOf: 'sur', times: 'fois' },
    ...{ by: 'par', dot: 'point', slash: 'slash', dash: 'tiret', underscore: 'tiret bas' },
  },
  abbreviations: tableOf(`M. Name=Monsieur, MM.=Messieurs, Mme=Madame, Mmes=Mesdames, Mlle=Mademoiselle, Dr=Docteur,
    Pr=Professeur, St=Saint, Ste=Sainte, av.=avenue, bd=boulevard, etc=et cetera, ex.=exemple, env.=environ, vs=contre,
    tél=téléphone, rdv=rendez-vous, svp=s'il vous plaît, n°=numéro, nº=numéro, cie=compagnie, janv=janvier,
    févr=février, avr=avril, juil=juillet, oct=octobre, nov=novembre, déc=décembre, lun.=lundi, mar.=mardi,
    ven.=vendredi, sam.=samedi, dim.=dimanche, pers.=personne, /j=par jour, /h=par heure, /kg=le kilo,
    /min=par minute, 7j/7=sept jours sur sept, 24h/24=vingt-quatre heures sur vingt-quatre, HT=hors taxes,
    C++=C plusse plusse`),
};
