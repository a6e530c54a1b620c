import { phraseFinder, wordSet } from '@/features/language';

/** Things that have a name. */
export const NAMEABLE = wordSet(`app application product brand company business startup shop store boutique studio cafe
  restaurant bakery salon gym agency service platform tool game podcast newsletter website site course book novel album
  band festival event clinic hotel bar label line collection device gadget spa inn lodge kitchen grill software plugin extension channel club school
  truck brewery firm charity perfume drink program programme conference magazine marketplace barbershop pizzeria
  bank foods labs group academy institute centre center farm garage pharmacy market deli bistro pub diner roasters gallery
  museum theatre cinema foundation association partners consulting solutions systems services insurance realty motors
  fitness dental nursery resort hostel florist winery bookshop bookstore single ep series sneaker serum
  banque ferme pharmacie bistrot auberge galerie musée fondation institut académie atelier domaine gîte camping crêperie
  fromagerie boucherie savonnerie bijouterie friperie traiteur fleuriste
  appli produit marque entreprise société magasin boulangerie pâtisserie agence plateforme outil jeu logiciel livre roman
  groupe clinique cabinet gamme chaîne école association parfum resto enseigne librairie épicerie brasserie formation
  تطبيق تطبيقي تطبيقنا أبلكيشن منتج منتجنا منتجي علامة علامتنا ماركة براند شركة شركتنا شركتي متجر متجري متجرنا محل محلي
  محلنا مطعم مطعمي مطعمنا مقهى كافيه كوفي قهوة مخبز مخبزة صالون منصة منصتنا موقع موقعنا موقعي لعبة بودكاست قناة قناتي كتاب
  كتابي رواية عيادة فندق نادي مدرسة أكاديمية معهد مركز جمعية مكتبة عطر صابون خدمة برنامج مهرجان وكالة مشروع مشروعي صيدلية
  حلويات بوتيك مغسلة ورشة تعاونية مؤسسة دورة محمصة
  بنك مصنع معرض مزرعة مجموعة استوديو مجلة منتجع مستشفى حضانة جيم`);

export const findNaming = phraseFinder({
  naming: `called, named, titled, name is, name's, name it, call it, s'appelle, s'appellent, appelé, appelée, nommé,
    nommée, baptisé, baptisée, intitulé, intitulée, se nomme, nom est, du nom de, اسمه, اسمها, اسمو, سميتو, سميتها,
    سميته, يسمى, تسمى, يدعى, تدعى, باسم, اسمنا`,
});
export const NAME_LABELS = wordSet('name nom اسم');

/** Before a quotation that is something to say or explain, and not a name. */
export const SAYING = wordSet(`saying say says said slogan tagline motto line phrase word words quote expression idiom
  proverb term verb end ends ending close closing finish start open opening text headline title caption cta hook code
  mention write meaning mean means between pronounced hashtag action
  dire dit disant devise accroche mot mots citation proverbe terme verbe termine terminer terminez finir finis conclure
  commence commencer texte titre signature signifie entre prononce écris écrire
  عبارة جملة كلمة شعار شعارنا شعاره شعارها مقولة مثل قول قل اكتب اختم أختم انه ابدأ معنى فعل بين كود رمز قصيدة نص`);

/** Capitalised, but not a product. */
export const NOT_NAMES = wordSet(`i monday tuesday wednesday thursday friday saturday sunday mondays fridays saturdays
  sundays january february march april may june july august september october november december christmas xmas easter
  halloween thanksgiving ramadan eid aïd diwali hanukkah noël pâques valentine valentines
  english french arabic spanish german italian chinese japanese korean american british european african asian indian
  moroccan egyptian lebanese mexican thai greek turkish anglais français arabe darija
  ios android iphone ipad mac macos windows linux google apple amazon etsy shopify kickstarter steam zoom slack excel
  ulule indiegogo patreon leboncoin vinted airbnb ebay uber deliveroo doctolib paypal venmo zelle cashapp visa mastercard lydia doordash eventbrite twitch discord telegram jumia glovo talabat chatgpt
  spotify netflix ai ia seo saas diy faq cta pdf hd uhd usb gps hr rh ceo vip qr b2b b2c pme tpe cm1 cm2 ce1 ce2 cp gcse
  wi fi wifi bluetooth ux ui it tv dj sms dh mad usd eur fps rsvp bbq x gen
  earth moon sun mars terre lune soleil europe africa afrique asia asie america amérique usa us uk uae france england
  britain scotland ireland wales canada australia germany spain espagne italy italie portugal morocco maroc algeria
  algérie tunisia tunisie egypt égypte lebanon liban jordan qatar kuwait india inde china chine japan japon brazil mexico
  nigeria kenya senegal belgique suisse québec bretagne provence normandie alsace corse california texas florida
  london londres paris lyon marseille lille bordeaux toulouse nantes nice strasbourg rennes bruxelles genève montréal
  toronto berlin madrid rome lisbon barcelona amsterdam dublin manchester leeds bristol edinburgh glasgow chicago boston
  austin seattle brooklyn nyc sydney melbourne tokyo dubai doha riyadh jeddah cairo beirut amman casablanca casa rabat
  marrakech fès tanger agadir tunis alger oran dakar abidjan lagos nairobi istanbul mom mum dad grandma maman papa`);
