import { fold, isIn, wordSet } from '@/features/language';
import { type Content, contentOf, eachOnce, iconsFor, lookAlike, type NamedIcon } from '@/features/motion';
import type { Project } from '@/features/project';

/** A picture may lead again once this many scenes have passed, and the video's subject after fewer. */
const MEMORY = 7;
const SUBJECT_MEMORY = 2;
const MOST_RECALLED = 4;
/** In an idea these describe the video that is wanted, and not its subject. */
const ABOUT_THE_VIDEO = wordSet(
  'ads advertising announcement campaign logo portrait presentation annonce publicité إعلان حملة شعار',
);

export interface Casting {
  picture: string;
  /** Without icons when all that the scene names has been shown, so that it gets a layout made of type. */
  content: Content;
}

/** What the video is about: the things that its idea names, or that its scenes keep naming. The likeliest comes first. */
function subjectsOf({ prompt, productName, language }: Project, contents: readonly Content[]): NamedIcon[] {
  const things = (text: string) => iconsFor(text, language).filter(({ vague }) => !vague);
  const asked = things(productName ? prompt.split(productName).join(' ') : prompt)
    .filter(({ words }) => !isIn(ABOUT_THE_VIDEO, fold(words)))
    .slice(0, 1);
  // An English name ends on what it is: "Red Fox Tax".
  const trade = language === 'en' ? things(productName?.split(' ').slice(1).pop() ?? '') : [];
  const said = contents.flatMap(({ icons }) => icons.filter(({ vague }) => !vague));
  const votes = [...trade, ...trade, ...asked, ...asked, ...things(productName ?? ''), ...said];
  const count = ({ name }: NamedIcon) => votes.filter((vote) => vote.name === name).length;
  return eachOnce(votes)
    .filter((icon) => count(icon) > 1)
    .sort((a, b) => count(b) - count(a));
}

/**
 * Gives each scene the best thing that it names and that no scene near it is led by, or else the video's subject.
 * The closing scene recalls the others' pictures. Locked scenes keep theirs.
 */
export function castPictures(project: Project): Casting[] {
  const { language, productName } = project;
  const scenes = project.scenes.map((scene) => {
    const picture = scene.role === 'end' ? '' : scene.picture;
    // A name is no picture: "Red Fox Tax" is not about foxes.
    return scene.locked ? scene : { ...scene, picture: fold(productName ?? '').includes(fold(picture)) ? '' : picture };
  });
  const contents = scenes.map((scene) => contentOf(scene, language, productName));
  const subjects = subjectsOf(project, contents);
  const leads = scenes.map(({ locked }, index) => (locked ? contents[index]!.icons[0] : undefined));
  const isFresh = (icon: NamedIcon, index: number, memory: number) =>
    leads.every((lead, at) => at === index || Math.abs(at - index) > memory || !lead || !lookAlike(lead, icon));
  const cast = (choose: (content: Content, index: number) => NamedIcon | undefined) =>
    contents.forEach((content, index) => {
      if (!scenes[index]!.locked && content.role !== 'end') leads[index] ??= choose(content, index);
    });
  const subjectFor = (index: number, memory = SUBJECT_MEMORY) => subjects.find((icon) => isFresh(icon, index, memory));
  const isInHeadline = ({ words }: NamedIcon, index: number) => fold(scenes[index]!.text).includes(fold(words));
  const presents = (index: number) =>
    index === 0 || (productName !== null && scenes[index]!.text.includes(productName));

  // From the surest picture to the weakest.
  cast(({ icons }, index) => (presents(index) && icons.every(({ vague }) => vague) ? subjectFor(index, 1) : undefined));
  cast(({ icons }, index) => icons.find((icon) => !icon.vague && isFresh(icon, index, MEMORY)));
  cast(({ icons }, index) => icons.find((icon) => isInHeadline(icon, index) && isFresh(icon, index, MEMORY)));
  const chosen = [...leads];
  cast(({ icons }) => icons.find(({ vague }) => !vague));
  const repeats = leads.map((lead, index) => lead !== chosen[index]);
  cast(({ icons }, index) => icons.find((icon) => isFresh(icon, index, MEMORY)) ?? subjectFor(index));

  return scenes.map(({ locked, picture, role }, index) => {
    const content = contents[index]!;
    if (locked) return { picture, content };
    if (role === 'end') {
      const shown = leads.flatMap((lead) => lead ?? []).sort((a, b) => Number(a.vague) - Number(b.vague));
      const icons = eachOnce([...subjects.slice(0, 1), ...shown, ...content.icons]).slice(0, MOST_RECALLED);
      return { picture: icons.map(({ words }) => words).join(', '), content: { ...content, icons } };
    }
    const lead = leads[index];
    return {
      picture: lead?.words ?? picture,
      content: { ...content, icons: lead && !repeats[index] ? eachOnce([lead, ...content.icons]) : [] },
    };
  });
}
