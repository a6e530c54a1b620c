import fc from 'fast-check';
import { describe, expect, it, vi } from 'vitest';
import { findClaims } from '@/features/claims';
import { Cancelled, Problem } from '@/utils';
import { webAddressOf } from './address';
import { importLink } from './import';

const read = (body: string | Uint8Array, contentType = 'text/html') =>
  importLink('shop.example', async () => ({ bytes: typeof body === 'string' ? Buffer.from(body) : body, contentType }));
const data = (value: unknown) => `<script type="application/ld+json">${JSON.stringify(value)}</script>`;

describe('webAddressOf', () => {
  it.each([
    ['shop.example/bread?a=1', 'https://shop.example/bread?a=1'],
    [' \u200eHTTP://Shop.example\r\n', 'http://shop.example/'],
    ['shop.example:8080', 'https://shop.example:8080/'],
    ['Look at Dozy on the store: https://apps.example/id12.', 'https://apps.example/id12'],
    ['file:///notes.txt', null],
    ['javascript:alert(1)', null],
    ['ftp://shop.example', null],
    ['me@shop.example', null],
    ['my shop', null],
    ['shop', null],
    ['', null],
  ])('%j is %s', (typed, address) => expect(webAddressOf(typed)).toBe(address));
});

describe('importLink', () => {
  const NOTICE = 'We and our 812 partners use cookies to improve your experience. '.repeat(40);

  it.each([
    ['a marked', `<div id="onetrust-banner"><p>${'We value your choices about data. '.repeat(40)}</p></div>`],
    ['an unmarked', `<div><p>${NOTICE}</p><button>Accept all</button></div>`],
  ])('sums up a short shop page and not %s cookie notice', async (_, notice) => {
    const page = await read(`<title>Crumbwell</title><body class="cookie-consent-open">${notice}
      <nav><a href="/">Home</a></nav><p>We bake rye &amp; <b>oat</b> cookies every morning.</p><footer>Terms</footer>`);
    expect(page.summary).toBe('Crumbwell\nWe bake rye & oat cookies every morning.');
    expect(page.text).toBe(page.summary);
  });

  it.each([
    'We use real butter in our cookies, for the best experience.',
    'We accept orders for cookies until Friday.',
    'Nous utilisons du beurre frais dans tous nos cookies.',
    'نستخدم الزبدة الطبيعية في الكوكيز كل صباح.',
  ])('keeps a bakery’s words: %s', async (line) => {
    expect((await read(`<div class="cookie-box"><p>${line}</p></div>`)).summary).toBe(line);
  });

  it('reads a long page whole, wherever its tags and entities fall', async () => {
    const lines = Array.from({ length: 300 }, (_, number) => `Loaf ${number} has rye & oats.`);
    const entities = (line: string) => line.replace(/./g, (letter) => `&#${letter.charCodeAt(0)};`);
    const { text } = await read(lines.map((line) => `<p>${entities(line)}</p>`).join(''));
    expect(text).toBe(lines.join('\n'));
  });

  it('leaves out scripts, hidden text and struck-out prices', async () => {
    const { text } = await read(`<main><script>let a = "<p>$1</p>"</script><p hidden>Rated 5/5.</p>
      <p>Rye is <del>$9</del> $6.</p><svg><title>Icon</title></svg></main><div>Other shops</div>`);
    expect(text).toBe('Rye is $6.');
  });

  it('reads an App Store listing, with its rating and price as facts', async () => {
    const page = await read(`<title>\u200eDozy on the App Store</title>
      <meta name="description" content="Download Dozy by Dozy Ltd on the App Store.">
      ${data({ '@type': 'SoftwareApplication', name: 'Dozy', description: 'Fall asleep to rain.\nWake up gently.', aggregateRating: { ratingValue: 4.7, reviewCount: 1250 }, offers: { price: 2.99, priceCurrency: 'USD' } })}
      <main><p>You might also like Snorely, now only $7.99 for everyone.</p></main>`);
    expect(page.summary).toBe('Dozy\nFall asleep to rain.\nWake up gently.');
    const claims = findClaims('4.7 stars from 1,250 reviews. Only $2.99, not $7.99.', [page.text], 'en');
    expect(claims.map(({ span }) => span)).toEqual(['$7.99']);
  });

  it('reads a Play listing without its reviews', async () => {
    const page = await read(`<meta property="og:title" content="Dozy - Apps on Google Play">
      <meta name="description" content="Sleep sounds."><div data-g-id="description">Mix rain, wind and waves your way.<br>It
      works with the screen off.</div><div>This app is terrible and I want a refund.</div>`);
    expect(page.summary).toBe('Dozy\nSleep sounds.\nMix rain, wind and waves your way.\nIt works with the screen off.');
  });

  it('keeps the summary short, with the metadata first, when the page is cut off', async () => {
    const body = Array.from({ length: 3000 }, (_, index) => `<p>This is paragraph number ${index} here.</p>`).join('');
    const { summary } = await read(`<meta name="description" content="Rye bread.">${body}<p cla`);
    expect(summary).toMatch(/^Rye bread\.\nThis is paragraph number 0 here\.[^]{400,560}here\.$/);
  });

  it('decodes older Western and Arabic pages', async () => {
    const western = Buffer.from('<p>Cr\xe8me \xe0 3 \x80', 'latin1');
    expect((await read(western, 'text/html; charset=ISO-8859-1')).text).toBe('Crème à 3 €');
    expect((await read(Buffer.from('\ufeff<p>Crème', 'utf16le'))).text).toBe('Crème');
    const arabic = Buffer.from('<meta charset="windows-1256"><p>\xce\xc8\xd2 ', 'latin1');
    expect((await read(arabic)).text).toBe('خبز');
  });

  it.each([
    [
      '<title>Login • Photos</title><meta name="description" content="Share what you love.">',
      'text/html',
      'link.login',
    ],
    ['<title>Crumbwell</title><p>Welcome back to your account.</p><input type="password">', 'text/html', 'link.login'],
    ['%PDF-1.7', 'application/pdf', 'link.notPage'],
    ['<title>Just a moment...</title><noscript>Enable JavaScript</noscript>', 'text/html', 'link.empty'],
  ])('says why %j cannot be read', (body, type, key) => expect(read(body, type)).rejects.toMatchObject({ key }));

  it('fetches nothing but a web address', async () => {
    const fetchPage = vi.fn();
    await expect(importLink('file:///notes.txt', fetchPage)).rejects.toMatchObject({ key: 'link.invalid' });
    expect(fetchPage).not.toHaveBeenCalled();
  });

  it('tells a failure from a cancellation', async () => {
    const failing = () => Promise.reject(new Error('offline'));
    await expect(importLink('shop.example', failing)).rejects.toMatchObject({ key: 'link.unreachable' });
    await expect(importLink('shop.example', failing, AbortSignal.abort())).rejects.toBeInstanceOf(Cancelled);
  });

  it('gives a page or a problem for any body', async () => {
    const tags = [
      '<p>',
      '</p>',
      '<title>',
      '<main>',
      '<a>',
      '</div>',
      '<script>',
      '<!--',
      '&#x',
      'Rye bread. ',
      '<meta name=',
    ];
    const listed = fc
      .jsonValue()
      .map((value) =>
        data({ '@type': 'Product', name: 'Rye', offers: value, aggregateRating: value, description: value }),
      );
    const bodies = fc.oneof(fc.string({ unit: fc.constantFrom(...tags), maxLength: 30 }), listed, fc.uint8Array());
    await fc.assert(
      fc.asyncProperty(bodies, async (body) => {
        const outcome = await read(body).catch((error: unknown) => error);
        if (!(outcome instanceof Problem))
          expect(outcome).toEqual({ summary: expect.stringMatching(/\S/), text: expect.any(String) });
      }),
      { numRuns: 500 },
    );
  });
});
