/** Things that have an illustration but no line icon. Each line ends with the icon that stands in where a line is needed. */
export const THINGS = `
scarf | scarf, scarves, shawl | écharpe, foulard, châle | وشاح, أوشحة, شال, شالات | shirt
beanie | beanie, woolly hat | bonnet | طاقية | snowflake
womans-hat | hat | chapeau | قبعة | shirt
dress | dress, gown, kaftan, abaya | robe, caftan | فستان, فساتين, عباية, عباءة, قفطان | shirt
coat | coat, jacket, raincoat | manteau, veste, blouson | معطف, معاطف, سترة | shirt
jeans | jeans, trousers, denim | jeans, pantalon | جينز, بنطال, سروال | shirt
socks | sock | chaussette | جوارب | shirt
sunglasses | sunglasses | lunettes de soleil | نظارة شمسية | glasses
ring | wedding, bride, bridal, engagement ring, wedding ring | mariage, mariée, bague, fiançailles | زفاف, زواج, أعراس, خاتم, خواتم, عروس | gem
lipstick | makeup, lipstick, cosmetics | maquillage, rouge à lèvres, cosmétique | تجميل, مكياج, أحمر شفاه | sparkles
nail-polish | manicure, nails, nail salon | manucure, ongles, vernis | أظافر | sparkles
soap | soap, wash your hands, hygiene | savon, savonnerie, hygiène | صابون, غسل اليدين | soap-dispenser-droplet
candle | candle | bougie | شموع, شمعة | flame
rose | roses, rose garden | roses | ورود, الورد, وردة | flower-2
bouquet | bouquet, florist | bouquet, fleuriste | باقة ورد | flower-2
cactus | cactus, succulents, desert | cactus, désert | صبار | sprout
olive | olive | olive | زيتون | leaf
strawberry | strawberry, berry | fraise, fruits rouges | فراولة, توت | cherry
tomato | tomato, tomatoes | tomate | طماطم, بندورة | apple
avocado | avocado, guacamole | guacamole | أفوكادو | salad
mushroom | mushroom, fungi | champignon | فطريات | sprout
hot-pepper | spicy, spice, chili, chilli, hot sauce | épicé, épice, piment | توابل, بهارات, فلفل | flame
sushi | sushi | sushi | سوشي | fish
taco | taco, burrito | taco, burrito | تاكو | sandwich
spaghetti | pasta, spaghetti | pâtes, spaghetti | معكرونة | soup
pancakes | pancake, waffle, crepe | crêpe, crêperie, gaufre, pancake | بان كيك, كريب | cake-slice
stuffed-flatbread | shawarma, falafel, kebab | kebab, falafel | شاورما, فلافل | sandwich
curry-rice | rice, curry, couscous, biryani | riz, curry, couscous | أرز, كسكس, كبسة, كشري, مندي, برياني | soup
bubble-tea | bubble tea, boba | bubble tea | بوبا | cup-soda
horse | horse, pony, horse riding | cheval, poney, équitation | حصان, خيول, فروسية | paw-print
cow | cow, cattle | vache | بقرة, أبقار | paw-print
lion | lion, safari, zoo | lion, safari, zoo | أسد, سفاري | paw-print
elephant | elephant | éléphant | الفيل, فيلة | paw-print
camel | camel, sahara | chameau, dromadaire, sahara | إبل, ناقة, صحراء | tree-palm
spouting-whale | whale | baleine | حوت, حيتان | fish
octopus | octopus, octopuses | pieuvre, poulpe | أخطبوط | fish
butterfly | butterfly, caterpillar | papillon, chenille | فراشة | bug
sauropod | dinosaur, fossil | dinosaure, fossile | ديناصور | paw-print
nest-with-eggs | nest | nid | أعشاش | bird
microbe | bacteria, microbe, germ, virus, yeast | bactérie, microbe, virus, levure | بكتيريا, جراثيم, فيروس, خميرة | microscope
lungs | lung, breathe, breathing | poumon, respirer, respirez, respiration | رئة, الرئتين, تنفس | wind
bubbles | bubble, foam | bulle | فقاعة, رغوة | droplet
shower | shower, faucet, the tap, tap water | douche, robinet | استحمام, صنبور, حنفية | bath
toothbrush | toothbrush, toothpaste, brush your teeth | brosse à dents, dentifrice, brossage | فرشاة أسنان, معجون أسنان | tooth
beach-with-umbrella | beach, vacation, resort | plage, vacances | شاطئ, شواطئ, عطلة, إجازة, منتجع | tree-palm
bellhop-bell | hotel, hostel, guesthouse, riad, concierge | hôtel, gîte, auberge, riad, conciergerie | فندق, فنادق | bed
mirror-ball | dance, dancing, dj, disco, nightclub | danse, danser, dj, discothèque | رقص | eighth-notes
violin | violin, orchestra, cello | violon, orchestre | أوركسترا | guitar
saxophone | jazz, saxophone | jazz, saxophone | ساكسفون | eighth-notes
boxing-glove | boxing, kickboxing, martial arts | boxe, arts martiaux | ملاكمة | dumbbell
skateboard | skateboard, skateboarding | skate, skateboard | لوح تزلج | scooter
thought-balloon | ~thought, ~dream, ~imagine, ~remember, ~forget | ~pensée, ~rêve, ~imaginez, ~souvenir, ~oublier | ~حلم, ~أحلام, ~تخيل, ~ذكريات | message-circle
`;
