export const SOFTWARE = `
smartphone | ~app, ~phone, ~smartphone, ~mobile, ~iphone, ~android, screen time, phone repair, screen repair, cracked screen | ~appli, ~application, ~app, ~téléphone, ~smartphone, ~mobile, réparation de téléphone, écran cassé | ~تطبيق, ~هاتف, ~هواتف, ~جوال, ~موبايل, صيانة جوالات, صيانة هواتف, تصليح هواتف, جوالات
laptop | laptop, computer, remote work, ~software | ordinateur, télétravail, ~logiciel, informatique | حاسوب, كمبيوتر, لابتوب, عمل عن بعد
monitor-smartphone | ~devices, ~any device, ~every device | ~appareils, tous vos écrans | ~أجهزتك
app-window | ~website, browser, web app, landing page | site web, site internet, navigateur | موقع إلكتروني, متصفح
layout-dashboard | dashboard, ~one place, ~all in one, ~template, ~widget | tableau de bord, ~tout en un, ~seul endroit, ~même endroit | لوحة تحكم, ~مكان واحد, ~قوالب
download | download, ~install, app store, google play | télécharger, téléchargez, télécharge, ~installez | حمل التطبيق, ~تحميل, تنزيل
upload | ~upload, ~import | ~importer, ~importez | ارفع الملف, ~استيراد
cloud | cloud, ~backup, cloudy | cloud, nuage, ~sauvegarde | ~سحابة, سحابي, غيوم, نسخ احتياطي
refresh-cw | sync, synced, syncing, ~update, ~automatic, ~automatically | synchronisation, synchronisé, synchronise, ~mise à jour, ~automatique, ~automatiquement | مزامنة, ~تحديث, ~تلقائي, ~تلقائيا
wifi | wifi, wi fi, ~internet, broadband | wifi, wi fi, ~internet | واي فاي, ~إنترنت, wifi
wifi-off | offline, no internet, without internet, no signal, no wifi, no connection | hors ligne, hors connexion, sans connexion, sans internet, sans réseau | دون إنترنت, بدون إنترنت, بلا إنترنت, دون اتصال, بدون اتصال
bluetooth | bluetooth, ~wireless | bluetooth, ~sans fil | بلوتوث, ~لاسلكي, ~لاسلكية
battery-charging | battery, charger, ~charging, ~recharge | ~batterie, chargeur, ~recharge | بطارية, شاحن
lock | privacy, ~private, encrypted, encryption, ~confidential, ~lock | confidentialité, vie privée, chiffrement, ~confidentiel, cadenas | خصوصية, تشفير, مشفر, مشفرة, قفل
shield-check | ~secure, security, ~safe, ~safety, ~protect, ~protection, ~protected, insurance, warranty, ~guarantee, ~guaranteed | ~sécurité, sécurisé, sécurisée, ~protéger, ~protégez, ~protège, ~protection, assurance, garantie, ~garanti | ~أمان, ~آمنة, ~حماية, تأمين, ضمان, ~يحمي
shield-exclamation-point | phishing, scam, fraud, hacker, malware | hameçonnage, arnaque, fraude, piratage | احتيال, تصيد, اختراق
fingerprint-pattern | fingerprint, biometric, two factor | empreinte digitale, biométrie | بصمة إصبع, تحقق بخطوتين
bot | ai, robot, chatbot, artificial intelligence, robotics | ia, robot, chatbot, intelligence artificielle, robotique | ذكاء اصطناعي, روبوت
workflow | workflow, automation, automate | automatisation, automatiser, automatisez | أتمتة
code-xml | coding, developer, programming, api, javascript, ~python, to code, your code, open source | programmation, développeur, coder, api, ~python | برمجة, مبرمج, مطورين
bug | ~bug, insect, pest, debugging | ~bug, insecte | حشرة
database | database, ~storage | base de données, ~stockage | قاعدة بيانات, ~تخزين
server | ~server, ~hosting | hébergeur | خوادم, ~استضافة
cpu | ~processor, microchip, ~electronics, ~technology | processeur, ~électronique, ~technologie | ~إلكترونيات, ~تقنية, ~تكنولوجيا
search | ~search, ~find, seo | ~recherche, ~rechercher, ~cherchez, ~trouvez, ~trouver | ~ابحث, ~بحث
bell-ring | reminder, ~remind, notification, ~alert, notify, ~never miss, ~never forget | ~rappel, notification, ~alerte | تذكير, ~تنبيه, إشعار, يذكرك
mail | email, e mail, inbox, newsletter, ~mail | email, e mail, mail, courriel, newsletter, ~courrier | بريد, إيميل
message-circle | ~chat, ~message, messaging, ~conversation, comment below, whatsapp, sms, text us, ~dm | ~message, messagerie, ~conversation, ~discuter, ~discutez, whatsapp, sms | ~رسالة, ~رسائل, ~محادثة, دردشة, واتساب, راسلنا
phone | call us, call now, call today, phone call, hotline, contact us | appelez, contactez, appel téléphonique | اتصل, مكالمة, تواصل معنا
video | ~video, webcam, video call, vlog, livestream | ~vidéo, ~filmer, visio, visioconférence | ~فيديو, بث مباشر
mic | podcast, microphone, ~voice, ~dictate, singing, ~singer, karaoke, public speaking, ~record | podcast, ~micro, ~voix, dictée, chant, chanter, karaoké | بودكاست, ميكروفون, ~صوتك, غناء
share-2 | ~share, ~sharing, social media | ~partager, ~partagez, ~partage, réseaux sociaux | ~شارك, ~مشاركة, تواصل اجتماعي
link | ~link, ~integration | ~lien, ~intégration | ~رابط, ~روابط
qr-code | qr, barcode | qr, code barres | باركود, qr
scan-line | ~scan, scanner, ~scanning | scanner, scannez, scanne, numériser | ~امسح, مسح ضوئي
file-text | ~document, pdf, paperwork, cv, ~file, invoice, invoicing | document, pdf, paperasse, cv, ~fichier, facture, facturation, ~devis | مستند, وثيقة, وثائق, ~ملف, سيرة ذاتية, فاتورة, فواتير
folder-open | folder, ~organize, ~organise, ~organized, ~organised | ~dossier, ~organiser, ~organisez, ~organise | مجلد, ~تنظيم, ~نظم
notebook-pen | ~notes, notes app, your notes, notebook, ~journal, journaling, diary, note taking | ~notes, vos notes, prise de notes, carnet, cahier, journal intime | ~ملاحظة, ملاحظاتك, تطبيق ملاحظات, دفتر, ~مذكرات, ~يوميات
list-checks | task, checklist, to do list, todo, to dos, ~chore, ~list, ~productivity | tâches, checklist, ~liste, ~productivité | مهام, مهامك, ~قائمة, ~إنتاجية
table | spreadsheet, ~excel | tableur, excel | جداول بيانات, إكسل
sliders-horizontal | ~customize, ~customise, ~customizable, ~custom, ~personalize, ~personalized, ~personalised, ~settings | ~personnaliser, ~personnalisez, ~personnalisé, ~sur mesure, ~réglages | ~تخصيص, ~إعدادات, ~مخصص, ~مخصصة
pointer | one tap, ~tap, one click, ~click, ~swipe | un clic, ~clic, cliquez, ~un geste | ~نقرة, لمسة واحدة, ~ضغطة, ~اضغط
user-plus | sign up, signup, ~join, ~register, enroll, enrol, ~invite, subscribe | inscription, inscrivez, inscris, ~rejoignez, abonnez | سجل الآن, ~انضم, اشترك
gamepad-2 | gaming, gamer, video game, ~game, esports, arcade | jeu vidéo, jeux vidéo, ~jeu, gaming | ~لعبة, ~ألعاب
headphones | headphones, earbuds, audiobook | écouteurs, casque audio, livre audio | ~سماعة, كتب صوتية
tv | tv, television, ~streaming | télévision, télé, ~streaming | تلفاز, تلفزيون, ~مسلسل
keyboard | ~keyboard | ~clavier | لوحة مفاتيح
`;
