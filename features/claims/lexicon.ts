import { phraseFinder, wordSet } from '@/features/language';

/** What a count can be of. Ten thousand downloads are not ten thousand users. */
export const COUNTED = {
  users: wordSet(`user users customer customers client clients subscriber subscribers member members follower followers
    fan fans buyer buyers shoppers signups accounts patrons backers supporters listeners viewers visitors guests learners
    utilisateur utilisateurs utilisatrices usagers cliente clientes abonné abonnés abonnées membre membres inscrits
    inscrites adhérents acheteurs visiteurs adeptes fidèles apprenants inscriptions
    مستخدم مستخدما مستخدمين مستخدمون مستخدمة مستعمل مستعملين زبون زبونا زبونة زبائن زباين زبناء عميل عميلا عميلة عملاء
    مشترك مشتركا مشتركة مشتركين مشتركون عضو عضوا أعضاء متابع متابعا متابعين متابعون زائر زائرا زوار مشتر مشتري كليان
    مستخدمينا عملائنا عملاؤنا زبائننا مشتركينا متابعينا منخرط مستفيد مستفيدا متسوق متعلم معجب`),
  downloads: wordSet(`download downloads downloaded install installs installed installations téléchargement
    téléchargements téléchargé téléchargée تحميل تحميلا تحميلات تنزيل تنزيلا تنزيلات تثبيت`),
  reviews: wordSet(`reviews ratings testimonials avis évaluations témoignages تقييم تقييما تقييمات مراجعة مراجعات`),
  sales:
    wordSet(`sold orders sales bookings booked vendus vendues ventes commandes réservations مبيع مبيعة مباعة طلب طلبا
    طلبية طلبات`),
  views: wordSet('views likes streams vues مشاهدة مشاهدات'),
};
export type Counted = keyof typeof COUNTED;

/** Users when there are many of them, or when the sentence says that they use something. */
export const PEOPLE =
  wordSet(`people persons folks others families households homes parents moms mums dads kids children
  women men couples students pupils teens adults athletes professionals pros experts teams businesses companies brands
  shops stores restaurants cafes salons schools clinics agencies startups firms studios organizations organisations
  freelancers creators doctors patients nurses chefs cooks coaches locals neighbours neighbors accountants brides
  entrepreneurs graduates authors editors foodies hosts landlords nonprofits creatives enthusiasts baristas attendees
  participants residents employees volunteers donors investors vendors merchants tenants pets dogs seniors alumni hotels
  participants salariés bénévoles donateurs contributeurs habitués particuliers propriétaires locataires convives
  candidats diplômés hôtels marocains
  personnes gens familles foyers mamans papas enfants femmes hommes étudiants étudiantes élèves lycéens sportifs
  professionnels équipes entreprises sociétés marques boutiques commerces commerçants artisans écoles cabinets agences
  pme tpe indépendants freelances voisins gourmands médecins enseignants profs français parisiens passionnés écrivains
  شخص شخصا أشخاص ناس واحد عائلة عائلات أسرة أسر أم أمهات طفل طفلا أطفال امرأة سيدة نساء طالب طالبا طالبة طلاب طلبة تلميذ
  تلميذا تلاميذ شركة شركات مؤسسة مؤسسات متجر متجرا متاجر تاجر تاجرا تجار مطعم مطعما مدرسة مدارس فريق طبيب طبيبا أطباء
  مريض قارئ قراء لاعب لاعبا لاعبين مسافر سائق معلم معلما متدرب متدربا عروس مزارع كاتب محترف
  راكب راكبا ركاب ضيف ضيفا ضيوف نزيل موظف موظفا رياضي رياضيا شاب شابا شباب فتاة مستثمر مستثمرا مصمم مطور مستمع
  مقهى مقاهي عيادة عيادات فندق فنادق محلات عرب مغاربة مشاهد سائح خريج خريجا بيت منزل أب عاشق محب`);
/** The endings of words for people by what they do: hikers, florists, randonneurs. */
export const DOER = /.{3}(?:ers|ists|ians|eurs|euses|trices|istes|iens)$/;
export const NOT_DOERS = wordSet(`meters kilometers centimeters millimeters liters chapters characters filters stickers
  flowers containers numbers layers papers wallpapers letters folders posters answers rivers centers computers servers
  burgers covers reminders banners playlists checklists sneakers trailers monsters soldiers prisoners quarters fibers
  glaciers lockers chargers printers timers couleurs fleurs saveurs valeurs erreurs senteurs odeurs moteurs capteurs
  ordinateurs serveurs pistes listes fichiers dossiers papiers paniers sentiers métiers quartiers ateliers milliers
  derniers premiers univers chantiers oliviers palmiers entiers`);

/** What a product may hold a great many of. */
export const THINGS = wordSet(`words songs tracks books titles recipes templates photos images pictures videos films
  movies colours colors pixels icons fonts products items options combinations possibilities questions articles pages files
  records points places routes trails miles kilometres kilometers metres meters feet litres liters gallons tons tonnes acres
  stars cells bacteria germs species plants trees bees calories strokes vibrations cycles rpm mah lumens volts watts
  mots chansons morceaux livres titres recettes modèles vidéos couleurs icônes produits références combinaisons possibilités
  fichiers lieux itinéraires sentiers pas kilomètres mètres hectares étoiles cellules bactéries espèces plantes arbres
  abeilles fleurs tours ouvrages
  كلمة كلمات أغنية أغاني كتاب كتب عنوان وصفة وصفات قالب قوالب صورة صور فيديو فيلم أفلام لون ألوان منتج منتجات صنف سؤال أسئلة
  صفحة ملف نقطة خطوة كيلومتر متر ميل لتر طن هكتار نجم نجوم خلية خلايا نوع أنواع شجرة أشجار نخلة نحلة سعرة حجر بكسل`);

