export const FOOD = `
coffee | coffee, espresso, latte, cappuccino, cafe, barista, roastery, cold brew, flat white, ~mug, ~cups | café, expresso, espresso, cappuccino, torréfaction, torréfacteur, torréfié, barista, cafetière, ~tasse | قهوة, مقهى, كافيه, اسبريسو, لاتيه, كابتشينو, محمصة, فنجان, ~أكواب
croissant | croissant, pastry, bakery, bakehouse, baker, ~bake, ~baked, ~baking, patisserie | croissants, un croissant, le croissant, viennoiserie, boulangerie, boulanger, boulangère, brioche, fournil, pain au chocolat | مخبز, مخبزة, مخبوزات, كرواسون, معجنات, فطائر, مخابز, مناقيش
bread | bread, loaf, loaves, sourdough, baguette, ~dough, ~bun | pain, baguette, levain, miche | خبز, رغيف, أرغفة, ~عجين, ~عجينة
wheat | flour, wheat, ~grain, barley, ~cereal, ~harvest | farine, blé, ~céréale, ~récolte, ~moisson | قمح, طحين, ~شعير, ~حصاد
jar | honey, ~jar, ~pickles | miel, ~bocal | عسل, ~مخلل
teapot | tea, teahouse, teapot, matcha, chai | du thé, un thé, de thé, le thé, thés, thé vert, théière, tisane, matcha | شاي, ~إبريق, أتاي
wheat-off | gluten free, no gluten | sans gluten | خال من الغلوتين, خالي من الغلوتين, خالي من الجلوتين, بدون غلوتين, بدون جلوتين
cake | cake, birthday, ~anniversary | gâteau, anniversaire | كعكة, كعك, كيك, كيكة, تورتة, عيد ميلاد
cake-slice | dessert, cheesecake, brownie | dessert, pâtisserie, pâtissier, macaron | حلويات, تحلية
cupcake | cupcake, muffin | cupcake, muffin | كب كيك
cookie | cookie, biscuit, ~snack | biscuit, cookie | بسكويت, كوكيز, معمول
donut | donut, doughnut | beignet, donut | دونات
candy | candy, sweets, ~caramel | bonbon, confiserie, ~caramel | حلوى, سكاكر
chocolate-bar | chocolate, cocoa | chocolat, chocolatier, cacao | شوكولاتة, شوكولا, كاكاو
ice-cream-cone | ice cream, gelato, sorbet | glaces, glace artisanale, crème glacée, sorbet, glacier artisanal | آيس كريم, بوظة, مثلجات, جيلاتو
pizza | pizza, pizzeria | pizza, pizzeria | بيتزا
hamburger | burger, hamburger, cheeseburger, fast food | burger, hamburger, fast food | برغر, برجر, همبرغر, وجبات سريعة
sandwich | sandwich, panini | sandwich, panini, ~tartine | ساندويتش, سندويش, شطيرة, شطائر
salad | salad, healthy meal, healthy food, eat healthy, ~diet, nutrition, nutritionist | salade, repas sain, manger sain, ~nutrition, diététique, diététicienne | ~سلطات, طبق سلطة, ~تغذية, ~حمية, أكل صحي, وجبة صحية, نظام غذائي
soup | soup, ramen, noodle | soupe, ramen, nouille | حساء, شوربة
utensils | restaurant, meal, dinner, lunch, ~food, ~dish, dining, ~eat, ~eating, bistro, diner, cuisine, ~taste, ~delicious, ~tasty, ~flavor, ~flavour, ~menu | restaurant, repas, dîner, déjeuner, plat du jour, plats, ~manger, bistrot, ~brasserie, ~nourriture, ~délicieux, ~saveur, ~goût, ~menu | مطعم, مطاعم, وجبة, غداء, عشاء, ~طعام, ~أطعمة, ~أطباق, ~مأكولات, إفطار, ~لذيذ, ~لذيذة, ~نكهة, ~مذاق
chef-hat | chef, recipe, cooking class, catering, caterer | chef cuisinier, cuisinier, ~recette, traiteur, cours de cuisine | طاه, طاهي, طهاة, شيف, ~وصفات, وصفة طبخ, طباخ
cooking-pot | cook, cooking, ~cooked, ~homemade, ~simmer, cookware, home cooking, home cooked, soup kitchen | ~cuisine, cuisiner, cuisinez, ~fait maison, ~mijoté, casserole, ~cuisson, cuisine maison, cuisine familiale | طبخ, طهي, اطبخ, طبخ منزلي, أكل بيتي
egg-fried | breakfast, brunch, omelette | petit déjeuner, brunch, omelette | فطور
egg | egg | œuf | بيضة
beef | steak, beef, meat, butcher, barbecue, bbq, ~grill, ~lamb | steak, bœuf, viande, boucherie, boucher, barbecue, grillade | لحم, لحوم, مشويات, جزارة, شواء, كباب
drumstick | chicken | poulet, volaille, rôtisserie | دجاج, فراخ
fish | fish, seafood, salmon, tuna | poisson, poissonnerie, saumon, fruits de mer, thon | سمك, أسماك, مأكولات بحرية, سلمون
apple | apples, an apple, fruit | pomme, fruit, ~verger | تفاح, تفاحة, فاكهة, فواكه
carrot | carrot, vegetable, veggie, veg | carotte, légume, primeur, maraîcher | خضار, خضروات, خضراوات
citrus | lemon, ~lime, lemonade, ~citrus | citron, citronnade, ~agrume | ليمون, حمضيات
banana | banana | banane | موز
cherry | ~cherry | ~cerise | كرز
grape | grape, vineyard | raisin, vigne, vignoble | عنب
nut | nuts, almond, hazelnut, walnut | noix, amande, noisette | مكسرات, لوز, فستق, بندق
cheese | cheese, cheddar | fromage, fromagerie, fromager | جبن, جبنة, أجبان
milk | milk | lait | حليب, ألبان
cup-soda | juice, smoothie, soda, ~drinks, beverage | jus, smoothie, soda, ~boisson | عصير, عصائر, ~مشروب, سموذي
glass-water | drink water, hydration, hydrate, hydrated, glass of water | boire de l'eau, verre d'eau, buvez, ~hydratation | شرب الماء, ~اشرب, كوب ماء
wine | wine, winery, sommelier | vin, sommelier, caviste | نبيذ
beer | beer, brewery, pub, ~ale | bière, microbrasserie | بيرة
martini | cocktail, mocktail, happy hour | cocktail, apéro, apéritif | كوكتيل
popcorn | popcorn, movie night | pop corn, popcorn | فشار
vegan | vegan, vegetarian, plant based | vegan, végane, végétarien, végétarienne | وجبة نباتية, طعام نباتي, أكل نباتي
microwave | microwave | micro ondes | ميكروويف
refrigerator | fridge, refrigerator, ~leftovers, ~freezer | frigo, réfrigérateur, congélateur | ثلاجة
shopping-basket | grocery, supermarket, farmers market, ~basket, ~ingredient | épicerie, supermarché, ~panier, ~ingrédient, vos courses, les courses | بقالة, سوبرماركت, ~سلة, مقاضي
`;
