import { wordSet } from '../text/fold';
import type { Finder } from './scan';

const HOST = String.raw`(?:[a-z\d\u00e0-\u00ff][a-z\d\u00e0-\u00ff-]{0,62}\.){1,5}([a-z]{2,16})(?![a-z\d\u00e0-\u00ff])`;
const EMAIL = new RegExp(String.raw`[\w.+-]{1,64}@${HOST}`, 'iy');
const LINK = new RegExp(String.raw`(https?://|www\.)?${HOST}(?::\d+)?([/?#][!-~]{0,500}[\w/=])?`, 'iy');
const HANDLE = /@[\p{L}\d_](?:[\p{L}\p{M}\d_.-]{0,60}[\p{L}\p{M}\d_])?|#\d*\p{L}[\p{L}\p{M}\d_]{1,60}/uy;
/** Any other ending needs a path or "www", since "fresh.order now" is two sentences typed in haste. */
const ENDINGS =
  wordSet(`com net org edu gov info biz app dev xyz shop store online site studio cafe club blog tech link page
  example test design art agency events fit pro live life world space academy school pizza bar restaurant photo media
  paris bzh alsace corsica london nyc quebec africa bio eco immo email digital coffee yoga health games music salon`);
const NOT_COUNTRIES =
  /^(?:js|ts|py|md|sh|of|on|or|an|as|by|go|he|hi|if|my|no|ok|so|up|we|le|la|du|en|et|je|il|un|ne|ou|ex|st|dr|pm|am)$/;

function matchAt(pattern: RegExp, text: string, start: number) {
  pattern.lastIndex = start;
  return pattern.exec(text);
}

/** A link, an e-mail address, a handle or a hashtag. */
export const findOnline: Finder = (scan, at) => {
  const { text, tokens } = scan;
  const { start, key } = tokens[at]!;
  if (!scan.isGlued(at + 1) || (scan.isGlued(at) && /^[a-z\d]/.test(scan.key(at - 1)) && key !== '#')) return null;
  const after = (length: number) => {
    let next = at + 1;
    while ((tokens[next]?.start ?? Infinity) < start + length) next++;
    return next;
  };
  if (key === '@' || key === '#') {
    const handle = matchAt(HANDLE, text, start)?.[0];
    const isOther = /^@\d+(?:[.:h]\d*)?(?:[ap]m)?$|^#(?=.*\d)[\da-f]{6}$/i.test(handle ?? '');
    return handle && !isOther ? { kind: 'handle', next: after(handle.length) } : null;
  }
  if (!/^[a-z\d]/.test(key)) return null;
  const email = matchAt(EMAIL, text, start);
  if (email) return { kind: 'email', next: after(email[0].length) };
  const [link, scheme, ending = '', path] = matchAt(LINK, text, start) ?? [];
  if (!link) return null;
  const isCased = ending !== ending.toLowerCase() && link !== link.toUpperCase();
  const isCountry = ending.length === 2 && !NOT_COUNTRIES.test(ending.toLowerCase());
  const isKnown = ENDINGS.has(ending.toLowerCase()) || isCountry || path?.startsWith('/');
  const hasName = /[a-z]{2}[^.]*\./i.test(link) || (path !== undefined && /^[a-z]/i.test(link));
  if (!scheme && (!isKnown || !hasName || (isCased && ending !== 'Com'))) return null;
  return { kind: 'link', url: /^https?:/i.test(link) ? link : `https://${link}`, next: after(link.length) };
};

const CODE_CUES = wordSet('code codes coupon promo voucher ref reference réf référence كود رمز كوبون برومو');
const OTHER_CODES = wordSet('dress zip postal post area qr vestimentaire source البريدي');
const BEFORE_CODE = /^(?:[:="«“'#.-]|is|est|de|reduction|promo|الخصم|خصم|التخفيض|هو)$/;

/** A code to type at the till: one that is announced, or capitals that end in a number. */
export const findCode: Finder = (scan, at) => {
  if (!(scan.isDigits(at) || scan.isDigits(at + 1) || scan.isCapitalized(at))) return null;
  if (!/^[a-z\d]/.test(scan.key(at)) || (scan.isGlued(at) && !BEFORE_CODE.test(scan.key(at - 1)))) return null;
  let cue = at - 1;
  while (cue > at - 5 && BEFORE_CODE.test(scan.key(cue)) && !scan.follows(CODE_CUES, cue + 1)) cue--;
  const isAnnounced =
    scan.follows(CODE_CUES, cue + 1) && !scan.follows(OTHER_CODES, cue) && !scan.follows(OTHER_CODES, cue + 2);
  if (!isAnnounced && !scan.isDigits(at + 1)) return null;
  let next = scan.endOfRun(at, /^[a-z\d_-]+$/);
  if (scan.key(next - 1) === '-') next--;
  const code = scan.written(at, next);
  const quantity = scan.quantity(at);
  if (quantity && quantity.next >= next && (quantity.kind !== 'number' || scan.isNoun(next))) return null;
  // "A promo XMAS" may be a name, but "code XMAS" is not.
  const isSure = scan.key(cue) !== 'promo' || /^code/.test(scan.key(cue - 1));
  const looksRight = isAnnounced && isSure ? /^(?=.*\d).{3,}$|^[A-Z_-]{3,}$/ : /^(?!COVID|IPHONE)[A-Z]{4,}\d{1,4}$/;
  return looksRight.test(code) ? { kind: 'code', next } : null;
};
