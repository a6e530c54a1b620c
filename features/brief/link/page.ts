import { cleanLine, cleanText, countWords, fold, splitSentences } from '@/features/language';
import { sum } from '@/utils';
import { type Block, type Markup, readMarkup } from './html';
import { readListing } from './listing';
import { linkProblem } from './problem';

export interface ImportedPage {
  /** The name and what the page says first, short enough for a prompt. */
  summary: string;
  /** The main text, which may support a claim. */
  text: string;
}

const SUMMARY_CHARS = 600;
const NAME_CHARS = 80;
const TEXT_CHARS = 12_000;
const SENTENCE_WORDS = 5;
const STORE_SUFFIX = / (?:on the|dans l’|dans l'|على|[-–] )\s?App Store$| [-–] [^-–]{0,30}Google Play$/;
const STORE_BLURB = /^(?:Download|Téléchargez|Consultez|Read reviews).{0,200}(?:App Store|iPhone)/;
/** A bakery's cookies are no notice: that takes words that only a website has for them. */
const COOKIE_NOTICE =
  /cookies? (?:policy|settings|notice|and (?:similar|other) tech)|(?:accept|reject|allow|manage|refuser?|accepter|gerer) (?:all |tous )?(?:les |the use of )?cookies|(?:\bus(?:e|es|e of)|utilis\w+|depos\w+) (?:des |de )?(?:essential |third-party )?(?:cookies|traceurs)(?! (?:from|in|for our|as|de notre|dans)\b)|politique (?:de|des|relative aux) cookies|ملفات تعريف|(?:يستخدم|نستخدم) الكوكيز/;
const LOGIN =
  /(?:^|[|•·:-] )(?:log ?in|sign[ -]?in|connexion|se connecter|connectez-vous|تسجيل الدخول)(?:$| [|•·:-]| (?:to|or|a|ou|الي|او) )/;
/** A page that sells something has more to say than this beside its password field. */
const LOGIN_WORDS = 40;
const BOILERPLATE =
  /all rights reserved|tous droits reserves|الحقوق محفوظه|^©|enable javascript|activer javascript|^just a moment|checking your browser|^skip to /;

function isNotice(text: string): boolean {
  const key = fold(text);
  return COOKIE_NOTICE.test(key) || BOILERPLATE.test(key);
}

const shorten = (text: string, most: number) =>
  text.length <= most
    ? text
    : text.slice(0, Math.max(text.lastIndexOf(' ', most), 0) || most).replace(/[\ud800-\udbff]$/, '');

/** Whole sentences, each once, for as long as they fit. */
function summarize(name: string, passages: readonly string[]): string {
  const seen = new Set([fold(name)]);
  const kept = name ? [name] : [];
  let room = SUMMARY_CHARS - name.length;
  for (const { text } of splitSentences(passages.join('\n').slice(0, TEXT_CHARS))) {
    const key = fold(text).replace(/[.!…]{1,3}$/, '');
    if (seen.has(key)) continue;
    if (text.length >= room) {
      if (room > SUMMARY_CHARS / 2) kept.push(shorten(text, room - 1));
      break;
    }
    seen.add(key);
    kept.push(text);
    room -= text.length + 1;
  }
  return kept.join('\n');
}

function mainBlocks(blocks: readonly Block[], isStore: boolean): Block[] {
  const readable = blocks.filter(({ text }) => !isNotice(text));
  const described = readable.filter(({ region }) => region === 'description');
  // The rest of a store's page is reviews and other makers' apps, whose figures support nothing.
  if (isStore) return described;
  const main = readable.filter(({ region }) => region !== 'body');
  return main.length ? main : readable;
}

function isLogin({ title, blocks, asksPassword }: Markup): boolean {
  if (LOGIN.test(fold(title.slice(0, 4 * NAME_CHARS)))) return true;
  return asksPassword && sum(mainBlocks(blocks, false).map(({ text }) => countWords(text))) < LOGIN_WORDS;
}

function pageOf(markup: Markup): ImportedPage {
  if (isLogin(markup)) throw linkProblem('link.login');
  const { title, meta, structuredData, blocks } = markup;
  const listing = readListing(structuredData);
  const heading = cleanLine(meta.get('og:title') ?? title).slice(0, 4 * NAME_CHARS);
  const isStore = STORE_SUFFIX.test(heading) || STORE_SUFFIX.test(title.slice(0, 4 * NAME_CHARS));
  const name = shorten(cleanLine(listing?.name ?? heading.replace(STORE_SUFFIX, '')), NAME_CHARS);
  const main = mainBlocks(blocks, isStore);
  const descriptions = [listing?.description, meta.get('description'), meta.get('og:description')];
  const description = descriptions.find((text) => text && !isNotice(text) && !STORE_BLURB.test(text)) ?? '';
  const prose = main.filter(({ text, isHeading }) => countWords(text) >= (isHeading ? 3 : SENTENCE_WORDS));
  const lines = new Set([name, ...(listing?.figures ?? []), description, ...main.map(({ text }) => text)]);
  if (!description && !main.length) return { summary: '', text: '' };
  return {
    summary: summarize(name, [description, ...(prose.length ? prose : main).map(({ text }) => text)]),
    text: shorten([...lines].filter(Boolean).join('\n'), TEXT_CHARS),
  };
}

export const readHtmlPage = (html: string): Promise<ImportedPage> => readMarkup(html).then(pageOf);

export function readPlainPage(plain: string): ImportedPage {
  const text = shorten(cleanText(plain), TEXT_CHARS);
  return { summary: summarize('', [text]), text };
}
