import { thingRows } from './index';

/** Icons whose illustration has the same name. */
const ALIKE = `
alarm-clock amphora atom backpack banana basketball bed brain bus calculator camera candy carrot castle cat chef-hat
chocolate-bar cloud compass cookie credit-card croissant crown cupcake dna dog droplet drum dumbbell ear egg eye factory
feather fish glasses graduation-cap guitar hamburger hammer handbag handshake hospital house keyboard laptop link
luggage magnet megaphone microscope mosque newspaper package paint-roller party-popper pencil pill pizza popcorn printer
pyramid rabbit rainbow rocket sailboat sandwich school scissors shopping-cart snowflake solar-panel sparkles star
stethoscope sun syringe teapot telescope tent thermometer tooth tractor trophy turtle umbrella volcano wallet
washing-machine watch wrench
`;

/** An icon, then its illustration. */
const RENAMED = `
app-window:dashboard apple:red-apple audio-lines:sound-wave award:sports-medal baby:baby-bottle
badge-check:rosette badge-percent:sale-tag ban:prohibited bandage:adhesive-bandage banknote:money-with-wings
bath:bathtub battery-charging:battery bee:honeybee beef:cut-of-meat beer:beer-mug bell-ring:bell biceps-flexed:dumbbell
bird:songbird blocks:teddy-bear bluetooth:signal book-open:open-book bot:robot bread:baguette-bread
briefcase-business:briefcase bug:lady-beetle building-complex:office-building cake-slice:shortcake cake:birthday-cake
calendar-check:spiral-calendar calendar-days:calendar car-taxi-front:taxi car:automobile chart-candlestick:rising-bars
chart-column:dashboard chart-pie:dashboard cheese:cheese-wedge cherry:cherries
chess-knight:chess-pawn circle-question-mark:red-question-mark citrus:lemon clapperboard:clapper-board clock:two-oclock
cloud-rain:cloud-with-rain cloud-sun:sun-behind-cloud code-xml:code-window coffee:coffee-cup coins:coin
cooking-pot:pot-of-food cpu:laptop cup-soda:cup-with-straw database:file-cabinet dices:game-die donut:doughnut
door-open:door download:inbox-tray drama:performing-arts drumstick:poultry-leg earth:globe-showing-europe-africa
egg-fried:cooking eighth-notes:musical-notes face-slightly-frowning:confused-face
face-slightly-smiling:smiling-face-with-smiling-eyes file-text:page-facing-up fingerprint-pattern:locked
flag:triangular-flag flame:fire flask-conical:test-tube flower-2:tulip flower:lotus folder-open:open-file-folder
footprints:running-shoe fuel:fuel-pump gamepad-2:video-game gem:gem-stone gift:wrapped-gift glass-water:droplet
globe:globe-showing-americas grape:grapes hand-heart:heart-hands hand-helping:handshake hard-hat:building-construction
headphones:headphone headset:headphone heart-pulse:beating-heart heart:red-heart hourglass:hourglass-not-done
ice-cream-cone:soft-ice-cream jar:honey-pot key-round:key lamp:couch-and-lamp landmark:classical-building
languages:speech-balloon layers:card-index-dividers layout-dashboard:dashboard leaf:herb library-big:books
lightbulb:light-bulb list-checks:clipboard lock:locked mail:envelope map-pin:map-marker map:world-map
martini:tropical-drink message-circle:speech-balloon mic:studio-microphone milk:glass-of-milk
monitor-smartphone:desktop-computer moon-star:crescent moon:crescent-moon motorbike:motorcycle
mountain:snow-capped-mountain notebook-pen:memo nut:chestnut orbit:ringed-planet
palette:artist-palette paw-print:paw-prints pen-tool:fountain-pen perfume-bottle:perfume person-cycling:bicycle
person-running:running-shoe person-swimming:diving-mask person-wheelchair:manual-wheelchair phone:telephone-receiver
piano:musical-keyboard piggy-bank:money-bag plane:airplane plant-pot:potted-plant plug-zap:electric-plug
pointer:backhand-index-pointing-up presentation:bar-chart puzzle:puzzle-piece receipt-text:receipt
recycle:recycling-symbol refresh-cw:cycle repeat:cycle route:world-map ruler:straight-ruler salad:green-salad
scale:balance-scale scan-line:mobile-phone scooter:kick-scooter scroll-text:scroll search:magnifying-glass-tilted-left
server:desktop-computer share-2:paper-plane shield-check:shield shield-exclamation-point:police-car-light shirt:t-shirt
shopping-bag:shopping-bags shopping-basket:basket shuffle:tornado signature:writing-hand signpost:compass
sliders-horizontal:gear smartphone:mobile-phone soap-dispenser-droplet:lotion-bottle sofa:couch-and-lamp
soup:steaming-bowl spool:yarn sport-shoe:running-shoe spray-can:broom sprout:seedling store:storefront sunrise:sun
sunset:sun table:dashboard tag:label target:bullseye tennis-ball:tennis thumbs-up:thumbs-up
ticket:admission-tickets timer:stopwatch train-front:train trash:wastebasket tree-palm:palm-tree trees:deciduous-tree
trending-down:chart-decreasing trending-up:rising-bars triangle-exclamation-point:warning
triangle-right:triangular-ruler truck:delivery-truck tv:television upload:outbox-tray user-plus:waving-hand users:people
utensils:fork-and-knife-with-plate vegan:broccoli video:movie-camera volleyball:soccer-ball volume-x:muted-speaker
vote:ballot-box-with-ballot warehouse:package waves-horizontal:water-wave wheat:sheaf-of-rice
wifi-off:no-signal wifi:signal wind:leaf-fluttering-in-wind wine:wine-glass workflow:gear zap:high-voltage
`;

const listed = (names: string) => names.trim().split(/\s+/);

/** Each icon that has an illustration, with the illustration's name in Fluent Emoji or among those painted here. */
export const illustratedRows = (): [icon: string, illustration: string][] => [
  ...[...listed(ALIKE), ...thingRows().map(([name]) => name!)].map((name): [string, string] => [name, name]),
  ...listed(RENAMED).map((pair) => pair.split(':') as [string, string]),
];
