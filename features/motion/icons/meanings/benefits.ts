export const BENEFITS = `
zap | ~fast, ~faster, ~instant, ~instantly, ~quick, ~quickly, ~speed, ~energy, ~powerful, ~in seconds | ~rapide, ~rapidement, ~vite, ~instantané, ~instantanément, ~énergie, ~puissant, ~vitesse | ~سريع, ~سريعة, ~سرعة, ~أسرع, ~فوري, ~فورا, ~طاقة
clock | ~hour, save time, saves time, ~on time, opening hours, 24 / 7, open late, open daily, ~real time, time tracking | ~heure, horaires, gagnez du temps, gagner du temps, ~temps réel | ~ساعة, ~وقت, ~دوام, مدار الساعة
timer | timer, ~minute, ~seconds, pomodoro, stopwatch | minuteur, ~minute, ~secondes, chrono, pomodoro | ~دقيقة, ~دقائق, ~ثوان, ~ثواني, بومودورو
hourglass | deadline, limited time, last chance, ends soon, ~wait, ~waiting, countdown, procrastination | dernière chance, durée limitée, ~attente, ~attendre, date limite, procrastination | فترة محدودة, آخر فرصة, ~انتظار, تسويف
alarm-clock | ~alarm | ~alarme | منبه
calendar-check | appointment, booking, reservation, ~reserve, book now, book today, book online, book your, book a, book an, book in, rsvp | ~rendez vous, réservation, réserver, réservez, réserve ta, réserve ton, prenez rendez vous, prendre rendez vous, sur rendez vous, rdv | موعد, ~مواعيد, حجز, احجز, حجوزات
calendar-days | calendar, ~schedule, ~scheduling, ~planner, ~weekly, ~monthly, ~weekend, ~week, ~monday, ~tuesday, ~wednesday, ~thursday, ~friday, ~saturday, ~sunday, ~every day, ~a day, ~daily, ~timeline | calendrier, agenda, ~planning, planifier, planifiez, ~semaine, ~week end, ~lundi, ~mardi, ~mercredi, ~jeudi, ~vendredi, ~samedi, ~dimanche, ~chaque jour, ~par jour, ~quotidien | ~تقويم, جدولة, ~جدول, ~أسبوع, ~أسبوعي, ~السبت, ~الجمعة, ~الخميس, ~كل يوم, ~يوميا
repeat | ~habit, ~routine, ~repeat, ~repetition, ~recurring | ~habitude, ~routine, ~répétition | ~عادات, ~روتين, ~تكرار
target | ~goal, ~target, ~focus, ~focused, ~precise, ~accurate, ~mission | ~objectif, ~concentration, ~précision, ~mission | ~هدف, ~أهداف, ~تركيز, ~دقة
star | rating, ~rated, reviews, ~star | avis clients, ~étoile, ~avis | ~تقييم, ~نجوم, ~نجمة
award | award, ~certified, ~certificate, ~certification, ~quality, ~expert, ~licensed, medal | ~certifié, ~certification, ~qualité, ~expert, médaille, primé | جائزة, جوائز, ~شهادة, ~معتمد, ~معتمدة, ~جودة, ~خبراء, ~خبرة
crown | ~premium, ~vip, ~royal, ~exclusive | ~premium, ~vip, ~royal, ~exclusif | ~ملكي, ~حصري, ~حصرية
sparkles | ~magic, ~beauty, ~beautiful, ~spotless, ~sparkle, ~glow, ~shine, ~brand new | ~magie, ~magique, ~beauté, ~éclat, ~nouveauté | ~سحر, ~جمال, ~لمعان
face-slightly-smiling | ~happy, ~smile, ~fun, ~joy, ~friendly, happiness, ~mood | ~heureux, ~sourire, ~joie, ~bonheur, ~humeur, ~plaisir | ~سعادة, ~ابتسامة, ~فرح, ~متعة, ~مزاج
face-slightly-frowning | ~frustrated, ~frustrating, ~tired of, ~sick of, ~overwhelmed | ~marre, ~débordé, ~frustrant | ~إحباط, ~مللت, ~تعبت
thumbs-up | ~easy, ~easily, ~effortless, ~recommended, ~satisfaction, ~hassle free, ~no hassle | ~facile, ~facilement, ~sans effort, ~recommandé, ~satisfait | ~سهل, ~سهلة, ~سهولة
badge-check | ~verified, ~authentic, ~genuine, ~reliable, ~approved, ~vetted | ~vérifié, ~authentique, ~fiable | ~موثوق, ~موثوقة, ~أصلي, ~أصلية
triangle-exclamation-point | warning, ~danger, ~risk, ~mistake, ~error | ~danger, ~risque, ~erreur | تحذير, ~خطر, ~مخاطر, ~خطأ, ~أخطاء
infinity | ~unlimited, ~lifetime, ~forever, ~endless | ~illimité, ~illimitée, ~à vie | ~غير محدود, ~بلا حدود, ~مدى الحياة
feather | ~lightweight, feather | ~léger, ~légère, plume | ~خفيف الوزن, ريشة
ban | no ads, ad free, no fees, no hidden fees, no commitment, no contract, no subscription | sans pub, sans publicité, sans frais, sans engagement, sans abonnement | بدون إعلانات, بلا إعلانات, دون إعلانات, بدون رسوم, بلا رسوم, دون رسوم
person-wheelchair | ~accessibility, wheelchair | ~accessibilité, fauteuil roulant | ذوي الإعاقة, كرسي متحرك
signpost | ~option, ~choice, ~choose, ~decide, ~decision | ~choix, ~choisir, ~choisissez, ~décision | ~اختر, ~خيارات, ~قرار
route | ~journey, ~route, roadmap, ~step by step, ~next step, ~plan | ~trajet, ~parcours, ~chemin, ~étape | ~مسار, ~خطة, ~خطوة
flag | ~finish line, ~milestone, ~challenge | ~défi, ligne d'arrivée | ~تحدي, ~إنجاز
hand-helping | ~help, ~advice, ~guidance | ~aide, ~aider, ~accompagnement | ~مساعدة, ~نساعدك, ~استشارة
audio-lines | sound, sound wave, echo, acoustics, ~audio, ~noise, ~vibration | le son, du son, onde sonore, écho, acoustique, ~audio, ~bruit, ~vibration | الصوت, موجات صوتية, صدى, ~صوت, ~ضجيج, ~ضوضاء
volume-x | ~quiet, ~silence, ~distraction | ~silence, ~distraction | ~صمت, ~تشتت
shuffle | ~chaos, ~messy, ~scattered, ~clutter | ~chaos, ~désordre, ~éparpillé, ~éparpillées | ~فوضى, ~مبعثرة
door-open | ~now open, ~welcome, ~open house, ~doorstep | ~portes ouvertes, ~bienvenue, ~ouverture | ~أهلا, ~مرحبا
`;

