import { isBreak, isDirection, isOwn, isVideo, says } from './context';
import { either, is, type Term } from './terms';

/** Parts of a video, which a product seldom has. */
const isVideoPart = says(`logo logos screenshot screenshots voiceover narrator narration captions subtitles transition
  transitions font fonts typography pacing palette scenes
  narrateur narratrice typo captures
  لوجو لوغو شعاري لقطات سكرينات تعليق انتقالات`);
/** Parts of a video, or of what it is about. */
const mayBeVideoPart =
  says(`voice music background backgrounds color colors colour colours text pace cuts animations effects
  photos images pictures card voix musique sous titres police fond couleur couleurs texte rythme effets
  صوت موسيقى خلفية ألوان ألوانا لون خط نص صور شعار`);
const isStagingVerb = says(`use show put add include display keep make start end finish go
  utilise utilisez utiliser mets mettez mettre montre montrez montrer ajoute ajoutez ajouter affiche afficher garde
  استخدم استعمل حط ضع أضف ضيف اعرض أظهر دير خلي اجعل`);
const describesPart =
  says(`at end start beginning top bottom corner first last throughout big bigger large small slow slower gentle deep
  female male woman man british american light pastel blue green red pink purple orange yellow black white gold navy teal
  brand phone browser mockup frame attached from it them over should lots no readable
  à fin début les des écran téléphone gros grand lisible calme douce douces posée grave féminine masculine femme homme off lent
  clair claires foncé sombre vives bleu bleue vert rouge rose violet jaune noir blanc doré marque
  آخر نهاية بداية أول كبير واضح هادئة هادية نسائي رجالي امرأة رجل صوتي فاتحة داكنة غامقة دافئة زاهية أزرق زرقاء أخضر
  خضراء أحمر حمراء أسود سوداء أبيض بيضاء ذهبي ذهبية شاشة هاتف`);
const isPlacing = says(
  'use show put include display highlight utilise mets mettez mettre affiche ajoute استخدم حط ضع أظهر اكتب',
);
const isPronoun = says('i we you it they');
const isScoring = says('use put utilise mets استخدم حط ضع دير');
const isMusic = says('music musique موسيقى');
const isFeeling = says('feel look sound');
const isDuty = says('should must needs faut faudrait doit devra devrait يجب لازم ضروري');

/** What the user may ask to see on screen. */
const isShown =
  says(`pics pic photos photo pictures images date dates number phone price prices address site website name hours
  details info contact offer discount qr
  numéro téléphone prix tarifs adresse lien nom horaires infos coordonnées visuels
  رقم تاريخ سعر أسعار عنوان موقع اسم صور حساب خصم`);
const isPlain = says(`big bigger large clear clearly visible readable legible prominent obvious stand stands pop screen
  gros grand lisible lisibles visibles évidence clairement voie voir écran ressortir واضح واضحة بوضوح كبير يطلع يبان يظهر تظهر يبين`);
const isPictures = says('pics photos pictures images logo صور');
const isSending = says('send sending sent follow below envoie enverrai envoyé suivre أرسل سأرسل أرسلت');
const isPlease = ({ key }: Term) =>
  /^(?:please|pls|plz|stp|svp|s il (?:te|vous) plait|لو سمحت|من فضلك|عافاك|رجاء)$/.test(key);
const isMood = says('vibe vibes mood feel tone aesthetic');
const isDeadline = says('need needed deadline besoin faut');

/** Only a designer is told of these. */
const isAside = either(
  says(
    'attached attaching attachment btw fyi jointe jointes ci-joint مرفق مرفقة بالمرفقات يعطيك يعطيكم يخليك يخليكم يعافيك يعافيكم يسعدك يسعدكم جزاك جزاكم',
  ),
  ({ key }) => key === 'الفيديو',
);

export const isStagingWord = either(isPlain, isPlease, isShown);

