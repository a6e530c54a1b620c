import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { type Language, LANGUAGES } from '@/features/language';
import type { ClaimKind } from '@/features/project';
import { checkLine, findClaims } from './find';

const UNSUPPORTED: [Language, string, ClaimKind][] = [
  ['en', 'Get it for just $9.99.', 'price'],
  ['en', 'Plans start at 4.99 a month.', 'price'],
  ['en', 'Try it free today.', 'price'],
  ['en', 'Loved by over 50,000 plant parents.', 'userCount'],
  ['en', 'Join thousands of happy gardeners.', 'userCount'],
  ['en', 'Downloaded a million times.', 'userCount'],
  ['en', 'Four and a half stars from reviewers.', 'rating'],
  ['en', 'It has a 4.9 rating.', 'rating'],
  ['en', 'Nine out of ten users agree.', 'other'],
  ['en', 'Half price this week.', 'other'],
  ['en', 'It’s easy and free.', 'price'],
  ['en', 'From just 50p a cup.', 'price'],
  ['en', 'A 4.9 on the App Store.', 'rating'],
  ['en', 'Now in over a million kitchens.', 'userCount'],
  ['en', 'Two-thirds of our users come back daily.', 'other'],
  ['fr', 'Le choix de 1 200 sommeliers.', 'userCount'],
  ['ar', 'بدينار ونصف.', 'price'],
  ['fr', 'Seulement 2€99 par mois.', 'price'],
  ['fr', 'Plus de dix mille familles nous font confiance.', 'userCount'],
  ['fr', 'Noté 9 sur 10.', 'rating'],
  ['fr', 'Neuf clients sur dix nous recommandent.', 'other'],
  ['ar', 'بتسعة وتسعين ريالًا فقط.', 'price'],
  ['ar', 'آلاف المستخدمين يعتمدون علينا.', 'userCount'],
  ['ar', 'تقييم ٤٫٩ على المتجر.', 'rating'],
  ['ar', 'خصم عشرين في المئة.', 'other'],
];

