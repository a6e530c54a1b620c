import { Parser } from 'htmlparser2';
import { cleanLine, wordSet } from '@/features/language';
import { breathe } from '@/utils';

export interface Block {
  text: string;
  isHeading: boolean;
  /** `description` is the part of a store listing that its maker wrote. */
  region: 'description' | 'main' | 'body';
}

export interface Markup {
  title: string;
  meta: Map<string, string>;
  structuredData: string[];
  blocks: Block[];
  /** A password field is in view. */
  asksPassword: boolean;
}

const UNREAD = wordSet(`script style noscript template svg iframe nav footer aside dialog button select textarea label
  del s strike title`);
const INLINE = wordSet(
  'a abbr b bdi bdo code del em s strike font i ins mark small span strong sub sup time u wbr img',
);
/** These name the whole page, and their classes only tell its state, as in "has-cookie-banner". */
const WHOLE = wordSet('html body main');
const CHROME =
  /(?:cookies?[-_]?(?:banner|notice|consent|law|modal|popup|policy|wall|message|dialog)|consent|gdpr|rgpd|onetrust|didomi|tarteaucitron|axeptio|cookiebot|newsletter|breadcrumb|navbar|sr-only|visually-hidden)/i;
const CHROME_ROLE = /^(?:navigation|dialog|alertdialog|contentinfo|search)$/;
const HIDDEN_STYLE = /display: ?none|visibility: ?hidden/i;
/** The parser's cost for each tag grows with the depth, and no real page nests so far. */
const MAX_DEPTH = 512;
/** A phone parses this much within the time that a touch may wait. */
const SLICE_CHARS = 10_000;

function isUnread(name: string, attributes: Record<string, string>): boolean {
  if (WHOLE.has(name)) return false;
  if (UNREAD.has(name) || 'hidden' in attributes || attributes['aria-hidden'] === 'true') return true;
  const { id = '', class: classes = '', role = '', style = '' } = attributes;
  return CHROME.test(`${id} ${classes}`) || CHROME_ROLE.test(role) || HIDDEN_STYLE.test(style);
}

function regionOf(name: string, attributes: Record<string, string>): Block['region'] | null {
  if (attributes['data-g-id'] === 'description' || attributes.class?.includes('section__description'))
    return 'description';
  return name === 'main' || attributes.role === 'main' ? 'main' : null;
}

/** A page's metadata and the text that a visitor would read, without its menus, dialogs and hidden parts. */
export async function readMarkup(html: string): Promise<Markup> {
  const markup: Markup = { title: '', meta: new Map(), structuredData: [], blocks: [], asksPassword: false };
  const page = { name: '', unread: false, inLink: false, inHeading: false, region: 'body' as Block['region'] };
  const open = [page];
  const top = () => open[open.length - 1] ?? page;
  let [text, linked] = ['', 0];

  function endBlock() {
    const line = text && cleanLine(text);
    const { inHeading, region } = top();
    const isMenu = !inHeading && linked > 0.8 * line.length && !/\d/.test(line);
    if (line && !isMenu) markup.blocks.push({ text: line, isHeading: inHeading, region });
    [text, linked] = ['', 0];
  }

  const parser = new Parser({
    onopentag(name, attributes) {
      if (!INLINE.has(name)) endBlock();
      const parent = top();
      const label = (attributes.property ?? attributes.name)?.toLowerCase();
      if (name === 'meta' && label && attributes.content && !markup.meta.has(label)) {
        markup.meta.set(label, cleanLine(attributes.content));
      }
      const isData = name === 'script' && attributes.type === 'application/ld+json';
      if (isData) markup.structuredData.push('');
      open.push({
        name: isData ? '#data' : name === 'title' && parent.unread ? '' : name,
        unread: parent.unread || isUnread(name, attributes),
        inLink: parent.inLink || name === 'a',
        inHeading: parent.inHeading || /^h[1-6]$/.test(name),
        region: regionOf(name, attributes) ?? parent.region,
      });
      if (name === 'input' && attributes.type === 'password' && !top().unread) markup.asksPassword = true;
      if (open.length > MAX_DEPTH) parser.pause();
    },
    ontext(piece) {
      const { name, unread, inLink } = top();
      if (name === 'title') markup.title += piece;
      else if (name === '#data') markup.structuredData[markup.structuredData.length - 1] += piece;
      else if (!unread) [text, linked] = [text + piece, linked + (inLink ? piece.trim().length : 0)];
    },
    onclosetag(name) {
      if (!INLINE.has(name)) endBlock();
      open.pop();
    },
  });
  for (let at = 0; at < html.length; at += SLICE_CHARS) {
    await breathe();
    parser.write(html.slice(at, at + SLICE_CHARS));
  }
  parser.end();
  endBlock();
  return { ...markup, title: cleanLine(markup.title) };
}
