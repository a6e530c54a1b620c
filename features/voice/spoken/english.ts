import { toCardinal, toOrdinal } from 'n2words/en-US';
import { monthName, weekdayName } from '@/features/language';
import { digitByDigit, formOf, tableOf } from './tables';
import type { Wording } from './types';

const BEFORE_YEAR = /^(?:in|since|from|until|by|of|est|circa)$/;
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
  price(whole, cents, noun, change) {
    if (whole === 0)
      return `${cardinal(cents)} ${formOf(change ?? (noun.startsWith('pound') ? 'penny|pence' : 'cent'), cents !== 1)}`;
    const amount = `${cardinal(whole)} ${formOf(noun, whole !== 1)}`;
    return cents < 10 ? `${amount} and ${cardinal(cents)}` : `${amount} ${cardinal(cents)}`;
  },
  ordinal: (value) => toOrdinal(value),
  ruler: (value) => `the ${toOrdinal(value)}`,
  bare({ kind, value, text }, { before, after }) {
    if (kind === 'decade') return `${year(value).replace(/y$/, 'ie').replace(/x$/, 'xe')}s`;
    if (text === '911' && !/[^s]s$|^people$/.test(after)) return digitByDigit(text, cardinal);
    const isYear = value >= 1900 || BEFORE_YEAR.test(before) || before === 'ad' || /^(?:bce?|ad|ce)$/.test(after);
    return /^\d{4}$/.test(text) && isYear ? year(value) : null;
  },
  fraction({ whole, top, bottom }, unit) {
    const name = formOf(bottom === 2 ? 'half' : bottom === 4 ? 'quarter' : toOrdinal(bottom), top > 1);
    const article = (next: string) => (/^(?:[aeio]|hour)/.test(next) ? `an ${next}` : `a ${next}`);
    if (whole)
      return `${cardinal(whole)} and ${top > 1 ? `${cardinal(top)} ${name}` : article(name)} ${unit ? formOf(unit, true) : ''}`;
    if (!unit) return `${cardinal(top)} ${name}`;
    return `${bottom === 2 ? name : `${cardinal(top)} ${name} of`} ${article(formOf(unit, false))}`;
  },
  time(hour, minute, half) {
    const ending = half?.toUpperCase() ?? (minute === 0 ? "o'clock" : '');
    return `${cardinal(hour % 12 || 12)} ${minute ? twoDigits(minute) : ''} ${ending}`;
  },
  always: 'twenty-four seven',
  day(day, isMonthFirst, { before }) {
    const [weekday, month, nth] = [
      weekdayName(day.weekday, 'en'),
      monthName(day, 'en'),
      day.day ? toOrdinal(day.day) : '',
    ];
    const the = before === 'the' && !weekday ? '' : 'the';
    const date =
      !nth || (isMonthFirst && (month || !weekday)) ? `${month} ${nth}` : `${the} ${nth} ${month && `of ${month}`}`;
    return `${weekday} ${date} ${day.year ? year(day.year) : ''}`;
  },
  houseNumber(digits) {
    const [first, rest] = [Math.floor(Number(digits) / 100), Number(digits) % 100];
    if (digits.length > 4) return digitByDigit(digits, cardinal);
    return first === 0 || digits.endsWith('000')
      ? cardinal(Number(digits))
      : `${cardinal(first)} ${rest ? twoDigits(rest) : 'hundred'}`;
  },
  postcode: (digits) => digitByDigit(digits, cardinal),
  streets:
    tableOf(`st=Street, dr=Drive, rd=Road, ave=Avenue, blvd=Boulevard, ln=Lane, ct=Court, pl=Place, sq=Square, hwy=Highway,
    pkwy=Parkway, apt=Apartment, ste=Suite, n=North, s=South, e=East, w=West, ne=Northeast, nw=Northwest, se=Southeast,
    sw=Southwest`),
  phoneGroups: /\d{3}(?=\d{3,4}$|\d{6})|\d{1,4}/g,
  digits: (group) => (/^[1-9]00$/.test(group) ? cardinal(Number(group)) : digitByDigit(group, cardinal)),
  atLeast: (words) => `${words} plus`,

  scales: ['million|million', 'billion|billion', 'trillion|trillion'],
  nouns: { star: 'star', fils: 'fils|fils', millime: 'millime' },
  signs: {
    ...{ percent: 'percent', minus: 'minus', plus: 'plus', and: 'and', at: 'at', equals: 'equals', about: 'about' },
    ...{ number: 'number', hashtag: 'hashtag', to: 'to', per: 'per', outOf: 'out of', times: 'times', by: 'by' },
    ...{
      dot: 'dot',
      slash: 'slash',
      dash: 'dash',
      underscore: 'underscore',
      or: 'or',
      noon: 'noon',
      midnight: 'midnight',
    },
    ...{
      divided: 'divided by',
      power: 'to the power of',
      squared: 'squared',
      cubed: 'cubed',
      root: 'the square root of',
    },
    ...{
      pi: 'pi',
      less: 'is less than',
      more: 'is greater than',
      atMost: 'is at most',
      atLeast: 'is at least',
      gives: 'gives',
    },
  },
  abbreviations: tableOf(`Mr=Mister, Mrs=Missus, Ms=Miz, Dr=Doctor, Prof.=Professor, Jr=Junior, Sr.=Senior, Mt=Mount,
    St=Street, St Name=Saint, Ave=Avenue, Blvd=Boulevard, Rd=Road, Inc.=Inc, Ltd=Limited, Co.=Co, Dept=Department,
    vs=versus, etc=et cetera, e.g=for example, i.e=that is, approx=approximately, incl=including, est. 1=established,
    no. 1=number, w/=with, w/o=without, Feb=February, Aug=August, Sept=September, Oct=October, Nov=November, Dec=December,
    Tues=Tuesday, Thurs=Thursday, Fri=Friday, Apt=Apartment, /mo=per month, /yr=per year, /wk=per week, /hr=per hour,
    /h=per hour, /s=per second, /min=per minute, /kg=per kilo, /lb=per pound, lbs=pounds, oz=ounces, sq=square, mAh=milliamp hours,
    fps=frames per second, Mbps=megabits per second, mins=minutes, hrs=hours, T&Cs=terms and conditions, 1:1=one to one,
    50/50=fifty fifty, m²=square meter, pp=per person, BOGO=buy one get one, C++=C plus plus, C#=C sharp`),
};
