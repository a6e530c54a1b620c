export const LIVING = `
dumbbell | gym, fitness, workout, strength training, ~weights, weightlifting, personal trainer, ~muscle, crossfit, ~exercise, ~lift, ~lifting | musculation, fitness, salle de sport, ~muscle, coach sportif, ~entraînement, ~sport | لياقة, جيم, نادي رياضي, صالة رياضية, ~عضلات, ~تمارين, ~تمرين, ~رياضة
footprints | ~walk, ~walking, step count | ~marcher, ~balade, ~promenade | ~مشي
person-running | ~runner, running club, running app, go running, jogging, marathon, 5 k, 10 k, ~athlete | course à pied, coureur, running, jogging, marathon, courir, ~athlète | الجري, ركض, ماراثون
person-cycling | bike, bicycle, cycling, cyclist, ebike, bike repair, bike shop | vélo, cyclisme, cycliste, bicyclette, vtt, réparation de vélo | دراجة
person-swimming | swim, swimming, swimming pool | piscine, natation, nager | سباحة, مسبح
volleyball | football, soccer | football, foot | كرة قدم, ~ملعب
basketball | basketball | basketball, basket ball | كرة سلة
tennis-ball | tennis, padel | tennis, padel | تنس, ~بادل
trophy | trophy, ~champion, championship, tournament, ~winner, ~competition, ~win, ~success, leaderboard | trophée, ~champion, championnat, tournoi, ~concours, ~réussite, ~succès | بطولة, ~مسابقة, ~فوز, ~نجاح
flower | yoga, meditation, meditate, ~wellness, ~relax, spa, massage | yoga, méditation, méditer, ~bien être, ~détente, spa, massage | يوغا, يوجا, التأمل, ~استرخاء, تدليك, مساج, سبا
heart-pulse | ~health, heart rate, cardio, blood pressure, ~pulse, ~healthy | ~santé, cardio, cardiaque, tension artérielle | ~صحة, ضغط الدم, ~نبض, ~صحي, ~صحية
stethoscope | doctor, clinic, medical, nurse, checkup, physician, ~patients | médecin, docteur, clinique, médical, médicale, infirmier, infirmière | طبيب, طبيبة, أطباء, عيادة, ~طبي, ~طبية, ~مرضى
tooth | dentist, dental, teeth, tooth, dental clinic, orthodontist, whitening | dentiste, dentaire, dent, orthodontiste, blanchiment | أسنان, تنظيف أسنان, عيادة أسنان, طبيب أسنان, تقويم أسنان, تبييض أسنان
hospital | hospital, emergency room | hôpital, hôpitaux, ~urgences | مستشفى, ~طوارئ
pill | pill, medicine, medication, pharmacy, vitamin, ~supplement, prescription, antibiotic | médicament, pharmacie, vitamine, ~ordonnance, antibiotique | دواء, أدوية, صيدلية, فيتامين
syringe | vaccine, vaccination | vaccin, vaccination | لقاح, تطعيم
bandage | first aid, ~injury, ~wound | premiers secours, blessure | إسعافات, ~إصابة
brain | brain, ~memory, mental health, psychology, ~therapy, ~therapist, neuron, ~mind, ~stress, ~clear head, ~clearer head, ~think | cerveau, ~mémoire, santé mentale, psychologue, psychologie, neurone, ~stress, ~esprit, ~réfléchir | دماغ, ~ذاكرة, صحة نفسية, ~عقل, ~توتر
eye | ~eye, eyesight | œil, ~yeux | ~عيون, ~عينيك
bed | sleep, ~sleeping, bed, bedroom, bedtime, mattress, nap, insomnia, ~rest day | sommeil, dormir, dormez, chambre, matelas, sieste, ~repos | نوم, سرير, غرفة نوم, قيلولة
bath | bath, bathroom, hammam | bain, hammam | حمامات, حمام مغربي
baby | baby, newborn, toddler, daycare, babysitter, ~pregnancy, childcare, ~kids, ~children | bébé, nourrisson, crèche, ~grossesse, nounou, ~enfant | رضيع, رضع, حضانة, مولود, ~طفل, ~أطفال
blocks | toy, preschool, kindergarten | jouet, maternelle | ألعاب أطفال, ~روضة
users | ~team, teamwork, ~community, ~family, ~friends, ~together, ~collaborate, ~collaboration, ~members, ~customers, ~users, ~clients, ~meeting, ~people, ~everyone, ~neighbors, ~neighbours, ~founders | ~équipe, ~communauté, ~famille, ~amis, ~ensemble, ~collaborer, ~collaboration, ~membres, ~clients, ~utilisateurs, ~réunion, ~voisins, ~gens | ~فريق, ~مجتمع, ~عائلة, ~أسرة, ~أصدقاء, ~معا, ~تعاون, ~عملاء, ~مستخدم, ~اجتماع, ~الناس, ~جيران
hand-heart | charity, donate, donation, volunteer, nonprofit, fundraiser, ~kindness, ~handmade, ~handcrafted | bénévole, bénévolat, un don, vos dons, ~solidarité, ~solidaire, ~fait main, ~artisanal, ~artisanale | تبرع, تطوع, متطوع, خيرية, صدقة, زكاة, ~يدوي, ~يدوية, ~يدويا
heart | ~love, ~loved, valentine, ~dating, ~heart, ~favorite, ~favourite, ~romance | ~amour, saint valentin, ~cœur, ~passion | ~حب, ~قلب
dog | dog, puppy, dog walking, dog walker, dog grooming, dog training | chien, chiot, canin, toilettage canin | كلب, كلاب, جرو
cat | cat, kitten | chat, chaton | قطة, قطط
paw-print | pet, vet, veterinary, veterinarian, ~animal, ~wildlife | ~animal, ~animaux, vétérinaire, animalerie | ~حيوان, بيطري, بيطرية, ~أليف
bird | bird, birdwatching | oiseau | طائر, طيور, عصفور
bee | bee, beekeeper, hive, beehive | abeille, ruche, apiculteur | نحل, نحلة, منحل
volcano | volcano, volcanoes, lava, magma, eruption | volcan, magma, éruption | بركان, براكين, حمم
biceps-flexed | ~strong, ~stronger, ~strength | ~plus fort, ~force | ~أقوى, ~قوة
ear | ~listen, ~listening, ear, ~hearing | ~écoutez, ~écouter, ~écoute, oreille, ~audition | ~استمع, ~نستمع, السمع
rabbit | rabbit, bunny | lapin | أرنب
turtle | turtle, tortoise | tortue | سلحفاة, سلاحف
plane | flight, plane, airplane, airline, airport | avion, ~vols, aéroport | طيران, طائرة, مطار
luggage | luggage, suitcase, ~trip, getaway, traveler, traveller, travel agency, travel agent, ~travel | valise, bagage, ~séjour, ~escapade, voyageur, agence de voyage, ~voyage | حقيبة سفر, أمتعة, رحلات, مسافر, وكالة سفر, مكتب سفريات, ~سفر
tree-palm | ~island, ~tropical, ~palm, ~oasis | ~île, palmier, ~oasis, dattes | ~جزيرة, نخيل, نخلة, ~واحة
mountain | mountain, hiking, hike, ~climbing, ~trail, trek | montagne, randonnée, escalade, ~sentier | جبل, جبال, تسلق
tent | camping, tent, campsite, ~camp | camping, tente, bivouac | تخييم, خيمة, ~مخيم
backpack | backpack, backpacking, back to school | sac à dos, cartable, ~rentrée | حقيبة ظهر, عودة للمدارس
map | map, itinerary, ~tour, tourism, geography | itinéraire, tourisme, géographie, visite guidée | خريطة, خرائط, سياحة, ~جولة, جغرافيا
map-pin | ~location, ~address, ~near you, ~nearby, ~downtown, visit us, find us, ~local, ~neighborhood, ~neighbourhood, gps | ~adresse, ~près de chez, ~centre ville, ~quartier, gps, ~local | ~عنواننا, ~موقعنا, زورونا, زرنا, ~فروعنا, ~بالقرب منك
compass | ~explore, ~adventure, compass, ~navigation | ~explorez, ~explorer, ~aventure, boussole | ~استكشف, ~مغامرة, بوصلة, ~قبلة
globe | worldwide, ~global, ~international, ~world, ~countries, ~anywhere | ~international, ~mondial, ~monde, ~partout | ~عالمي, ~دولي, ~العالم, ~أي مكان
car | car, ~driving, ~driver, ~vehicle, car wash, ~garage, road trip, auto repair, auto shop, driving lesson, driving school | voiture, automobile, ~véhicule, covoiturage, ~chauffeur, garage, auto école, carrosserie, permis de conduire | سيارة, ~سائق, ~مركبات, مغسلة سيارات, غسيل سيارات, صيانة سيارات, تعليم القيادة
car-taxi-front | taxi, ~cab, rideshare | taxi, vtc | تاكسي, سيارة أجرة
bus | bus, shuttle, public transport, ~commute | bus, navette, transports en commun | حافلة, باص, ~مواصلات
train-front | trains, by train, the train, railway, ~subway, ~metro, ~tram | trains, le train, ~métro, ~tramway, tgv | قطار, مترو
sailboat | boat, sailing, yacht, ~cruise | bateau, voilier, croisière | قارب, قوارب, يخت, إبحار
scooter | scooter | trottinette, scooter | سكوتر
motorbike | motorbike, motorcycle | moto | دراجة نارية
square-letter-p | parking | parking, stationnement | مواقف سيارات, موقف سيارة
fuel | ~fuel, gasoline, petrol | carburant | وقود, بنزين
camera | camera, ~photo, photography, photographer, photoshoot, ~portrait, photo shoot, photo session, photo studio, wedding photography | ~photo, photographie, photographe, caméra, ~portrait, séance photo, studio photo | كاميرا, تصوير, مصور, ~صور, ~صورك, جلسة تصوير
clapperboard | movie, film, cinema, filmmaker | film, cinéma, tournage | فيلم, أفلام, سينما
eighth-notes | music, song, concert, ~playlist, ~album, choir | musique, chanson, concert, ~playlist, ~album, chorale | موسيقى, أغنية, أغاني
guitar | guitar, ~chord | guitare, ukulélé | غيتار, جيتار
piano | piano | piano | بيانو
drum | drum, percussion | percussion, tambour | طبل, طبول
drama | theatre, theater, comedy, improv, ~characters | théâtre, ~spectacle, comédie, ~personnages | مسرح, مسرحية
palette | art, ~artist, ~painting, watercolor, watercolour, ~gallery, ~color, ~colour, ~creative, ~creativity, art class, painting class, oil painting | art, ~artiste, ~peinture, aquarelle, ~galerie, ~couleur, ~créativité, atelier peinture, cours de peinture | فنون, فنان, الفن, الرسم, ~ألوان, ~إبداع, ورشة رسم
pen-tool | ~design, ~designer, ~logo, ~branding, ~illustration, calligraphy | ~design, graphiste, graphisme, ~logo, ~illustration, calligraphie | ~تصميم, ~مصمم, ~شعار, خط عربي
party-popper | party, ~celebrate, celebration, festival, grand opening, ~event | fête, ~fêter, festival, inauguration, ~événement, ~célébrer | حفلة, احتفال, مهرجان, افتتاح, ~فعالية, ~مناسبات
dices | board game, dice, ~probability | jeu de société, ~probabilité | نرد, ~احتمالات
puzzle | puzzle, escape room, riddle | puzzle, énigme, escape game | لغز, ألغاز
chess-knight | chess, ~strategy | jeu d'échecs, aux échecs, ~stratégie | شطرنج, ~استراتيجية
moon-star | eid, crescent | aïd, croissant de lune | عيد الفطر, عيد الأضحى, هلال, عيد مبارك, عيد سعيد
mosque | mosque, umrah, hajj | mosquée, omra, hajj | مسجد, عمرة, مساجد, ~صلاة, أذان
`;