export const findOccasion = phraseFinder({
  occasion: `black friday, cyber monday, new year, mother's day, mothers day, father's day, fathers day, valentine's day,
    earth day, labor day, boxing day, independence day, women's day, world cup, world war, back to school, saint-valentin,
    nouvel an, fête des mères, fête des pères, new york, los angeles, san francisco, abu dhabi, saudi arabia, app store,
    play store, google play, product hunt, small business saturday, french days, octobre rose, coupe du monde, series a, series b,
    super bowl, champions league, premier league, tour de france, fashion week, pride month, national day, open day,
    jeux olympiques, fête de la musique, journées du patrimoine, hong kong, cape town, las vegas, sri lanka, new zealand,
    south africa, costa rica, middle east, united states, états-unis, côte d'ivoire, côte d'azur, silicon valley, wall street`,
});

/** Words that end a name, and that a capital at the start of a sentence does not make one. */
export const COMMON =
  wordSet(`i we you he she it its they my our your their his her that these those there here which who
  what why how when where all any some every each both many most one at by from into over after before if then because
  are was were has have had can will would should could get got let lets come join try buy visit find book order call
  learn save stop start shop grab enjoy taste watch follow download check see take bring love ask thanks
 essayez visitez rejoignez commandez téléchargez profitez bienvenue joyeux bravo end open close add include mention say highlight focus put invite remind help thank celebrate
  scene slide shot step tip part day fact étape astuce diapo
  between during since while until meet contact thank congratulate remember support discover
  now today tomorrow tonight new big grand free best top happy welcome summer winter spring autumn fall sale
  everything everyone nobody people life time money water sleep coffee food love music yoga price delivery audience
  dr mr mrs ms mme prof topic subject goal idea title note problem target language voice color colors colours script tagline slogan cta
  je tu il elle on vous ils mon ma mes notre nos votre vos son sa ses leur ce cet cette ces c ça qui que qu quoi comment
  pourquoi quand où les des aux à dans par chez tout tous toute chaque si car sont ont venez viens nouveau nouvelle
  entre depuis après avant pendant voilà donne parle mets viens découvre essaie fête
  soldes offre ouverture sujet objectif titre public cible prix langue voix idée
  هو هي نحن أنا وهو وهي الذي التي اللي هذا هذه`);

/** What a product does, in the sentence that it opens. */
export const PRODUCT_VERBS =
  wordSet(`helps lets makes turns keeps gives brings sells offers tracks finds delivers connects
  reminds saves builds creates sends plans organizes organises scans shows teaches opens launches has rents bakes serves
  aide permet propose vend livre transforme ouvre lance crée organise gère simplifie fabrique offre connecte fête recrute
  loue arrive`);

/** Words that often open an Arabic trade name, or are one, as in مطعم بيت الشام and صيدلية الأمل. */
export const ARABIC_NAME_HEADS =
  wordSet(`بيت دار ركن قصر نور زهرة وردة نجمة واحة لمسة لؤلؤة جوهرة عالم أبو أم ليالي نسمة
  نسيم ريحانة لقمة مذاق سر كنوز خيوط رفيق بوابة أصالة ملك سلطان أميرة شمس قمر`);
export const ARABIC_NAMES = wordSet(`الأمل النور السلام الشام الريف الأصيل الأصالة البركة النخبة الياسمين الأندلس الأطلس
  الوفاء الشفاء النجاح الفجر الريان السلطان الواحة الرحمة الهدى الصفا الزهراء المستقبل الرواد الإبداع التميز السعادة`);

/** Words by which a capitalised subject is a person, a place or an era to learn about. */
export const LESSON_NAMES =
  wordSet(`ancient empire war wars revolution dynasty age ages renaissance king queen president
  saint mount lake river ocean sea desert island islands canal wall tower kingdom republic theory law system great
  guerre révolution moyen antiquité roi reine mont lac océan mer île tour république théorie loi
  newton césar ibn vikings romans greeks aztecs titanic sahara mercury bitcoin python javascript internet dna adn nasa
  olympics covid islam machu taj eiffel angkor niagara kilimanjaro canyon reef rainforest milky lactée bang effect effet
  cycle theorem théorème equation équation paradox paradoxe principle principe syndrome battle bataille treaty traité`);
