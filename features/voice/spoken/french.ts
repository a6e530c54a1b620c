import { toCardinal, toOrdinal } from 'n2words/fr-FR';
import { fold, isFunctionWord, monthName, weekdayName, wordSet } from '@/features/language';
import { ALONE, digitByDigit, formOf, tableOf } from './tables';
import type { Around, Wording } from './types';

/** Nouns in -e, -té, -ion and -son are feminine, but for these endings and the listed words, which go against their ending. */
const FEMININE_ENDING = /(?:[eè]|té|tié|ion|[ai]son|sson|nson|çon)$/;
const MASCULINE_ENDING =
  /(?:[ao]ge|[sm]me|[èe][mg]e|[oô]me|phone|[ao]ire|iste|[tbdvf]re|cle|[^n]ule|[^lr]ile|embre|logue|scope|ype)$/;
const EXCEPTIONS =
  wordSet(`fois nuit part fleur couleur saveur valeur clé dent main photo vidéo appli pizza moto radio noix voix
  page image plage cage femme pomme gamme somme crème histoire victoire foire poire paire affaire liste piste lettre montre
  fenêtre rencontre chambre offre œuvre boucle formule capsule pilule cellule pile file huile toile étoile tuile
  service exercice verre groupe compte site poste texte disque risque casque masque chèque modèle rôle monde
  mode code épisode exemple couple peuple meuble immeuble élève guide athlète signe stade lycée musée
  trophée comité côté pâté été avion camion million lion champion poisson geste cube tube légume
  costume volume dimanche hectare magazine domaine bénévole adulte mille centime pouce`);

function isFeminineNoun(word: string): boolean {
  const singular = /^(?:fois|noix|voix)$/.test(word) ? word : word.replace(/s$/, '');
  if (isFunctionWord(fold(word), 'fr')) return false;
  return (FEMININE_ENDING.test(singular) && !MASCULINE_ENDING.test(singular)) !== EXCEPTIONS.has(fold(singular));
}
const BEFORE_PLURAL = /^(?:les|des|aux|ces|mes|tes|ses|nos|vos|leurs)$/;

function cardinal(value: number, { after }: Around): string {
  const words = toCardinal(value);
  return isFeminineNoun(after) ? words.replace(/\bun$/, 'une') : words;
}

const alone = (value: number) => cardinal(value, ALONE);

/** Up to three digits are one number, after any zeros. */
function group(digits: string): string {
  const [, zeros = '', rest = ''] = /^(0*)(.*)$/.exec(digits)!;
  if (rest.length > 3) return digits.match(/..?/g)!.map(group).join(' ');
  return `${digitByDigit(zeros, alone)} ${rest && alone(Number(rest))}`;
}

const rank = (value: number) => (value === 1 ? 'premier' : alone(value));
const PARTS: Record<number, string> = { 2: 'demi', 3: 'tiers|tiers', 4: 'quart' };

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
  price(whole, cents, noun, change) {
    if (whole === 0) return `${alone(cents)} ${formOf(change ?? 'centime', cents > 1)}`;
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
  ruler: rank,
  bare: ({ text, whole, decimals }, { before }) =>
    /^\d+\.\d$/.test(text) && (before === 'version' || decimals === '0')
      ? `${group(whole)} point ${group(decimals)}`
      : null,
  fraction({ whole, top, bottom }, unit) {
    const name = unit ? formOf(unit, whole > 1) : '';
    const around = { before: '', after: name.split(' ')[0]! };
    const part = `${alone(top)} ${formOf(PARTS[bottom] ?? toOrdinal(bottom), top > 1)}`;
    if (whole)
      return `${cardinal(whole, around)} ${name} et ${bottom === 2 ? (isFeminineNoun(around.after) ? 'demie' : 'demi') : part}`;
    if (!name) return part;
    return bottom === 2
      ? `${cardinal(1, around)} demi ${name}`
      : `${part} ${/^[aehéo]/.test(name) ? "d'" : 'de '}${name}`;
  },
  time(hour, minute) {
    const hours = `${cardinal(hour, { before: '', after: 'heure' })} ${formOf('heure', hour > 1)}`;
    return minute ? `${hours} ${cardinal(minute, { before: '', after: 'minute' })}` : hours;
  },
  always: 'vingt-quatre heures sur vingt-quatre',
  day: (day) =>
    `${weekdayName(day.weekday, 'fr')} ${day.day ? rank(day.day) : ''} ${monthName(day, 'fr')} ${day.year ? alone(day.year) : ''}`,
  houseNumber: (digits) => alone(Number(digits)),
  postcode: (digits) => `${group(digits.slice(0, 2))} ${digits.endsWith('000') ? 'mille' : group(digits.slice(2))}`,
  streets: tableOf(
    'av=avenue, ave=avenue, bd=boulevard, bld=boulevard, blvd=boulevard, bat=bâtiment, appt=appartement, ste=Sainte',
  ),
  phoneGroups: /^\d(?=(?:\d\d)+$)|\d\d/g,
  digits: group,
  atLeast: (words) => `plus de ${words}`,

  scales: ['million', 'milliard', 'billion'],
  nouns: {
    star: 'étoile',
    fils: 'filse|filse',
    millime: 'millime',
    kilogram: 'kilo',
    gigabyte: 'giga',
    celsius: 'degré',
    'kilometer-per-hour': 'kilomètre heure|kilomètres heure',
  },
  signs: {
    ...{ percent: 'pour cent', minus: 'moins', plus: 'plusse', and: 'et', at: 'arobase', equals: 'égale' },
    ...{ about: 'environ', number: 'numéro', hashtag: 'hashtag', to: 'à', per: 'par', outOf: 'sur', times: 'fois' },
    ...{ by: 'par', dot: 'point', slash: 'slash', dash: 'tiret', underscore: 'tiret bas', or: 'ou', noon: 'midi' },
    ...{
      midnight: 'minuit',
      divided: 'divisé par',
      power: 'puissance',
      squared: 'au carré',
      cubed: 'au cube',
      pi: 'pi',
    },
    ...{
      root: 'racine carrée de',
      less: 'est inférieur à',
      more: 'est supérieur à',
      atMost: 'est au plus',
      atLeast: 'est au moins',
    },
    gives: 'donne',
  },
  abbreviations: tableOf(`M. Name=Monsieur, MM.=Messieurs, Mme=Madame, Mmes=Mesdames, Mlle=Mademoiselle, Dr=Docteur,
    Pr=Professeur, St=Saint, Ste=Sainte, av.=avant, apr.=après, J.-C=Jésus-Christ, m²=mètre carré, /m²=le mètre carré, 1:1=un à un,
    etc=et cetera, ex.=exemple, env.=environ, vs=contre,
    tél=téléphone, rdv=rendez-vous, svp=s'il vous plaît, n°=numéro, nº=numéro, cie=compagnie, janv=janvier, févr=février, juil=juillet,
    /pers=par personne, pers.=personne, /j=par jour, /h=par heure, /s=par seconde, /kg=le kilo,
    /min=par minute, 7j/7=sept jours sur sept,  HT=hors taxes,
    C++=C plusse plusse`),
};
