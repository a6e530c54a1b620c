/** Words that name a thing only when they are known to be nouns: "book", "watch" and "ferme" are verbs as well. */
export const NOUNS = `
book-open | book, page | livre, page | كتب, صفحة
watch | watch | montre |
train-front | train | train |
apple | apple | |
citrus | orange | orange | برتقالة
coffee | cup, mug | thé, tasse | كوب
croissant | | croissant |
ice-cream-cone | | glace |
tractor | field | ferme, champ, tracteur | حقل, جرار
map | | carte |
leaf | leaves | feuille | ورقة, أوراق
sprout | sprout | pousse, racine | بذرة, برعم
rose | rose | rose | وردة, ورد
bell-ring | bell | cloche | جرس
clock | clock, time | horloge, temps | زمن
hourglass | hourglass | sablier | ساعة رملية
key-round | key | clé, clef | مفتاح
shield-check | shield | bouclier | درع
lightbulb | lightbulb, bulb, light | ampoule, lumière | مصباح, ضوء
crown | crown, king, queen | couronne, roi, reine | تاج, ملك
trophy | | coupe | كأس
award | badge | badge | ميدالية
target | bullseye | cible |
globe | globe | globe |
earth | | terre | أرض
orbit | | | مدار
users | people, crowd, group | gens, groupe, foule | ناس, مجموعة
pencil | pencil, pen | crayon, stylo | قلم
palette | palette, paint, brush | palette, pinceau | فرشاة
scissors | scissors | ciseaux | مقص
hammer | hammer | marteau | مطرقة
wrench | wrench | |
utensils | plate, fork, menu | assiette, plat, fourchette, menu | طبق, صحن
salad | | | سلطة
egg | | | بيض
milk | bottle | bouteille | زجاجة
glass-water | glass | verre |
droplet | drop, droplet | goutte | قطرة
waves-horizontal | wave | vague | موجة, محيط
flame | flame | flamme | لهب
zap | bolt | éclair | برق
snowflake | snowflake | flocon | جليد
cloud | | | غيمة
trees | park | parc | شجر
credit-card | card | | بطاقة
coins | | pièce | عملة
piggy-bank | piggy bank | | حصالة
tag | tag, label | étiquette |
package | | boîte, paquet | طرد, علبة
shopping-cart | order | chariot, caddie | عربة, طلب
store | market, stall | marché |
building-complex | building | bâtiment, bureau | مبنى, مكتب
briefcase-business | briefcase, work | mallette | عمل
door-open | door | porte | باب
sofa | chair | chaise, fauteuil | كرسي
bed | pillow | lit, oreiller | وسادة
laptop | screen, desk | écran | شاشة
mail | envelope, letter | enveloppe, lettre | ظرف
phone | call | appel |
chart-column | graph | courbe | رسم بياني, مخطط
file-text | paper | papier |
notebook-pen | note | note |
check | check, checkmark, tick | coche |
arrow-right | arrow | flèche | سهم
eye | | | عين
person-running | run, running | course | جري
footprints | footprint, steps | marche, pas | خطوات
volleyball | ball | ballon, balle | كرة
dumbbell | dumbbell | haltère | أثقال
sailboat | ship | navire | سفينة
camera | picture | image | صورة
atom | | physique | ذرة
scroll-text | scroll | histoire | تاريخ
graduation-cap | class, diploma | classe |
`;
