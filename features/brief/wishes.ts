import { phraseFinder, tokenize } from '@/features/language';

const findOpening = phraseFinder({
  /** Before the words that the video ends on. */
  tagline: `end with, end on, end it with, ending with, ends with, close with, close on, finish with, finish on,
    sign off with, tagline, the tagline, our tagline, with the tagline, slogan, the slogan, our slogan, with the slogan,
    motto, our motto, cta, call to action, the call to action, last line, closing line, final line, the ending should say,
    the end should say, at the end say, at the end write, à la fin écris, à la fin dis, في النهاية اكتب, في الآخر اكتب,
    termine par, termine avec, termine sur, terminer par, terminer avec, terminer sur, terminez par, finis par, finis avec,
    finir par, finir avec, finir sur, conclus par, conclure par, notre slogan, le slogan, avec le slogan, notre devise,
    appel à l'action, phrase de fin, اختم, اختمه, اختمها, أنهه, ينتهي, شعارنا, الشعار, عبارة الختام, الخاتمة`,
  wish: `don't mention, dont mention, do not mention, don't say, dont say, do not say, don't call, do not call, don't use,
    do not use, don't promise, do not promise, don't show, do not show, don't include, don't add, don't talk, don't make,
    don't invent, don't sound, never mention, never say, without mentioning, avoid saying, avoid mentioning,
    avoid jargon, avoid technical, avoid clichés, highlight the, highlight our, highlight how, évite le jargon, no prices, no price, no pricing, no numbers, no jargon, no emojis, no hype, without prices,
    the tone, tone, keep the tone, make sure, be sure to, open with, start with a question, begin with a question,
    put the emphasis on, end by, finish by, close by, termine en, terminer en, finis en, conclus en, insiste sur, insister sur, mets l'accent sur, ركز على, audience, target audience, aimed at, the name is pronounced, it's pronounced,
    ne dis pas, ne dites pas, ne pas dire, ne mentionne pas, ne pas mentionner, ne parle pas, ne pas parler,
    ne promets pas, n'invente, n'utilise pas, ne mets pas, sans mentionner, sans parler, pas de prix, sans prix,
    pas de chiffres, pas de jargon, sans jargon, pas d'anglicismes, on tutoie, on vouvoie, tutoie, vouvoie, tutoiement,
    vouvoiement, le ton, commence par une question, public cible, cible,
    لا تذكر, لا تقل, لا تستخدم, لا تتحدث, لا تعد, بدون ذكر, دون ذكر, بدون أسعار, بدون سعر, بلا أسعار, من غير أسعار,
    ما تذكرش, ماتذكرش, متذكرش, ما تقولش, بلا ما تذكر, ابدأ بسؤال, الجمهور المستهدف, النبرة`,
  /** Before content that is to be said, without these words. */
  mention: `make people want to, get people to, ask people to, invite people to, donne envie de, tell people to,
    tell viewers to, ask viewers to, invite viewers to, encourage people to, encourage viewers to, remind people to,
    tell viewers, tell viewers that, tell customers, tell customers that, let people know, let people know that,
    tell people about, end with a call to action to, with a call to action to, emphasize that, emphasise that, stress that,
    make sure to mention, make sure you mention, be sure to mention, make sure to mention that, don't forget to mention,
    also mention, please mention, explain that, invite les gens à, insiste sur le fait que, insiste sur le fait qu',
    souligne que, souligne qu', indique que, indique qu', explique que, explique qu', il faut dire que, il faut dire qu', il faut préciser que, il faut préciser qu',
    n'oublie pas de dire que, n'oublie pas de mentionner, وضح أن, أكد أن, أكد على أن, قل للناس إن, قول إن, لا تنس ذكر,
    i made this app called, i made an app called, i built an app called, mention that, say that, tell people that, tell people, tell them that, highlight that, point out that,
    remind people that, note that, rappeler que, rappeler qu', rappelle que, rappelle qu', précise que, préciser que,
    précise qu', dis que, dis qu', mentionne que, mentionner que, اذكر أن, قل إن`,
  /** A wish, where the words to open on follow in quotation marks. */
  quoted: `start with, begin with, open on, opening line, first line, commence par, commence avec, commencer par,
    commencez par, ouvre sur, ابدأ ب, ابدأ بعبارة, ابدأ بجملة, افتتح بعبارة`,
  /** The same as a mention, but only at the start of a clause. */
  point: 'mention, emphasize, emphasise, talk about, mentionne, mentionner, parle de, اذكر',
});

/** The words that open a wish, the tagline or a point to mention. */
export interface Opening {
  kind: 'tagline' | 'wish' | 'mention';
  start: number;
  end: number;
}

export function openingsOf(text: string): Opening[] {
  const tokens = tokenize(text);
  const openings: Opening[] = [];
  for (let at = 0; at < tokens.length; at++) {
    const found = findOpening(tokens, at);
    if (!found) continue;
    const opensClause = at === 0 || tokens[at - 1]!.type === 'sign' || /^(?:and|et)$/.test(tokens[at - 1]!.key);
    if (found.meaning === 'point' && !opensClause) continue;
    if (found.meaning === 'quoted' && !/^[\sـ:]*["“«]/.test(text.slice(tokens[found.next - 1]!.end))) continue;
    openings.push({
      kind: found.meaning === 'point' ? 'mention' : found.meaning === 'quoted' ? 'wish' : found.meaning,
      start: tokens[at]!.start,
      end: tokens[found.next - 1]!.end,
    });
    at = found.next - 1;
  }
  return openings;
}
