export const FOOD = `
coffee | coffee, espresso, latte, cappuccino, cafe, barista, roastery, cold brew, flat white, mug, cups | café, expresso, espresso, cappuccino, torréfaction, torréfacteur, torréfié, barista, cafetière, tasse | قهوة, مقهى, كافيه, اسبريسو, لاتيه, كابتشينو, محمصة, فنجان, أكواب
croissant | croissant, pastry, bakery, bakehouse, baker, bake, baked, baking, patisserie | croissants, un croissant, le croissant, viennoiserie, boulangerie, boulanger, boulangère, brioche, fournil, pain au chocolat | مخبز, مخبزة, مخبوزات, كرواسون, معجنات, فطائر, مخابز, مناقيش
bread | bread, loaf, loaves, sourdough, baguette, dough, bun | pain, baguette, levain, miche | خبز, رغيف, أرغفة, عجين, عجينة
wheat | flour, wheat, grain, barley, cereal, oats, harvest | farine, blé, céréale, récolte, moisson | قمح, طحين, شعير, حصاد, شوفان
jar | honey, jar, marmalade, pickles | miel, confiture, bocal | عسل, مربى, مخلل
teapot | tea, teahouse, teapot, matcha, chai | du thé, un thé, de thé, le thé, thés, thé vert, théière, tisane, matcha | شاي, إبريق, أتاي
wheat-off | gluten free, no gluten | sans gluten | خال من الغلوتين, خالي من الغلوتين, خالي من الجلوتين, بدون غلوتين, بدون جلوتين
cake | cake, birthday, anniversary | gâteau, anniversaire | كعكة, كعك, كيك, كيكة, تورتة, عيد ميلاد
cake-slice | dessert, cheesecake, pie, tart, brownie | dessert, pâtisserie, pâtissier, tarte, macaron | حلويات, كنافة, بقلاوة, تحلية, بسبوسة
cupcake | cupcake, muffin | cupcake, muffin | كب كيك
cookie | cookie, biscuit, ~snack | biscuit, cookie | بسكويت, كوكيز, معمول
donut | donut, doughnut, bagel | beignet, donut, bagel | دونات
candy | candy, sweets, caramel | bonbon, confiserie, caramel | حلوى, سكاكر
chocolate-bar | chocolate, cocoa | chocolat, chocolatier, cacao | شوكولاتة, شوكولا, كاكاو
ice-cream-cone | ice cream, gelato, sorbet | glaces, glace artisanale, crème glacée, sorbet, glacier artisanal | آيس كريم, بوظة, مثلجات, جيلاتو
pizza | pizza, pizzeria | pizza, pizzeria | بيتزا
hamburger | burger, hamburger, cheeseburger, fast food | burger, hamburger, fast food | برغر, برجر, همبرغر, وجبات سريعة
sandwich | sandwich, deli, panini, toast | sandwich, panini, tartine | ساندويتش, سندويش, شطيرة, شطائر
salad | salad, healthy meal, healthy food, eat healthy, diet, nutrition, nutritionist | salade, repas sain, manger sain, nutrition, diététique, diététicienne | سلطات, طبق سلطة, تغذية, حمية, أكل صحي, وجبة صحية, نظام غذائي
soup | soup, ramen, noodle, broth, stew, pho | soupe, ramen, nouille, bouillon, potage, tajine | حساء, شوربة, طاجين
utensils | restaurant, meal, dinner, lunch, food, dish, dining, eat, eating, bistro, diner, cuisine, ~taste, ~delicious, ~tasty, ~flavor, ~flavour, ~menu | restaurant, repas, dîner, déjeuner, plat du jour, plats, manger, bistrot, brasserie, nourriture, ~délicieux, ~saveur, ~goût, ~menu | مطعم, مطاعم, وجبة, غداء, عشاء, طعام, أطعمة, أطباق, مأكولات, إفطار, سحور, ~لذيذ, ~لذيذة, ~نكهة, ~مذاق
chef-hat | chef, recipe, cooking class, catering, caterer | chef cuisinier, cuisinier, recette, traiteur, cours de cuisine | طاه, طاهي, طهاة, شيف, وصفات, وصفة طبخ, طباخ
cooking-pot | cook, cooking, cooked, kitchen, homemade, simmer, cookware | cuisine, cuisiner, cuisinez, fait maison, mijoté, casserole, cuisson | طبخ, مطبخ, طهي, اطبخ
egg-fried | breakfast, brunch, omelette | petit déjeuner, brunch, omelette | فطور
egg | egg | œuf | بيضة
beef | steak, beef, meat, butcher, barbecue, bbq, grill, lamb | steak, bœuf, viande, boucherie, boucher, barbecue, grillade | لحم, لحوم, مشويات, جزارة, شواء, كباب
drumstick | chicken, poultry | poulet, volaille, rôtisserie | دجاج, فراخ
fish | fish, seafood, salmon, fishing, tuna, aquarium | poisson, poissonnerie, saumon, fruits de mer, thon, pêcheur | سمك, أسماك, مأكولات بحرية, سلمون
apple | apples, an apple, fruit, orchard | pomme, fruit, verger | تفاح, تفاحة, فاكهة, فواكه
carrot | carrot, vegetable, veggie, veg | carotte, légume, primeur, maraîcher | خضار, خضروات, خضراوات
citrus | lemon, citrus, oranges, lime, lemonade | citron, agrume, oranges, citronnade | ليمون, برتقال, حمضيات
banana | banana | banane | موز
cherry | cherry | cerise | كرز
grape | grape, vineyard | raisin, vigne, vignoble | عنب
nut | nuts, almond, hazelnut, walnut | noix, amande, noisette | مكسرات, لوز, فستق, بندق
cheese | cheese, cheddar | fromage, fromagerie, fromager | جبن, جبنة, أجبان
milk | milk, dairy, yogurt, yoghurt | lait, laitier, yaourt | حليب, ألبان, زبادي
cup-soda | juice, smoothie, soda, drinks, beverage, milkshake | jus, smoothie, soda, boisson | عصير, عصائر, مشروب, سموذي
glass-water | drink water, hydration, hydrate, hydrated, glass of water | boire de l'eau, verre d'eau, buvez, hydratation | شرب الماء, اشرب, كوب ماء
wine | wine, winery, sommelier, champagne | vin, sommelier, caviste, champagne | نبيذ
beer | beer, brewery, pub, ale | bière, microbrasserie | بيرة
martini | cocktail, mocktail, happy hour | cocktail, apéro, apéritif | كوكتيل
popcorn | popcorn, movie night | pop corn, popcorn | فشار
vegan | vegan, vegetarian, plant based | vegan, végane, végétarien, végétarienne | وجبة نباتية, طعام نباتي, أكل نباتي
microwave | microwave | micro ondes | ميكروويف
refrigerator | fridge, refrigerator, leftovers, freezer | frigo, réfrigérateur, congélateur | ثلاجة
shopping-basket | grocery, supermarket, farmers market, basket, ingredient | épicerie, supermarché, panier, ingrédient, vos courses, les courses | بقالة, سوبرماركت, سلة, مقاضي
`;
