import { type Language, wordSet } from '@/features/language';

const ENGLISH = wordSet(`absorb access add allow apply arrive ask avoid bake beat become begin believe block boil book
  boost break breathe brew bring build burn buy call capture carry catch cause change charge check choose clean clear close
  collect come compare connect contain cook cool cost count cover create cut deliver deserve design destroy die discover
  download drag draw drink drive drop earn eat edit end enjoy ensure expand explore fall feed feel fill find finish fit fix
  float flow fly focus fold follow forget form get give go grab grow guide handle happen hate hear heat help hide hire hit
  hold host imagine include invite join keep know last launch learn leave let lift light listen live look lose love make
  manage match mean meet melt mill miss mix move need offer open order organise organize pay pick plan play pour prepare
  print produce protect provide pull pump push put reach read record reduce reflect release remember remind remove rent
  repair replace rest ride rise roast run save say scan scatter search see sell send serve set share ship shop show sign
  simplify sit skip sleep slip snap solve sort speak spend spin split start stay stop store struggle suggest support swap
  switch sync take talk tap taste teach tell think track train translate travel treat trust try turn type understand unlock
  use visit wait wake walk want warn wash waste watch wear weigh welcome win work worry write`);
const ENGLISH_PARTICIPLES = wordSet(
  'made built done grown kept sent sold paid found lost written taught told gone seen given known shown taken chosen held',
);

/** Without their endings. */
const FRENCH = wordSet(`accompagn accueill achet ador aid aim ajout amen apport arriv assur attrap calcul captur chang
  chauff cherch class command commenc compt connect cout cre cuisin decouvr demand donn dur eclair economis emprunt envoi
  essay evapor evit fabriqu facilit fonctionn form gagn gard ger guid install invit laiss lanc liber livr lou mang march
  mont not offr organis oubli ouvr pai pay parl partag pass pens port pouss prepar profit propos proteg rang rappell
  recrut regard relanc repar reserv rest retourn retrouv rechauff simplifi synchronis tomb tourn train transform travaill tri
  trouv utilis`);
const FRENCH_IRREGULAR = wordSet(`fait font faites faire met mettent permet permettent prend prennent rend rendent vend
  vendent devient deviennent vient viennent sait suit sert dit tient recoit reunit refroidit choisit suffit attend perd
  courir dormir partir sortir ouvrir offrir découvrir choisir lire écrire vivre apprend apprennent produit part dites`);

/** Nouns that start with a verb's letters. */
const ARABIC_NOUNS =
  wordSet(`يوم يوميا يومك يومي يد يدك يدوي يدويا يناير يونيو يوليو تمر تمور تفاح تراث تاريخ تجارب تسرب
  نور نوم نوع نفس نفسك نظام نجاح نادي نبات نتائج نصائح نقاط نقل نجوم نظيف نظيفا نقدا ناعم نخيل نهر نساء نقي`);
const ARABIC_ORDERS = wordSet(`جرب حمل اطلب احجز اكتشف ابدأ استمتع اشترك سجل انضم اختر اصنع اجعل وفر شارك تابع أغلق أصلح
  اسق زورونا اتصل احصل`);

export const isParticiple = (text: string, language: Language): boolean =>
  language === 'en'
    ? /..(?:[^e]ed|ing)$/.test(text) || ENGLISH_PARTICIPLES.has(text)
    : /..(?:ée?s?|ie?s|its?)$/.test(text);

/** Whether a folded word can be a verb. Most can also be nouns, which only their neighbours tell. */
export function mayBeVerb(key: string, language: Language): boolean {
  if (language === 'en')
    return [key, key.replace(/s$/, ''), key.replace(/es$/, ''), key.replace(/ies$/, 'y')].some((form) =>
      ENGLISH.has(form),
    );
  if (language === 'fr')
    return /..ez(?:-|$)/.test(key) || FRENCH_IRREGULAR.has(key) || FRENCH.has(key.replace(/(?:e[sr]?|ent|e?ons)$/, ''));
  const word = key.replace(/^[فس](?=[يت]...)/, '');
  const isVerbalNoun = /^ت..ي.(?:ك|نا|ا)?$|(?:ه|ات|اتك)$/.test(word) && !word.startsWith('ي');
  return ARABIC_ORDERS.has(key) || (/^[يتن]../.test(word) && !isVerbalNoun && !ARABIC_NOUNS.has(word));
}
