import type { MusicChoice } from '@/features/project';
import { type Finding, isBreak, isDirection, isLabelMark, isVideo, opensSubject, says } from './context';
import { either, is, type Term, type Terms, type Test } from './terms';

const isMusic = says('music soundtrack bgm musique موسيقى موسيقا مزيكا');
const isDrums = says('percussion percussions drums إيقاع إيقاعات دف دفوف');
const isOnly = says('only just seulement seule seules uniquement فقط بس');
const isWithout = either(is('not'), says('no without zero sans aucune pas بدون دون بلا غير لا'));
const MOODS: [MusicChoice, Test][] = [
  [
    'calm',
    says(`calm calmer soft gentle quiet relaxing relaxed chill slow peaceful soothing mellow light
      calme douce relaxante apaisante lente légère zen tranquille هادئة هادية هادئ ناعمة خفيفة`),
  ],
  [
    'upbeat',
    says(`upbeat energetic lively fast dynamic happy exciting punchy uplifting cheerful fun
      entraînante dynamique rythmée énergique joyeuse rapide festive حماسية حيوية سريعة مبهجة مرحة`),
  ],
  ['oasis', says('arabic arab oriental oud arabe orientale عربية شرقية عود')],
];
const isWith = says('with avec مع ومع');
/** What else belongs to the wish: "please don't add any background music". */
const isAround = either(
  isWith,
  is('ask'),
  says(`a an any some the use add put play please background in and very it do
    une de d un la mets mettre ajoute utilise ne n je veux fond en svp stp et très merci
    استخدم أضف ضع حط تضع تحط تضف تستخدم أريد خلفية الخلفية في من أي رجاء و`),
);
const moodOf = (term: Term) => MOODS.find(([, isMood]) => isMood(term))?.[0];
const belongs = either(isAround, isWithout, isOnly, isMusic, isLabelMark, (term) => moodOf(term) !== undefined);

function wishAt(terms: Terms, term: Term): Finding<MusicChoice> | null {
  const [lead, beyond] = [terms.before(term, belongs), terms.after(term, belongs)];
  const span = terms.all.slice(lead.index + 1, beyond.index < 0 ? undefined : beyond.index);
  if (!span.every((one) => one === term || belongs(one))) return null;
  const isDenied = span.some((one) => isWithout(one) && one.index < term.index);
  const mood = span.map(moodOf).find(Boolean);
  // "No slow music" says only what it is not to be.
  const asked = isDrums(term) ? span.some(isOnly) && !isDenied && 'footwork' : isDenied ? !mood && 'none' : mood;
  if (!asked) return null;

  // "A promo with calm music" asks for it, while "our café plays calm music" says something.
  const opens = isBreak(terms.before(span[0]!, isDirection));
  const isJoined = span.some(either(isWith, isWithout)) && terms.clauseBefore(span[0]!).some(isVideo);
  const ends = isBreak(beyond) || isDirection(beyond) || (isVideo(lead) && opensSubject(beyond));
  const isOfVideo = isJoined && (isDirection(lead) || is('name', 'quote')(lead));
  return (opens || isOfVideo) && ends ? { value: asked, confidence: 2, terms: span } : null;
}

/** "No music", "with calm music", "percussion only". */
export const findMusic = (terms: Terms): Finding<MusicChoice>[] =>
  terms.all.flatMap((term) => (term.tag !== 'name' && either(isMusic, isDrums)(term) && wishAt(terms, term)) || []);