/** Phrases that hold a listed word and mean something else. */
export const IDIOMS = `
none | piece of cake, of course, walk through, walk you through, walk in, pay attention, pay off, on tap, tap into, in mind, never mind, by heart, heart of, keep an eye, eye on, bread and butter, food for thought, in house, on the house, recipe for success, recipe for disaster, break the ice, break the bank, sea of, hot dog, fire up, wind down, power plant, for sale, 360 degree, degrees, hours of, easy as pie, rain or shine, cherry on top, ice cold, good job, great job, good news, go nuts, walking through, nothing to learn, nothing to install, nothing to download, nothing to pay, hat trick, coat of, sound good, sounds good, sounds like, sounds great, sound familiar, sounds familiar, safe and sound, big apple, apple store, apple pay, cat eye, sun protection, full plate, lion's share, early bird, bread winner, bank holiday, food bank, blood bank, river bank, power bank, test drive, tree of, family tree, salt of, for the planet, a la carte, fish out, pie chart, rain check, cookie cutter, couch to, baby steps, flight of, window shopping, dress code, dress up, dress rehearsal, suit yourself | rendez vous chez, rendez vous sur, pomme de terre, au cœur, par cœur, coup de cœur, coup d'œil, clin d'œil, au cours, en cours, tout le monde, remise en forme, remise des, en train, l'eau à la bouche, feu vert, à tout prix, lien en bio, du pain sur la planche, fruit de, fruit du, en argent, micro entreprise, à votre avis, chat en direct, par chat, eau de, au sein, tête de, chef d'œuvre, point de vente, pot de, cerise sur le gâteau, coup de pouce, bras de mer, mal de mer, prise en charge, à la carte, plateau de, banque alimentaire, robe des champs | في قلب, ظهر قلب, مالك, كمال, بيت القصيد, بحر من, نفس الوقت, تطبيق عملي, ماء الورد, ماء الزهر, بنك الطعام, بنك الدم, حبة البركة
`;