describe('findClaims', () => {
  it.each(UNSUPPORTED)('flags %s %j as a %s', (language, line, kind) => {
    expect(checkLine({ brief: 'Fernly, 30 s', line, language })).toEqual({ flagged: true, kind });
  });

  it.each(UNSUPPORTED)('lets the user say %s %j', (language, line) => {
    expect(findClaims(line, ['Fernly, 30 s', line], language)).toEqual([]);
  });

  it.each<[Language, string]>([
    ['en', 'Knows 3,000 plants by name, 24/7, since 2019.'],
    ['en', 'Add 3/4 cup of sugar and 2 pounds of apples.'],
    ['en', 'About 37 million people live there.'],
    ['en', 'Feel free to try our sugar-free cake.'],
    ['en', 'Seven stars shine in that constellation.'],
    ['fr', 'Pour 4 personnes, du 3/10 au 9/10.'],
    ['ar', 'ألف مبروك، نصلك خلال ١٥ دقيقة.'],
  ])('leaves %s %j alone', (language, line) => expect(findClaims(line, [], language)).toEqual([]));

  it.each<[string, string, Language, boolean]>([
    ['It is £3 per month.', 'Three pounds a month.', 'en', false],
    ['It is £3 per month.', 'Only £3 a week.', 'en', true],
    ['It is £3 per month.', 'Only $3 a month.', 'en', true],
    ['A 30 seconds video.', 'Now 30% off.', 'en', true],
    ['The voucher is worth $50.', 'Win a $50 voucher.', 'en', false],
    ['Tickets are $2.', 'Buy 2 $10 tickets.', 'en', true],
    ['We count 2,000 sommeliers.', '2,000 sommeliers trust us.', 'en', false],
    ['Explain how Rome grew.', 'The arena drew 50,000 people.', 'en', false],
    ['An ad for our arena.', 'The arena drew 50,000 people.', 'en', true],
    ['1.2M downloads.', '1,200,000 downloads.', 'en', false],
    ['1.2M downloads.', '1.2 million customers.', 'en', true],
    ['We have 12,000 users.', 'Thousands of users.', 'en', false],
    ['We have 12,000 users.', 'Millions of users.', 'en', true],
    ['Already ten thousand users, at $1,200.50.', 'Déjà 10 000 utilisateurs, à 1 200,50 $.', 'fr', false],
    ['Abonnement mensuel de 9 euros.', '9 € par mois.', 'fr', false],
    ['Ne dis pas que c’est gratuit.', 'Et c’est gratuit.', 'fr', true],
    ['الاشتراك 30 ر.س', 'بثلاثين ريالًا.', 'ar', false],
    ['A cafe.', 'Only ₩9,000', 'en', true],
    ['A cafe.', '300 PLN', 'en', true],
    ['A cafe.', '20 kr', 'en', true],
    ['An app.', '9/mo', 'en', true],
    ['An app.', 'Now only 49', 'en', true],
    ['An app, first month free.', 'Get 2 months free', 'en', true],
    ['A cafe, free wifi.', 'Buy one get one free', 'en', true],
    ['متجر', 'فقط 99', 'ar', true],
    ['Our cakes are gluten free.', 'Coffee is free', 'en', true],
    ['Our bars are 70% cocoa.', '70% off.', 'en', true],
    ['Our bars are 70% cocoa.', 'Made with 70% cocoa.', 'en', false],
    ['Tablettes à 70 % de cacao.', '-70 % sur les tablettes.', 'fr', true],
    ['قمصان 100% قطن و 30% حرير', 'خصم 30%', 'ar', true],
    ['Members pay 20% less.', '20% off for members.', 'en', false],
    ['Save $20 on boots.', 'Boots for only $20', 'en', true],
    ['Save $20 on boots.', '$20 off all boots.', 'en', false],
    ['Pizza deal $19.50, normally $27.', 'Pizza for just $27.', 'en', true],
    ['Pizza deal $19.50, normally $27.', 'Just $19.50 instead of $27.', 'en', false],
    ['Plombier à Lyon, devis offert.', 'Un plombier gratuit.', 'fr', true],
    ['Plombier à Lyon, devis offert.', 'Votre devis est gratuit.', 'fr', false],
    ['Billets 18 € en prévente, 24 € sur place, gratuit -12 ans.', 'Gratuit', 'fr', true],
    [
      'Billets 18 € en prévente, 24 € sur place, gratuit -12 ans.',
      "C'est gratuit pour les moins de 12 ans.",
      'fr',
      false,
    ],
    ['Billets 18 € en prévente, 24 € sur place, gratuit -12 ans.', '18 € sur place.', 'fr', true],
    ['Billets 18 € en prévente, 24 € sur place, gratuit -12 ans.', 'Billets à 24 € sur place.', 'fr', false],
    ['Splitsy splits bills. Free, Pro is $2.99/month.', 'Splitsy is free to use.', 'en', false],
    ['Splitsy splits bills. Free, Pro is $2.99/month.', 'Try it free today.', 'en', false],
    ['Splitsy splits bills. Free, Pro is $2.99/month.', 'Free delivery too.', 'en', true],
    ['Free shipping over $50.', 'We deliver free on orders over $50.', 'en', false],
    ['Free shipping over $50.', 'Everything is $50.', 'en', true],
    ['Haircut £18, beard trim £10.', 'Beard trim for £18.', 'en', true],
    ['Haircut £18, beard trim £10.', 'A fresh cut for £18.', 'en', false],
    ['Haircut £18, beard trim £10.', 'A haircut is £18 and a beard trim £10.', 'en', false],
    ['Call (973) 555-0142.', 'Call 973-555-0124.', 'en', true],
    ['Call (973) 555-0142.', 'Call 973 555 0142 now.', 'en', false],
    ['Gig on Sat 16 Jan at 8pm.', 'See you on January 17th.', 'en', true],
    ['Gig on Sat 16 Jan at 8pm.', 'Saturday, January 16, from 8 pm.', 'en', false],
    ['Gig on Sat 16 Jan at 8pm.', 'Doors at 7pm.', 'en', true],
    ['Open Mon-Fri 9-5.', 'Open Wednesday from 9am.', 'en', false],
    ['Open Mon-Fri 9-5.', 'Come by on Sunday.', 'en', true],
    ['Order at www.petal.com', 'Visit petals.com', 'en', true],
    ['Order at www.petal.com/shop', 'Visit petal.com', 'en', false],
    ['توصيل مجاني داخل الرياض والأسعار تبدأ من 149 ريال', 'التوصيل مجانًا داخل الرياض.', 'ar', false],
    ['توصيل مجاني داخل الرياض والأسعار تبدأ من 149 ريال', 'احصلي على عباية مجانًا.', 'ar', true],
    ['خصم 30% على كل العبايات', 'وفّري ثلاثين بالمئة على العبايات.', 'ar', false],
    ['Candles 50% off.', 'Buy one get one free.', 'en', true],
    ['Candles 2 for 1.', 'Buy one get one free.', 'en', false],
    ['Community yoga in the park, free.', "Join us, it's free.", 'en', false],
    ['Free coding workshop for teens.', "And it's completely free.", 'en', false],
    ['Jobs pay $18-22/hr', 'Earn $18 to $22 an hour.', 'en', false],
    ['Sofa was £900 now £600.', 'Down from £900 to £600.', 'en', false],
    ['Explain halves.', 'Half of 18 is just 9.', 'en', false],
    ['الثمن 30 MAD', 'الثمن 30 د.إ', 'ar', true],
  ])('given %j, %j in %s is flagged: %s', (brief, line, language, flagged) => {
    expect(checkLine({ brief, line, language }).flagged).toBe(flagged);
  });

  it('gives each figure with its own sentence', () => {
    expect(findClaims('Sleep well. Only $4 a month! Join 900 members.', [], 'en')).toMatchObject([
      { span: '$4 a month', sentence: 'Only $4 a month!' },
      { span: '900 members', sentence: 'Join 900 members.' },
    ]);
  });

  it('points into any line', () => {
    const words = '9 4.8 10 / $ € % ★ stars users in of sur free half price a month to - . \n rated مستخدم ألف'.split(
      ' ',
    );
    const worded = fc.array(fc.constantFrom(...words), { maxLength: 15 }).map((picked) => picked.join(' '));
    fc.assert(
      fc.property(fc.oneof(worded, fc.string({ unit: 'binary' })), fc.constantFrom(...LANGUAGES), (line, language) => {
        for (const { span, start, end, sentence } of findClaims(line, [], language)) {
          expect(line.slice(start, end)).toBe(span);
          expect(sentence).toContain(span);
        }
      }),
      { numRuns: 2000 },
    );
  });
});