/** Words that say that the people counted chose the product. */
export const ADOPTION = wordSet(`join joined joining trusted trust trusts loved love loves used use uses using rely
  relied chosen choose chose switched recommend recommended adopted served serving helped helping enjoy happy satisfied
  already signed community swear agree prefer tested approved backed testé testée suivi suivie
  rejoignez rejoins rejoint rejoints confiance adopté adoptée utilisent utilisé utilisée choisi choisie adorent aiment
  recommandent recommandé approuvé approuvée conquis conquises satisfaits satisfaites ravis déjà communauté plébiscité
  convaincus accompagnés préfèrent
  انضم انضموا انضمي يثق يثقون تثق ثقة وثق وثقوا يستخدم يستخدمه يستخدمون يستخدمونه تستخدم تستخدمه يستعمله اختار اختاره
  اختارنا اختارونا اختارتنا اختاروا يعتمد يعتمدون تعتمد راض راضون سعيد سعيدة سعداء راضين خدمنا نخدم جربوا جربوه يحبون ينصحون يوصون
  مجتمع مجتمعنا معتمد معتمدة`);
export const CHOOSING =
  wordSet(`their leur leurs swear agree use trust rely love recommend chose switched utilisent confiance adorent recommandent
  adopté adoptée يثقون يثق تثق يستخدمون يستخدمونه يعتمدون اختارونا اختاروا ينصحون جربوه جربوها يحبونه يحبونها يحبوننا يستخدمونها اختاروه اختاروها`);
/** Before the number of those who chose it, whatever they are called. */
export const findCrowdLead = phraseFinder({
  lead: `join, choice of, favourite of, favorite of, community of, trust of, helped, helping, serving,
    rejoignez, rejoins, choix de, préféré de, préférée de, communauté de, confiance de, aidé, accompagné, conquis, séduit,
    انضم, انضموا, انضمي, ثقة, اختيار, خيار, مجتمع, خدمنا, نخدم, ساعدنا, يثق بنا, يثق به, يستخدمه, يستخدمها, اختاره, جربه, حمله,
    يحبه, يحبها, يفضله, يفضلها, اختارها, جربها, يعتمد عليه, يعتمد علينا, يثق بها`,
});
/** Words that say that the people counted are part of a lesson or a venue's size. */
export const POPULATION = wordSet(`live lived living die died dying killed speak spoke suffer lack population born
  seats holds fits marched fled watched fought voted perished inhabit vivent vivaient meurent morts mortes parlent souffrent habitent accueille accueillir
  capacité يعيش يعيشون يسكن يسكنها سكان يموت مات قتل يتحدث يتحدثها يتكلم يعاني تتسع يتسع`);

export const RATING =
  wordSet(`rated ranked rating ratings rate rates score scores scored reviews review reviewers average
  trustpilot tripadvisor yelp imdb noté notée notés notées note notent moyenne avis évalué évaluée تقييم تقييمنا تقييمه تقييمها تقييمات مقيم
  قيمنا قيمه قيمونا قيموه قيموها يقيمه يقيمونه يقيمونها يقيموننا تقييمكم معدل تصنيف`);
/** "Guests give us 4.8". */
export const GIVING =
  wordSet(`give gives gave awarded donnent donné attribuent accordent منحونا منحوه يمنحوننا يمنحونه منحنا
  أعطونا أعطوه عطاونا`);
/** Where a rating is shown. */
export const STORES = wordSet(
  'store capterra g2 goodreads facebook google amazon booking etsy airbnb متجر جوجل قوقل ستور',
);
export const SKY = wordSet(`constellation constellations sky galaxy galaxies astronomy orion dipper planet planets
  telescope universe flag shine twinkle form ciel galaxie astronomie ourse planète univers drapeau brillent forment
  سماء كوكبة مجرة فلك كواكب كون راية تلمع تتكون تشكل يتكون`);
export const WEIGHING = wordSet(
  'lose lost shed drop gain weigh weighs weighing weight lift lifts holds carry of heavy',
);

/** Words that may stand between a figure and the word that explains it. */
export const LINKS = wordSet(`of de d ' the a an is are at est à : - + than over more plus about around nearly almost
  من ديال أكثر هو ب إلى`);
/** What a list counts. A noun after one of these is not what the number counts: "5 ways users save". */
export const LISTED =
  wordSet(`ways tips steps reasons things ideas times façons conseils astuces étapes raisons idées fois
  طرق نصائح خطوات أسباب أفكار مرات`);

/** Percentages in other words, when they are said of users. */
export const findWordedShare = phraseFinder({
  25: 'a quarter, one quarter, un quart, ربع',
  33: 'a third, one third, un tiers, ثلث',
  50: 'half, la moitié, نصف',
  67: 'two thirds, deux tiers, ثلثا, ثلثي',
  75: 'three quarters, trois quarts, ثلاثة أرباع',
});
