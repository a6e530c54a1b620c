import type { Language } from '@/features/language';
import type { DataKind, RowKind, SceneData } from '@/features/project';

/** A headline, then rows as `kind|text|label`. */
const SAMPLES: Record<Language, Record<DataKind, string[]>> = {
  en: {
    offer: [
      'The lunch deal',
      'what|Pizza, dessert and coffee',
      'price|$19.50',
      'oldPrice|$27',
      'condition|This weekend only',
    ],
    event: ['Open house', 'date|Sat 16 & Sun 17 Jan', 'time|1-3pm', 'place|48 Mill St, Apt 3B'],
    hours: ['Come on in', 'time|9am-6pm|Mon-Fri', 'time|10am-2pm|Sat'],
    contact: [
      'Book a table',
      'place|214 Elm St',
      'phone|(973) 555-0142',
      'link|go.example/3xKq9Zt',
      'handle|@your_shop',
    ],
    facts: ['Room to grow', 'fact|3 bed', 'fact|2.5 bath', 'fact|1,450 sq ft', 'fact|New kitchen', 'price|$649,000'],
    bars: ['How fast is sound?', 'figure|343 m/s|Air', 'figure|1,480 m/s|Water', 'figure|5,960 m/s|Steel'],
    trend: ['Trees planted', 'figure|120|2023', 'figure|340|2024', 'figure|310|2025', 'figure|900|2026'],
    steps: ['How far is the storm?', 'step|See the flash', 'step|Count the seconds', 'step|Divide by 3'],
    cycle: ['The water cycle', 'step|Evaporation', 'step|Clouds', 'step|Rain', 'step|Rivers'],
    sum: ['Find the long side', 'formula|3² + 4² = c²', 'formula|9 + 16 = 25', 'formula|c = 5'],
    testimonial: ['What people say', 'quote|“Your customer’s own words go here.”', 'author|Their name', 'rating|4.5/5'],
  },
  fr: {
    offer: ['Vos billets', 'price|18 €|En prévente', 'price|24 €|Sur place', 'condition|Gratuit -12 ans'],
    event: ['Soirée jazz', 'date|samedi 13 mars 2027', 'time|20h30', 'place|1 place du Marché'],
    hours: ['Passez nous voir', 'time|9h-18h30|Du lundi au vendredi', 'time|10h-14h|Samedi'],
    contact: ['Réservez vite', 'phone|02 61 91 01 47', 'link|votre-boutique.example'],
    facts: ['De la place', 'fact|3 chambres', 'fact|92 m²', 'fact|Cuisine neuve', 'price|349 000 €'],
    bars: ['La vitesse du son', 'figure|343 m/s|Air', 'figure|1 480 m/s|Eau', 'figure|5 960 m/s|Acier'],
    trend: ['Arbres plantés', 'figure|120|2023', 'figure|340|2024', 'figure|900|2025'],
    steps: ['Où est l’orage ?', 'step|Guettez l’éclair', 'step|Comptez les secondes', 'step|Divisez par 3'],
    cycle: ['Le cycle de l’eau', 'step|Évaporation', 'step|Nuages', 'step|Pluie'],
    sum: ['Trouvez l’hypoténuse', 'formula|3² + 4² = c²', 'formula|9 + 16 = 25', 'formula|c = 5'],
    testimonial: ['Ils en parlent', 'quote|« Ici, les mots de votre client. »', 'author|Son nom', 'rating|4,5/5'],
  },
  ar: {
    offer: ['تخفيضات الموسم', 'what|على كل العبايات', 'price|خصم 30%', 'condition|من 1 إلى 15 رمضان'],
    event: ['أمسية شعرية', 'date|السبت 13 مارس', 'time|8 مساءً', 'place|شارع النخيل، الرياض'],
    hours: ['مرحبًا بكم', 'time|9:00-18:00|من الأحد إلى الخميس', 'time|10:00-14:00|السبت'],
    contact: ['اطلب الآن', 'phone|0500 000 234|واتساب', 'handle|@your.shop', 'link|shop.example'],
    facts: ['بيت يتسع لكم', 'fact|3 غرف', 'fact|140 م²', 'fact|مطبخ جديد', 'price|649,000 ريال'],
    bars: ['ما سرعة الصوت؟', 'figure|343 م/ث|الهواء', 'figure|1,480 م/ث|الماء', 'figure|5,960 م/ث|الفولاذ'],
    trend: ['أشجار غرسناها', 'figure|120|2023', 'figure|340|2024', 'figure|900|2025'],
    steps: ['كم تبعد العاصفة؟', 'step|راقب البرق', 'step|عُدّ الثواني', 'step|اقسم على 3'],
    cycle: ['دورة الماء', 'step|التبخر', 'step|الغيوم', 'step|المطر', 'step|الأنهار', 'step|البحر'],
    sum: ['احسب طول الوتر', 'formula|3² + 4² = c²', 'formula|9 + 16 = 25', 'formula|c = 5'],
    testimonial: ['قالوا عنا', 'quote|«هنا كلمات عميلك كما قالها.»', 'author|اسم العميل', 'rating|4.5/5'],
  },
};

export const dataOf = (kind: DataKind, rows: readonly string[]): SceneData => ({
  kind,
  rows: rows.map((row) => {
    const [rowKind, text = '', label = ''] = row.split('|');
    return { kind: rowKind as RowKind, text, label };
  }),
});

/** What a picker shows in a layout that is made of rows. */
export function sampleRows(kind: DataKind, language: Language): { text: string; data: SceneData } {
  const [text = '', ...rows] = SAMPLES[language][kind];
  return { text, data: dataOf(kind, rows) };
}
