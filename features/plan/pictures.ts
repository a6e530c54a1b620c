import { fold, isIn, splitSentences, wordSet } from '@/features/language';
import { contentOf, eachOnce, lookAlike, type NamedIcon, NO_PICTURE, picturesOf, thingsIn } from '@/features/motion';
import { isChosen, logoOf, type Project, type Scene } from '@/features/project';

/** In an idea these describe the video that is wanted, and not its subject. */
const ABOUT_THE_VIDEO = wordSet('advertising film movie music song sound publicité musique chanson فيلم موسيقى أغنية');
/** How things are sold or served. They give way to the things, and are no video's subject. */
const SERVICES = wordSet(`badge-percent calendar-check credit-card download gift hourglass mail map-pin message-circle
  party-popper phone refresh-cw shield-check shopping-bag shopping-cart spray-can square-letter-p ticket truck
  user-plus wifi wifi-off wrench`);
/** The kinds of rows whose layouts have room for a picture. */
const PICTURED_ROWS = wordSet('offer event facts');
const MOST_IN_A_SCENE = 2;

const isService = ({ name }: NamedIcon) => SERVICES.has(name);

/** Whether the scene can show a drawn picture. A close has room for one only around a name with no logo. */
export function takesPicture(scene: Scene, project: Project): boolean {
  if (scene.role === 'end' && project.endTreatment !== 'none') return project.productName !== null && !logoOf(project);
  return !scene.data?.rows.length || PICTURED_ROWS.has(scene.data.kind);
}

/** What the video is about: the trade in its name, and the first thing in its idea's first sentence. */
function subjectsOf({ prompt, productName, language }: Project): NamedIcon[] {
  // Of a name, only the word for what it is: "Red Fox Bakery", "Boulangerie du Lion".
  const words = productName?.split(' ') ?? [];
  const trade = words.length > 1 ? thingsIn(words[language === 'en' ? words.length - 1 : 0]!, language) : [];
  const asked = thingsIn(splitSentences(prompt)[0]?.text ?? '', language, productName)
    .filter((icon) => !isService(icon) && !isIn(ABOUT_THE_VIDEO, fold(icon.words)))
    .slice(0, 1);
  return eachOnce([...asked, ...trade]);
}

/**
 * Pictures a thing where it is first named outright, and nowhere else. The opening, a scene that presents the product,
 * and the close may show the video's subject. Only the scenes that `isOpen` are changed.
 */
export function castPictures(project: Project, isOpen = (_: Scene) => true): Scene[] {
  const { language, productName, region } = project;
  const isHeld = (scene: Scene) => isChosen(scene, 'picture') || !isOpen(scene);
  const shown = project.scenes.filter(isHeld).flatMap((scene) => picturesOf(scene, language, productName));
  const isNew = (icon: NamedIcon) => !shown.some((one) => lookAlike(one, icon));
  const subjects = subjectsOf(project);

  return project.scenes.map((scene, index) => {
    if (isHeld(scene)) return scene;
    const { icons, itemIcons } = contentOf({ ...scene, picture: '' }, language, productName, region);
    const hasRows = Boolean(scene.data?.rows.length);
    const presents = index === 0 || (productName !== null && `${scene.text} ${scene.voiceLine}`.includes(productName));
    const items = hasRows || !itemIcons || itemIcons.length < 2 ? [] : itemIcons;

    function choose(): NamedIcon[] {
      if (!takesPicture(scene, project)) return [];
      if (scene.role === 'end') return subjects.filter(isNew).slice(0, 1);
      if (items.length > 0 && items.every(isNew)) return items;
      // The first item's picture would bring the others with it.
      const isFree = (icon: NamedIcon) => isNew(icon) && !(items[0] && lookAlike(items[0], icon));
      const things = icons.filter((icon) => !isService(icon) && isFree(icon));
      if (things.length > 0) return things.slice(0, hasRows ? 1 : MOST_IN_A_SCENE);
      return [...(presents ? subjects : []), ...icons].filter(isFree).slice(0, 1);
    }

    const cast = choose();
    shown.push(...cast);
    const namesAny = icons.length + items.length > 0;
    return { ...scene, picture: cast.map(({ words }) => words).join(', ') || (namesAny ? NO_PICTURE : '') };
  });
}
