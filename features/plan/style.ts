import { readIdea } from '@/features/brief';
import { isIn, splitWords, wordSet } from '@/features/language';
import { type Project, STYLE_IDS, type StyleId } from '@/features/project';
import type { Random } from '@/utils';
import { weighted } from './choose';

/** Subjects that a designer would reach for each style for. None is a common word in another of the languages. */
const SUBJECTS: Record<StyleId, string> = {
  bold: 'sale gym fitness workout sport sports football boxing running burger sneakers discount soldes musculation تخفيضات خصم رياضة نادي كرة',
  minimal: 'app notes focus simple productivity portfolio appli application épuré تطبيق ملاحظات تركيز',
  elegant:
    'luxury jewelry jewellery perfume wedding spa hotel wine boutique beauty salon luxe bijoux parfum mariage hôtel vin beauté عطر عطور مجوهرات زفاف فندق فاخر فاخرة',
  playful:
    'kids children toy toys game pets dog cat party candy fun school enfants jouets jeu chien fête école أطفال لعبة ألعاب مدرسة حلوى',
  neon: 'club night dj concert festival gaming esports arcade music soirée nuit musique حفلة سهرة موسيقى',
  corporate:
    'business invoices bookkeeping accounting insurance bank consulting hiring clinic teams b2b entreprise factures comptabilité assurance banque cabinet شركة شركات فواتير محاسبة تأمين بنك عيادة',
  cinematic:
    'film trailer documentary history universe planet planets volcano ocean desert mystery histoire documentaire univers planète volcan océan فيلم تاريخ فضاء صحراء',
  retro: 'vintage vinyl diner barber pizza records thrift friperie vinyle barbier بيتزا حلاق',
  editorial:
    'books bookshop novel writing writers newsletter magazine podcast museum library livre écriture musée librairie كتاب كتب رواية مجلة متحف مكتبة',
  tech: 'api developers software cloud security data server robot développeurs logiciel données sécurité برمجة مطورين بيانات خادم',
  organic:
    'garden plants farm bakery bread tea coffee yoga honey soap compost nature forest trees rivers forêt arbres rivières طبيعة غابة أشجار jardin plantes ferme boulangerie café miel savon حديقة نباتات مزرعة مخبز خبز شاي قهوة عسل زيتون',
};

/** For an idea that names no subject above. These suit anything. */
const ALL_ROUND = {
  promo: ['bold', 'minimal', 'corporate', 'editorial'],
  explainer: ['minimal', 'corporate', 'editorial'],
};

export function styleFor({ prompt, scenes }: Project, random: Random): StyleId {
  const keys = splitWords([prompt, ...scenes.map((scene) => scene.text)].join('\n')).map(({ key }) =>
    key.replace(/^.'/, ''),
  );
  const hits = STYLE_IDS.map((id) => {
    const subjects = wordSet(SUBJECTS[id]);
    return new Set(keys.filter((key) => isIn(subjects, key))).size;
  });
  const most = Math.max(...hits);
  const usual = ALL_ROUND[readIdea(prompt).kind];
  return weighted(random, STYLE_IDS, (id, index) => Number(most > 0 ? hits[index] === most : usual.includes(id)));
}
