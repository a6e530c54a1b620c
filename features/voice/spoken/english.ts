import { toCardinal, toOrdinal } from 'n2words/en-US';
import { digitByDigit, formOf, tableOf } from './tables';
import type { Wording } from './types';

const MONTHS = 'January February March April May June July August September October November December'.split(' ');
const MONTH = new RegExp(`^(?:${MONTHS.map((month) => `${month}|${month.slice(0, 3)}`).join('|')}|sept)$`, 'i');
const BEFORE_YEAR = /^(?:in|since|from|until|by|of|est|circa)$/;
const ORDINAL = /(?:first|second|third|(?:four|fif|six|seven|eigh|nin|ten|eleven|twelf|teen|tie)th)$/;
/** Between one of these and a noun, a unit is singular: "a fifty dollar voucher". */
const DETERMINER = /^(?:an?|our|this|each|one)$/;

const cardinal = (value: number) => toCardinal(value);
const twoDigits = (value: number) => (value < 10 ? `oh ${cardinal(value)}` : cardinal(value));

function year(value: number): string {
  const [century, rest] = [Math.floor(value / 100), value % 100];
  if (value < 1100 || value > 2099 || (century === 20 && rest < 10)) return cardinal(value);
  return `${cardinal(century)} ${rest === 0 ? 'hundred' : twoDigits(rest)}`;
}

export const ENGLISH: Wording = {
  language: 'en',
  cardinal,
  decimals: (digits) => `point ${digitByDigit(digits, cardinal)}`,
  counted: (value, noun, say, { before, after }) =>
    `${say('')} ${formOf(noun, value !== 1 && !(DETERMINER.test(before) && !/^(?:of|a|per|)$/.test(after)))}`,
  price(whole, cents, noun) {
    if (whole === 0)
      return `${cardinal(cents)} ${formOf(noun.startsWith('pound') ? 'penny|pence' : 'cent', cents !== 1)}`;
    const amount = `${cardinal(whole)} ${formOf(noun, whole !== 1)}`;
    return cents < 10 ? `${amount} and ${cardinal(cents)}` : `${amount} ${cardinal(cents)}`;
  },
  ordinal: (value) => toOrdinal(value),
  bare({ kind, value, text }, { earlier = '', before, after }) {
    if (kind === 'decade') return `${year(value).replace(/y$/, 'ie')}s`;
    if (/^\d{4}$/.test(text) && (value >= 1900 || BEFORE_YEAR.test(before))) return year(value);
    if (!/^\d\d?$/.test(text) || value < 1 || value > 31) return null;
    if (MONTH.test(before) || (/^(?:to|through)$/.test(before) && ORDINAL.test(earlier) && !MONTH.test(after)))
      return toOrdinal(value);
    if (after === 'may') return null;
    return MONTH.test(after) ? `${before === 'the' ? '' : 'the'} ${toOrdinal(value)} of` : null;
  },
  time(hour, minute, half) {
    const ending = half?.toUpperCase() ?? (minute ? '' : "o'clock");
    return `${cardinal(hour)} ${minute ? twoDigits(minute) : ''} ${ending}`;
  },
  date: (day, month, value) => `${MONTHS[month - 1]} ${toOrdinal(day)} ${year(value)}`,
  digits: (group) => (/^[1-9]00$/.test(group) ? cardinal(Number(group)) : digitByDigit(group, cardinal)),
  atLeast: (words) => `${words} plus`,
  monthFirst: true,
  scales: ['million|million', 'billion|billion', 'trillion|trillion'],
  fractions: {
    ...{ '1/2': 'one half', '1/3': 'one third', '2/3': 'two thirds', '1/4': 'one quarter', '3/4': 'three quarters' },
    ...{ '24/7': 'twenty-four seven', '50/50': 'fifty fifty' },
  },
  nouns: { star: 'star' },
  signs: {
    ...{ percent: 'percent', minus: 'minus', plus: 'plus', and: 'and', at: 'at', equals: 'equals', about: 'about' },
    ...{ number: 'number', hashtag: 'hashtag', to: 'to', per: 'per', outOf: 'out of', times: 'times', by: 'by' },
    ...{ dot: 'dot', slash: 'slash', dash: 'dash', underscore: 'underscore' },
  },
  abbreviations: tableOf(`Mr=Mister, Mrs=Missus, Ms=Miz, Dr=Doctor, Prof.=Professor, Jr=Junior, Sr.=Senior, Mt=Mount,
    St=Street, St Name=Saint, Ave=Avenue, Blvd=Boulevard, Rd=Road, Inc.=Inc, Ltd=Limited, Co.=Co, Dept=Department,
    vs=versus, etc=et cetera, e.g=for example, i.e=that is, approx=approximately, incl=including, est. 1=established,
    no. 1=number, w/=with, w/o=without, Jan.=January, Feb=February, Mar.=March, Apr=April, Jun.=June, Jul=July,
    Aug=August, Sep=September, Sept=September, Oct=October, Nov=November, Dec=December, Jan 1=January, Mar 1=March,
    Jun 1=June, Mon=Monday, Tue=Tuesday, Tues=Tuesday, Wed=Wednesday, Thu=Thursday, Thurs=Thursday, Fri=Friday,
    Sat-Sun=Saturday to Sunday, -Sat=to Saturday, -Sun=to Sunday, -Fri=to Friday, /mo=per month, /yr=per year,
    /wk=per week, /hr=per hour, /h=per hour, /min=per minute, /kg=per kilo, /lb=per pound, lbs=pounds, lb=pound,
    oz=ounces, ft=feet, sq=square, kcal=calories, kWh=kilowatt hours, mAh=milliamp hours, Hz=hertz, fps=frames per second,
    Sat Name=Saturday, Sat 1=Saturday, Sun 1=Sunday, T&Cs=terms and conditions,
    Mbps=megabits per second, mins=minutes, hrs=hours, C++=C plus plus, C#=C sharp`),
};