/** "Use the food pics pls", "the number has to be clear", "warm homey vibe", "need it by Friday". */
function isNoteToDesigner(words: readonly Term[]): boolean {
  const [first, second] = words.filter((term) => !is('filler', 'and')(term) && term.key !== 'surtout');
  if (words.some(isAside))
    return (
      !words.some(({ key }) => /^(?:garage|bathroom|bath|ensuite)$/.test(key)) &&
      !words.some((term) => term.tag === 'name' && /\p{Nd}/u.test(term.text))
    );
  // "I'll send pics", "photos to follow".
  if (
    words.some(isPictures) &&
    words.some(isSending) &&
    words.length <= 8 &&
    !words.some(({ key }) => /^(?:us|we|nous)$/.test(key))
  )
    return true;
  if (!first || words.length > 12 || words.some(({ key }) => key === 'bio')) return false;
  if (isDeadline(first) && second?.key === 'it') return true;
  if (words.some(is('name'))) return false;
  // "Vidéo douce et naturelle", "faut que ça claque", "ياليت تكون الألوان وردية".
  const said = words.map(({ key }) => key).join(' ');
  const isOfLook =
    /^(?:video|فيديو) |^(?:il )?faut que (?:ca|ce)\b|^(?:fais |faites )?(?:moi )?un truc |^(?:not too|pas trop) (?:long|short|court)|^[يت]كون |^plutot \S+$|(?:^| )(?:الالوان|الخلفيه|التصميم)(?: |$)/.test(
      said,
    );
  if (isOfLook && words.length <= 6 && first.sentence > 0 && !words.some(is('about'))) return true;
  // "Nice and cheerful please".
  const isWished = isPlease(words[words.length - 1]!) && words.length <= 5 && first.sentence > 0;
  if (isWished && words.some(is('mood')) && !words.some(either(isPronoun, isOwn))) return true;
  const own = words.filter((term) => term.tag !== 'filler');
  if (
    isMood(own[own.length - 1]!) &&
    own.length > 1 &&
    own.length <= 5 &&
    !words.some(isOwn) &&
    !/^(?:good|great|positive)$/.test(own[0]!.key)
  )
    return own.every((term) => !isPronoun(term));
  const orders = isStagingVerb(first) || is('ask', 'present')(first);
  const isOurs = words.some((term) => isOwn(term) || /^(?:the|these|attached|les?|la|l|ces|ال.+)$/.test(term.key));
  if (orders && words.some(isPlease) && isOurs) return true;
  if (!words.some(isShown) || !isOurs) return false;
  return (isPlacing(first) && own.length <= 8) || ((orders || words.some(isDuty)) && words.some(isPlain));
}

/** "Use our logo at the end", "calm voice", "the video should feel warm": a clause on how the video is made. */
export function isStaging(clause: readonly Term[]): boolean {
  const words = clause.filter((term) => !isBreak(term));
  const [first, second, third] = words.filter((term) => !is('filler', 'and')(term));
  if (!first) return false;
  if (/^(?:it should|should|must)$/.test(first.key) && second && isFeeling(second)) return true;
  if (isVideo(first) && second && third && (isDuty(second) || second.tag === 'makeIt')) return true;

  const isPart = either(isVideoPart, mayBeVideoPart);
  const isKnown = either(isPart, isStagingVerb, describesPart, isDirection, isOwn, is('about', 'not'));
  const unknown = words.filter((term) => !isKnown(term)).length;
  const isOrder = isStagingVerb(first) || is('ask', 'makeIt', 'not')(first);
  const isToViewer = words.some(({ key }) => /^(?:your?|votre|vos|ton|ta|tes)$/.test(key));
  if (!isToViewer && isNoteToDesigner(words)) return true;
  if (isToViewer || !words.some(isPart)) return false;
  // "Add photos" and "bright colours" may be the product's, so a part that it could have needs more.
  if (isScoring(first) && words.some(isMusic)) return unknown <= 1;
  if (!words.some(isVideoPart)) return unknown === 0 && words.some(either(describesPart, is('mood', 'not'), isOwn));
  return unknown <= Number(isOrder) && words.length > 1;
}
