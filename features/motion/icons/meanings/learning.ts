export const LEARNING = `
graduation-cap | student, university, college, ~degree, graduate, education, tutor, tutoring, exam, academy, ~course, ~lesson, ~learn, ~learning, ~study, teacher | étudiant, étudiante, université, diplôme, éducation, soutien scolaire, examen, ~bac, élève, professeur, ~formation, ~leçon, ~apprendre, ~apprenez, ~réviser, ~révision, ~cours | ~طالب, طلاب, جامعة, تعليم, امتحان, أكاديمية, دورات, دورة تدريبية, ~درس, ~دروس, ~تعلم, ~دراسة, ~مدرس
school | school, classroom, campus | école, collège, lycée, campus | مدرسة, مدارس
book-open | books, a book, the book, new book, book club, ~reading, ~reader, novel, bookstore, bookshop, ebook, ~chapter, literature, poetry, ~story, ~read, quran | livres, un livre, le livre, ~lecture, ~lire, ~lecteur, ~roman, librairie, ~chapitre, littérature, poésie, coran | كتاب, الكتب, ~قراءة, ~اقرأ, رواية, ~قصص, ~قصة, قرآن, مكتبات
library-big | library | bibliothèque, médiathèque | ~مكتبة
languages | language, translate, translation, translator, vocabulary, grammar, bilingual, ~fluent, learn english, learn french, learn arabic, learn spanish | ~langue, traduction, traduire, vocabulaire, grammaire, ~bilingue, l'anglais, l'espagnol, conjugaison | ~لغة, ترجمة, مفردات, الإنجليزية
pencil | ~write, ~writing, writer, essay, homework, ~sketch, ~drawing, stationery, ~edit, ~typing, ~capture | ~écrire, ~écriture, ~rédaction, devoirs, ~dessin, papeterie, ~notez | ~كتابة, ~اكتب, ~واجبات, قرطاسية
layers | flashcard, ~layers | flashcard, fiches de révision | بطاقات تعليمية, ~طبقات
circle-question-mark | quiz, ~question, faq, trivia, ~ask, ~why, ~wonder | quiz, ~question, faq, ~pourquoi | ~سؤال, ~أسئلة, ~لماذا, ~اسأل
lightbulb | ~idea, ~tip, ~insight, ~innovation, ~did you know, ~invention, ~smart, ~smarter | ~idée, ~astuce, ~innovation, ~saviez vous, ~invention, ~conseil | ~فكرة, ~أفكار, ~نصيحة, ~نصائح, ~ابتكار, ~هل تعلم
flask-conical | chemistry, science, lab, laboratory, ~experiment, scientist | chimie, science, laboratoire, scientifique | كيمياء, علوم, مختبر, ~علماء
atom | atom, physics, molecule, electron, quantum, nuclear | atome, molécule, électron, quantique, nucléaire, la physique | ذرات, فيزياء, جزيئات, إلكترون
dna | dna, gene, genetics, biology | adn, génétique, biologie | حمض نووي, جينات, وراثة
microscope | microscope, ~cells | microscope, ~cellule | مجهر, ~خلايا
magnet | magnet, magnetism, magnetic | ~aimant, magnétisme, magnétique | مغناطيس
telescope | telescope, astronomy, galaxy, universe | télescope, astronomie, galaxie | تلسكوب, مجرة, فلك
orbit | orbit, ~gravity, solar system, planets, black hole | orbite, ~gravité, système solaire, planètes, trou noir | ~جاذبية, كواكب, نظام شمسي, ثقب أسود
rocket | rocket, ~launch, ~startup, astronaut, spacecraft, ~get started | fusée, ~lancement, ~startup, ~start up, astronaute | صاروخ, ~إطلاق, ~انطلق, ~فضاء, ~شركة ناشئة
triangle-right | geometry, triangle, pythagoras, pythagorean, hypotenuse | géométrie, triangle, pythagore, hypoténuse | مثلث, فيثاغورس
ruler | ~measure, measurement, architect, architecture | ~mesurer, architecte, architecture | ~قياس, معماري
scroll-text | ~history, ~ancient, ~manuscript | ~antique, manuscrit, moyen âge | ~حضارة, مخطوطة
castle | castle, medieval | château, médiéval | قلعة, قلاع
pyramid | pyramid, pharaoh | pyramide, pharaon | أهرام, فراعنة
vote | vote, election, democracy | vote, élection, démocratie | انتخابات, تصويت
newspaper | ~news, newspaper, magazine, blog, journalism | actualité, magazine, blog, presse | ~أخبار, صحيفة, مجلة, مدونة
earth | earth, ~planet, climate, climate change, continent | ~planète, climat, climatique, la terre, continent | ~كوكب, ~الأرض, مناخ
leaf | leaf, ~organic, ~natural, ~eco, ~sustainable, ~sustainability, ~nature, herbal, herb, photosynthesis, chlorophyll, ~environment | ~bio, ~naturel, ~naturelle, ~écologique, écologie, ~nature, photosynthèse, chlorophylle, ~environnement | ~عضوي, ~عضوية, ~طبيعي, ~طبيعية, ~طبيعة, أعشاب, ~بيئة, ~استدامة, تمثيل ضوئي, بناء ضوئي
plant-pot | plant, houseplant | plante | نبات, نبتة
sprout | garden, gardening, gardener, ~seed, seedling, compost, composting, ~soil | jardin, jardinage, jardinier, ~graine, semis, compost, potager, pépinière | ~حديقة, حدائق, ~بذور, ~زراعة, مشتل, ~تربة, تنسيق حدائق
flower-2 | flower, ~bloom, pollen, pollination | fleur, pollen, pollinisation | زهور, أزهار, زهرة
trees | tree, forest, woodland, rainforest | arbre, forêt | شجرة, أشجار, غابة
tractor | farm, farmer, farming, agriculture | la ferme, fermier, agriculteur, agriculture, ~producteurs | مزرعة, مزارع
recycle | recycle, recycling, recycled, ~reuse, ~reusable, zero waste, ~second hand, ~secondhand | recycler, recyclage, recyclé, ~réutilisable, zéro déchet, ~seconde main | تدوير, إعادة استخدام
trash | trash, garbage, rubbish, landfill, food waste | déchet, poubelle, ~gaspillage | نفايات, قمامة
sun | sun, sunlight, sunshine, ~sunny, ~summer | soleil, ~cet été, ~l'été, ~ensoleillé | شمس, ~صيف
solar-panel | ~solar, ~renewable | ~solaire, photovoltaïque, ~renouvelable | طاقة شمسية, ألواح شمسية, طاقة متجددة
sunrise | ~morning, sunrise, ~dawn, ~wake up | ~matin, ~aube, lever du soleil, ~réveil | ~صباح, ~شروق, ~فجر
sunset | sunset, ~evening | coucher du soleil, coucher de soleil | غروب
moon | moon, ~night, ~tonight, ~dark mode, ~overnight | lune, ~nuit, ~mode sombre | قمر, ~ليل, ~ليلة
cloud-rain | rain, rainfall, precipitation, ~condensation, ~storm | pluie, précipitations, ~condensation | مطر, مطرا, أمطار, ~تكاثف, هطول
cloud-sun | weather, ~forecast, ~sky, ~atmosphere | météo, ~ciel, ~atmosphère | طقس, ~سماء, ~الغلاف الجوي
snowflake | snow, ~winter, ~frozen, ~ice, ~freeze | neige, ~hiver, ~surgelé | ثلج, ثلوج, ~شتاء
wind | ~wind, ~oxygen, ~fresh air, ~air quality | vent, ~oxygène, éolienne | رياح, ~أكسجين, ~هواء
droplet | water, ~watering, ~waterproof, evaporation, evaporate, ~moisture | eau, arrosage, arroser, ~étanche, évaporation | ماء, مياه, تبخر, ~ترطيب
waves-horizontal | ocean, sea, surf, surfing, tide, ~diving | océan, mer, surf, marée, plongée | بحر, بحار, أمواج, ~غوص
flame | fire, ~calorie, ~streak, ~wood fired, ~heating, ~oven | feu, ~four, ~calorie, ~chauffage | ~نار, ~سعرات, ~حطب, ~فرن, ~أفران
thermometer | temperature, fever, thermostat, ~heat | température, fièvre, thermostat, ~chaleur | ~حرارة
plug-zap | electricity, electrician, ~electric, electrical | électricité, électricien, ~électrique | كهرباء, كهربائي, ~كهربائية
rainbow | rainbow | arc en ciel | قوس قزح
umbrella | umbrella | parapluie | مظلة
`;
