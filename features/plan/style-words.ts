/** The words that decide the automatic style. None is a common word in another of the languages. */
import type { StyleId } from '@/features/project';

/** What a designer would reach for each style for. */
export const SUBJECTS: Record<StyleId, string> = {
  bold: `gym, fitness, workout, sport, football, boxing, running, burger, sneaker, bike, car wash, tires, tyre, movers,
    karate, food truck, musculation, boxe, vélo, pneu, déménagement, رياضة, نادي, كرة, برجر, برغر, سيارات`,
  minimal: `app, notes, focus, productivity, portfolio, apartment, condo, photographer, appli, application, appartement,
    photographe, تطبيق, ملاحظات, تركيز, شقة, شقق`,
  elegant: `jewelry, jewellery, perfume, wedding, bridal, spa, hotel, wine, boutique, beauty, salon, nail, lash, abaya,
    hijab, kaftan, caftan, jazz, villa, bijou, bijoux, parfum, mariage, vin, beauté, ongle, عطر, عطور, مجوهرات, زفاف,
    فندق, عباية, عبايات, حجاب, قفطان, بخور, تجميل, فساتين, فيلا`,
  playful: `kids, children, toy, game, pet, dog, puppy, cat, party, candy, daycare, ice cream, bubble tea, cupcake,
    enfant, jouet, jeu, chien, fête, crèche, kermesse, أطفال, لعبة, ألعاب, حلوى, حضانة, روضة`,
  neon: 'nightclub, club night, dj, concert, festival, gaming, esports, arcade, karaoke, discothèque, حفلة, سهرة',
  corporate: `invoice, bookkeeping, accounting, tax, insurance, bank, consulting, hiring, clinic, dental, dentist,
    lawyer, attorney, realtor, b2b, plumber, plumbing, electrician, hvac, roofing, cleaning, facture, comptabilité,
    assurance, banque, cabinet, recrute, plombier, plomberie, électricien, nettoyage, فواتير, محاسبة, تأمين, بنك, عيادة,
    محاماة, صيانة, تنظيف, سباكة, توظيف`,
  cinematic: `trailer, documentary, history, universe, planet, volcano, ocean, desert, mystery, histoire, documentaire,
    planète, volcan, تاريخ, فضاء, صحراء, بركان, براكين, كواكب`,
  retro: 'vinyl, barber, barbershop, pizza, pizzeria, thrift, friperie, vinyle, barbier, بيتزا, حلاق, حلاقة',
  editorial: `books, bookshop, bookstore, novel, writer, newsletter, magazine, podcast, museum, library, exhibition,
    livre, écriture, musée, librairie, exposition, كتاب, كتب, رواية, مجلة, متحف, مكتبة`,
  tech: `api, developer, software, cybersecurity, database, robot, développeur, logiciel, برمجة, مطورين, بيانات, خادم`,
  organic: `garden, plant, farm, bakery, bread, sourdough, tea, coffee, yoga, pilates, gîte, guesthouse, honey, soap, candle, pottery, florist,
    flower, lawn, trattoria, compost, nature, forest, tree, river, forêt, arbre, rivière, jardin, plante, boulangerie,
    café, miel, savon, bougie, poterie, fleuriste, طبيعة, غابة, أشجار, حديقة, نباتات, مزرعة, مخبز, خبز, شاي, قهوة, عسل,
    زيتون, تمور`,
};

export const MOODS: Record<StyleId, string> = {
  bold: `loud, punchy, energetic, high energy, hype, urgent, flashy, aggressive, intense, dynamique, percutant,
    percutante, énergique, criard, tape à l'œil, حماسي, حماسية, قوي, صاخب`,
  minimal:
    'clean, calm, simple, modern, sleek, quiet, sober, sobre, épuré, épurée, moderne, calme, هادئ, هادئة, هادي, عصري, عصرية',
  elegant: `luxury, luxurious, classy, upscale, high end, premium, refined, romantic, chic, sophisticated, luxe, raffiné,
    raffinée, haut de gamme, romantique, فاخر, فاخرة, فخم, فخمة, راقي, راقية, راق`,
  playful: `fun, funny, cute, cheerful, colorful, colourful, silly, upbeat, festive, drôle, rigolo, joyeux, joyeuse, coloré,
    colorée, festif, mignon, مبهج, مبهجة, ملون, لطيف, مضحك`,
  neon: 'edgy, nightlife, clubby, électro, شبابي, شبابية',
  corporate: 'serious, trustworthy, formal, reassuring, sérieux, sérieuse, rassurant, rassurante, جاد, جدي, رسمية',
  cinematic: 'epic, dramatic, moody, mysterious, épique, dramatique, mystérieux, ملحمي, درامي, غامض',
  retro: "vintage, old school, nostalgic, nostalgique, à l'ancienne, كلاسيكي",
  editorial: 'literary, artsy, intellectual, littéraire, أدبي, ثقافي',
  tech: 'futuristic, geeky, futuriste, مستقبلي',
  organic: `warm, homey, homely, cozy, cosy, rustic, earthy, gentle, soft, relaxing, homemade, handmade, chaleureux,
    chaleureuse, convivial, conviviale, doux, douce, rustique, familiale, artisanal, دافئ, دافئة, دافي, عائلي, عائلية, ريفي`,
};

/** A mood word is about the video in a clause with a word for its look: "warm bread" is not, "a warm vibe" is. */
export const CUES = {
  look: `vibe, vibes, feel, feeling, mood, tone, look, style, aesthetic, atmosphere, make it, keep it, something, video,
    please, ambiance, ton, esprit, rendu, quelque chose, un truc, أجواء, جو, طابع, أسلوب, ستايل, نبرة, فيديو, خليه, اجعله`,
  denial: 'nothing, without, avoid, less, rien, sans, évite, بدون, بلا, غير, مو',
};

export const TEMPERS = {
  occasion: 'ramadan, eid, aïd, iftar, umrah, omra, hajj, رمضان, رمضاني, رمضانية, عيد الفطر, عيد الأضحى, عمرة',
  quiet: `funeral, memorial, in memory, condolences, hospice, charity, donate, donation, church, mosque, quran, prayer,
    clinic, therapy, therapist, counseling, counselling, spa, massage, yoga, meditation, wedding, bridal, abaya, hijab,
    obsèques, hommage, décès, église, mosquée, coran, clinique, psychologue, mariage, عزاء, وفاة, مسجد, قرآن, تبرع, صدقة,
    زكاة, عيادة, زفاف, عباية, عبايات, حجاب`,
  homely: `restaurant, trattoria, bistro, bistrot, bakery, boulangerie, pâtisserie, cafe, coffee, pizza, pizzeria, cake,
    gâteau, catering, traiteur, florist, fleuriste, apartment, appartement, bedroom, furniture, meuble, baby, bébé,
    مطعم, مخبز, مقهى, قهوة, حلويات, بيتزا, شقة, أثاث`,
  sale: 'sale, discount, clearance, black friday, % off, soldes, déstockage, تخفيضات, خصم, خصومات, تصفية',
};
