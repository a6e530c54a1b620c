/** Things that have an illustration but no line icon. Each line ends with the icon that stands in where a line is needed. */
export const THINGS = `
scarf | scarf, scarves, shawl | écharpe, foulard, châle | وشاح, أوشحة, شال, شالات | shirt
beanie | beanie, woolly hat | bonnet | ~طاقية | snowflake
womans-hat | ~hat | ~chapeau | قبعة | shirt
dress | dress, ~gown | robe | فستان, فساتين | shirt
coat | ~coat, jacket, raincoat | manteau, ~veste, blouson | معطف, معاطف, ~سترة | shirt
jeans | jeans, trousers, denim | jeans, pantalon | جينز, بنطال, ~سروال | shirt
socks | sock | chaussette | جوارب | shirt
sunglasses | sunglasses | lunettes de soleil | نظارة شمسية | glasses
ring | wedding, bride, bridal, engagement ring, wedding ring | mariage, mariée, bague, fiançailles | زفاف, زواج, أعراس, خاتم, خواتم, عروس | gem
lipstick | makeup, lipstick, cosmetics | maquillage, rouge à lèvres, cosmétique | ~تجميل, مكياج, أحمر شفاه | sparkles
nail-polish | manicure, nails, nail salon | manucure, ongles, ~vernis | أظافر | sparkles
soap | soap, wash your hands, ~hygiene | savon, savonnerie, ~hygiène | صابون, غسل اليدين | soap-dispenser-droplet
candle | candle | bougie | شموع, شمعة | flame
rose | roses, rose garden | roses | ورود, الورد, وردة | flower-2
bouquet | bouquet, florist | bouquet, fleuriste | باقة ورد | flower-2
cactus | cactus, ~succulents, ~desert | cactus, ~désert | صبار | sprout
olive | olive | olive | زيتون | leaf
strawberry | strawberry, ~berry | fraise, fruits rouges | فراولة, ~توت | cherry
tomato | tomato, tomatoes | tomate | طماطم, بندورة | apple
avocado | avocado, guacamole | guacamole | أفوكادو | salad
mushroom | mushroom, fungi | champignon | فطريات | sprout
hot-pepper | spicy, ~spice, chili, chilli, hot sauce | épicé, ~épice, piment | توابل, بهارات, فلفل | flame
sushi | sushi | sushi | سوشي | fish
taco | taco, burrito | taco, burrito | تاكو | sandwich
spaghetti | pasta, spaghetti | pâtes, spaghetti | معكرونة | soup
pancakes | pancake, waffle, crepe | crêpe, crêperie, gaufre, pancake | بان كيك, ~كريب | cake-slice
stuffed-flatbread | shawarma, kebab | kebab | شاورما | sandwich
curry-rice | rice, curry, couscous, biryani | riz, curry, couscous | أرز, كسكس, كبسة, كشري, مندي, برياني | soup
bubble-tea | bubble tea, boba | bubble tea | بوبا | cup-soda
horse | horse, pony, horse riding | cheval, poney, équitation | حصان, خيول, فروسية | paw-print
cow | cow, cattle | vache | بقرة, أبقار | paw-print
lion | lion, ~safari, ~zoo | lion, ~safari, ~zoo | ~أسد, ~سفاري | paw-print
elephant | elephant | éléphant | الفيل, فيلة | paw-print
camel | camel, ~sahara | chameau, dromadaire, ~sahara | إبل, ناقة, ~صحراء | tree-palm
spouting-whale | whale | baleine | حوت, حيتان | fish
octopus | octopus, octopuses | pieuvre, poulpe | أخطبوط | fish
butterfly | butterfly, caterpillar | papillon, ~chenille | فراشة | bug
sauropod | dinosaur, fossil | dinosaure, fossile | ديناصور | paw-print
nest-with-eggs | ~nest | ~nid | أعشاش | bird
microbe | bacteria, microbe, germ, virus, ~yeast | bactérie, microbe, virus, ~levure | بكتيريا, جراثيم, فيروس, ~خميرة | microscope
lungs | lung, ~breathe, ~breathing | poumon, ~respirer, ~respirez, respiration | رئة, الرئتين, ~تنفس | wind
bubbles | ~bubble, ~foam | ~bulle | فقاعة, ~رغوة | droplet
shower | shower | douche | استحمام | bath
toothbrush | toothbrush, toothpaste, brush your teeth | brosse à dents, dentifrice, brossage | فرشاة أسنان, معجون أسنان | tooth
beach-with-umbrella | beach, ~vacation, ~resort | plage, ~vacances | شاطئ, شواطئ, ~عطلة, ~إجازة, ~منتجع | tree-palm
bellhop-bell | hotel, hostel, guesthouse, riad, ~concierge | hôtel, gîte, auberge, riad, ~conciergerie | فندق, فنادق | bed
mirror-ball | dance, dancing, dj, disco, nightclub | danse, danser, dj, discothèque | رقص | eighth-notes
violin | violin, orchestra | violon, orchestre | أوركسترا | guitar
saxophone | jazz, saxophone | jazz, saxophone | ساكسفون | eighth-notes
boxing-glove | boxing, kickboxing | boxe | ملاكمة | dumbbell
skateboard | skateboard, skateboarding | skate, skateboard | لوح تزلج | scooter
thought-balloon | ~thought, ~dream, ~imagine, ~remember, ~forget | ~pensée, ~rêve, ~imaginez, ~souvenir, ~oublier | ~حلم, ~أحلام, ~تخيل, ~ذكريات | message-circle
abaya | abaya, jilbab, modest dress, modest fashion, modest wear, modest clothing, modestwear | abaya, jilbab, mode modeste, mode pudique | عباية, عباءة, عبايات, جلباب, جلابيب, ملابس محتشمة, أزياء محتشمة | shirt
hijab | hijab, headscarf, headscarves, khimar | hijab, khimar | حجاب, خمار, طرحة, شيلة, محجبات | shirt
kaftan | kaftan, caftan, djellaba, jalabiya | caftan, djellaba, takchita, gandoura | قفطان, قفاطين, جلابة, جلابية, تكشيطة | shirt
thobe | thobe, kandura, dishdasha | qamis, kamis | ثوب رجالي, ثياب رجالية, دشداشة, كندورة | shirt
lantern | lantern, ramadan, fanous | lanterne, ramadan | فانوس, فوانيس, رمضان, رمضاني, رمضانية | moon-star
dates | medjool, medjool dates, fresh dates, stuffed dates, iftar, suhoor | datte, iftar, ftour | تمر, تمور, رطب سكري, سحور, إفطار صائم | tree-palm
dallah | arabic coffee, saudi coffee, dallah | café arabe | قهوة عربية, قهوة سعودية, دلة | coffee
incense | incense, bakhoor, bukhoor | encens, bakhour | بخور, مبخرة, مباخر | flame
prayer-beads | prayer beads, misbaha, tasbih | chapelet, tasbih | مسبحة, سبحة | moon-star
tagine | tagine, tajine | tajine, tagine | طاجين, طواجن | soup
baklava | baklava, kunafa, knafeh | baklava, pâtisserie orientale | بقلاوة, كنافة, بسبوسة, حلويات شرقية, قطايف | cake-slice
kitchen | kitchen, kitchen cabinet, countertop, kitchenette | cuisine équipée, cuisiniste, cuisine ouverte, cuisine neuve, cuisine sur mesure, cuisine aménagée, plan de travail | مطبخ, مطابخ | refrigerator
dining-table | dining table, dining room, dining set | salle à manger, table à manger | طاولة طعام, غرفة طعام, غرفة سفرة | sofa
wardrobe | wardrobes, closet, fitted wardrobe | armoire, placard, penderie | خزانة, خزائن, دولاب, دواليب | door-open
rug | rug, carpet | tapis | سجاد, سجادة, زربية, زرابي, موكيت | sofa
window | double glazing, curtain, blinds, window cleaning, new windows | fenêtre, rideau, vitrier, double vitrage, volets | نوافذ, ستائر, شبابيك | house
house-with-garden | backyard, front yard, private garden | avec jardin, pavillon | حديقة خاصة | house
faucet | plumber, plumbing, faucet, the tap, tap water, leak, leaky, water heater | plombier, plomberie, robinet, fuite, chauffe eau | سباك, سباكة, صنبور, حنفية, تسرب, تسريب, سخان | wrench
air-conditioner | air conditioning, air conditioner, hvac, heat pump, ac repair | climatisation, climatiseur, clim, pompe à chaleur | مكيف, تكييف | snowflake
sewing-machine | tailor, tailoring, sewing, alterations, seamstress | couturier, couturière, couture, retouche | خياطة, خياط | spool
lawn-mower | lawn, mowing, lawn care, landscaping, landscaper | pelouse, tonte, gazon, paysagiste | قص العشب, عشب طبيعي | sprout
toolbox | handyman, toolbox, odd jobs | bricoleur, homme toutes mains, boîte à outils | صيانة منزلية, صندوق أدوات | wrench
carpentry-saw | carpenter, carpentry, woodworking, joinery | menuisier, menuiserie, ébéniste, charpentier | نجار, نجارة | hammer
brick | bricklayer, masonry, brickwork | maçon, maçonnerie | طوب, طابوق | hard-hat
ladder | ladder, roofer, roofing, gutter | couvreur, toiture, gouttière | عزل أسطح | hard-hat
tyre | tire, tyre | pneu | إطارات, كفرات | car
barber-pole | barber, barbershop | barbier | حلاق, حلاقة | scissors
high-heeled-shoe | high heels, stiletto | escarpin, talons hauts | كعب عالي | sport-shoe
necktie | menswear, necktie, tuxedo | cravate, smoking | بدلة, ربطة عنق | shirt
martial-arts-uniform | karate, judo, taekwondo, jiu jitsu, martial arts | karaté, judo, taekwondo, arts martiaux | كاراتيه, جودو, تايكوندو | dumbbell
french-fries | french fries, fries | frites | بطاطس مقلية, بطاطا مقلية | hamburger
falafel | falafel | falafel | فلافل, طعمية | sandwich
dumpling | dumpling, dim sum, gyoza, empanada | gyoza, empanada | دمبلنغ | soup
pie | pie, apple pie, tart, quiche | tarte, quiche | فطيرة | cake-slice
bagel | bagel | bagel | بيغل | donut
shrimp | shrimp, prawn | crevette, gambas | روبيان, جمبري | fish
tangerine | oranges, orange juice, tangerine | oranges, jus d'orange, clémentine | برتقال, يوسفي | citrus
watermelon | watermelon | pastèque | بطيخ | apple
mango | mango, mangoes | mangue | مانجو | apple
ewe | sheep | mouton, brebis | خروف, أغنام, أضاحي, أضحية | paw-print
balloon | balloon, kids party | ballon de baudruche | بالون | party-popper
christmas-tree | christmas, xmas | noël | كريسماس | trees
jack-o-lantern | halloween | halloween | هالوين | party-popper
fireworks | fireworks, new year's eve | feu d'artifice, nouvel an | ألعاب نارية, رأس السنة | party-popper
anatomical-heart | human heart, cardiologist, heartbeat | cœur humain, cardiologue | عضلة القلب, أمراض القلب | heart-pulse
bone | bone, skeleton | squelette, ostéopathe | عظام | stethoscope
cloud-with-lightning | lightning, thunder, thunderstorm | foudre, tonnerre, orage | البرق, رعد | cloud-rain
`;
