export const TRADE = `
store | ~shop, ~store, ~boutique, storefront, ~small business, ~retail, ~marketplace | ~boutique, ~magasin, ~commerce, ~commerçant | ~متجر, ~متاجر, ~محل, ~دكان, ~سوق
shopping-bag | shopping, shop now, ~buy, ~purchase, ~new collection | shopping, ~achat, ~acheter, ~achetez, ~nouvelle collection | تسوق, ~شراء, ~اشتر, ~اشتري, ~تشكيلة
shopping-cart | cart, ~checkout, ~ecommerce, ~e commerce, online store, online shop, order now, order online, order today, ~orders, ~your order | commandez, commander, ~commande, boutique en ligne, e commerce | اطلب, ~طلبك, ~طلباتك, متجر إلكتروني
truck | delivery, deliver, delivered, shipping, shipped, courier, truck, movers, logistics, freight | livraison, livrons, livrer, livreur, ~expédition, camion, déménagement, logistique, livré chez | توصيل, نوصل, شحن مجاني, شحن سريع, شاحنة, نقل أثاث
package | ~package, parcel, ~packaging, ~inventory, unboxing, ~box | colis, ~emballage, ~inventaire, ~coffret | طرود, ~تغليف, ~مخزون, ~صندوق
gift | gift, giveaway, ~reward, ~bonus, ~for free, ~free trial, ~it's free, ~on us, ~free month | cadeau, ~offert, ~offerte, ~récompense, ~gratuit, ~gratuite, ~gratuitement, ~essai gratuit | هدية, هدايا, ~مكافأة, ~مكافآت, ~مجانا, ~مجاني, ~مجانية
badge-percent | discount, sale, % off, promo code, coupon, black friday, special offer, cashback, half price | remise, soldes, code promo, en promo, ~promotion, de réduction, offre spéciale, moitié prix | خصم, خصومات, تخفيض, ~عروض, كوبون, عرض خاص
tag | ~price, ~pricing, ~affordable, ~cost, ~cheaper | ~prix, ~tarif, ~abordable, ~coût | ~سعر, ~أسعار, ~تكلفة
wallet | wallet, ~budget, budgeting, expense, ~spending, finances | portefeuille, ~budget, dépense, finances | محفظة, ~ميزانية, مصاريف, مصروف, نفقات, إنفاق
piggy-bank | savings, save money, saving money | épargne, épargner, ~économiser, ~économisez, ~économies, tirelire |
coins | coin, interest rate, compound interest, ~pension, ~inflation | monnaie, intérêts composés, taux d'intérêt, ~inflation | ادخار, مدخرات, ادخر, توفير المال, فائدة مركبة, ~تضخم
banknote | money, ~cash, salary, payroll, ~income, get paid, loan, ~refund, ~currency | ~argent, salaire, ~revenus, ~remboursement, ~remboursé, emprunt | ~مال, أموال, نقود, فلوس, راتب, رواتب, قرض, قروض, ~تمويل
credit-card | payment, ~pay, credit card, debit card, ~subscription, ~contactless | paiement, payer, payez, carte bancaire, ~abonnement | ادفع, مدفوعات, ~الدفع, بطاقة ائتمان, ~اشتراك, ~تقسيط
landmark | bank, banking, ~government, ~monument, ~heritage, ~vat, museum | banque, bancaire, mairie, ~patrimoine, monument, ~taxe, ~tva, musée | بنك, بنوك, ~مصرف, ~تراث, ~ضريبة, متحف, متاحف
receipt-text | receipt, ~bills, billing | note de frais | إيصال
calculator | calculator, accounting, accountant, bookkeeping, ~calculate, math, maths, mathematics, arithmetic, algebra, ~equation, tax return, tax preparation, taxes, ~tax | ~calcul, calculatrice, comptabilité, comptable, maths, mathématiques, algèbre, ~équation, déclaration d'impôts, ~impôt | محاسبة, محاسب, حاسبة, رياضيات, ~احسب, ~معادلة, إقرار ضريبي, ~ضرائب
trending-up | ~growth, profit, revenue, invest, investing, investment, ~boost, ~increase, ~improve, ~progress, more sales, ~grow, ~better | ~croissance, ~bénéfices, investir, investissement, chiffre d'affaires, ~progrès, ~progresser, ~progressez, ~augmentez, ~boostez, ~ventes, ~mieux | ~نمو, أرباح, استثمار, استثمر, ~مبيعات, ~زيادة, ~تقدمك, ~تحسن
trending-down | ~decline, ~decrease, ~reduce, cut costs | ~baisse, ~réduire, ~réduisez | ~انخفاض, ~تقليل, ~قلل
chart-column | analytics, statistics, stats, chart, ~metric, ~insights, ~report, ~data, ~results | statistique, ~graphique, ~analyse, ~données, ~résultats, ~indicateur | إحصائيات, إحصاءات, ~تحليلات, ~تقارير, ~تقرير, ~بيانات, ~نتائج
chart-pie | fraction, ~percentage, market share | fraction, ~pourcentage | كسور, نسبة مئوية
chart-candlestick | trading, stock market, ~stocks, trader | ~bourse, trading | بورصة, ~تداول, ~أسهم
bitcoin | bitcoin, crypto, cryptocurrency | bitcoin, crypto, cryptomonnaie | بيتكوين, عملات رقمية
briefcase-business | ~job, ~career, hiring, ~freelancer, ~freelance, recruitment, ~business, ~professional, ~interview, ~consulting | emploi, ~carrière, recrutement, recrute, recrutons, ~freelance, ~entreprise, ~professionnel, ~travail | ~وظيفة, وظائف, توظيف, ~مهنة, ~أعمال, ~شركة, ~عمل حر
building-complex | ~office, coworking, apartment, ~headquarters, ~city, real estate | ~bureaux, coworking, appartement, immeuble, immobilier, immobilière, ~ville | ~مكاتب, شقة, شقق, عقار, عقاري, عقارية, ~مدينة
factory | factory, manufacturing, ~industrial | usine, industrie, ~industriel | مصنع, مصانع, ~تصنيع
warehouse | warehouse, ~wholesale, self storage | entrepôt, ~grossiste | مستودع, ~مخزن
handshake | ~partner, partnership, ~trust, ~trusted, ~agreement, ~negotiate | ~partenaire, partenariat, ~confiance | شراكة, ~شريك, ~شركاء, ~ثقة
megaphone | marketing, advertising, ~campaign, ~announcement, ~ads | marketing, publicité, ~annonce | تسويق, ~إعلان, ~حملة
presentation | ~presentation, webinar, ~conference, ~slides, ~workshop, seminar | ~présentation, webinaire, ~conférence, séminaire | عرض تقديمي, ندوة, مؤتمر, ~ورشة
scale | lawyer, ~legal, attorney, law firm, justice | avocate, cabinet d'avocats, juridique, justice, notaire | محامي, محام, محاماة, ~قانونية, ~عدالة
signature | ~contract, ~signature, e sign | ~contrat, signer, signez | ~توقيع, ~عقود
ticket | ticket, ~admission | billet, billetterie, ticket | تذكرة, تذاكر
headset | customer service, customer support, ~support, helpdesk, call center | service client, ~assistance | خدمة العملاء, دعم فني
scissors | haircut, hairdresser, ~hair, ~salon, ~stylist, beard, ~grooming | coiffeur, coiffeuse, coiffure, ~cheveux, ~tailleur, barbe, ~toilettage | ~صالون, تصفيف, قص شعر
shirt | shirt, ~clothes, ~clothing, ~fashion, ~outfit, ~apparel, hoodie, streetwear, ~cotton, ~linen | ~vêtement, chemise, t shirt, ~la mode, ~de mode, ~tenue, friperie, ~coton | ~ملابس, ~أزياء, قميص, قمصان, ~موضة
handbag | handbag, ~purse, ~tote, ~bag | ~sac, maroquinerie | ~حقيبة, حقائب, شنطة
sport-shoe | shoe, sneaker, footwear, ~trainers | chaussure, baskets, sneaker | حذاء, أحذية
gem | jewelry, jewellery, jeweler, diamond, necklace, earring, bracelet, ~luxury | bijou, bijouterie, joaillerie, diamant, ~collier, ~bracelet, ~luxe | مجوهرات, ألماس, ~أساور, ~قلادة, ~فاخر, ~فاخرة, ~فخامة
watch | ~watches, smartwatch, wristwatch, watchmaker | montres, une montre, horlogerie, horloger, montre connectée | ساعة يد, ساعة ذكية, ساعات يد
glasses | ~glasses, eyewear, optician | lunettes, opticien | نظارة, بصريات
spray-can | cleaning, ~cleaner, housekeeping | nettoyage, ménage | تنظيف
perfume-bottle | perfume, fragrance, ~scent, oud | ~parfum, parfumerie, parfums, eau de parfum, oud | عطر, عطور, دهن العود, مسك
soap-dispenser-droplet | skincare, ~skin, lotion, shampoo, serum, moisturizer | ~peau, shampoing, sérum | ~بشرة, شامبو, مستحضرات
washing-machine | laundry, laundromat, dry cleaning | lessive, laverie, pressing, ~linge | ~غسيل, مغسلة, غسالة
wrench | repair, ~fix, mechanic, ~maintenance, ~tool | réparation, réparer, réparons, répare, mécanicien, dépannage, ~outil | صيانة, ~إصلاح, تصليح, ميكانيكي, ~أدوات
hammer | renovation, diy, remodel | rénovation, bricolage, ~travaux | ترميم
hard-hat | construction, contractor, ~engineering | chantier, construction, ~ingénierie | مقاولات, مقاول, ~هندسة
paint-roller | house painting, ~decorating, wallpaper, painter, interior painting, exterior painting, fresh paint | papier peint, peintre en bâtiment, ravalement, peinture intérieure | دهان, ~طلاء, دهانات, صباغ, نقاش
sofa | furniture, sofa, couch, interior design, ~decor, living room, ~comfort, ~cozy, ~cosy, coffee table, armchair | meuble, mobilier, canapé, ~déco, ~décoration, ~confort, salon marocain, fauteuil, table basse | أثاث, أريكة, كنب, ~ديكور, مفروشات, غرفة معيشة, غرفة جلوس, مجالس
lamp | lamp, ~lighting | lampe, luminaire, ~éclairage | ~إضاءة, مصابيح
amphora | pottery, ceramic, ~clay, vase, potter, ~antique | poterie, céramique, ~argile, vase, potier, ~antiquité | فخار, خزف, ~سيراميك
spool | knitting, yarn, embroidery, ~fabric, ~textile, crochet, ~wool | tricot, ~laine, broderie, ~tissu, ~textile | ~تطريز, ~قماش, ~أقمشة, حياكة, ~صوف
house | house, ~home, mortgage, ~property, villa, ~household, ~landlord | ~maison, ~domicile, ~logement, villa, ~loyer, ~chez vous | ~منزل, منازل, ~بيت, بيوت, فيلا, ~سكن
key-round | ~keys, locksmith, password, passkey | ~clés, serrurier, mot de passe | ~مفاتيح, كلمة مرور, كلمة سر, كلمات مرور
printer | printer, printing, print shop | imprimante, imprimerie, imprimer | طباعة, طابعة, مطبعة
`;
