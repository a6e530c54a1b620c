import type { IconName } from '@/components/ui';
import { ANIMATIONS, BACKGROUNDS, CAPTION_STYLES, layoutOf, LAYOUTS, TRANSITIONS } from '@/features/motion';
import type { Scene } from '@/features/project';
import type { Topic } from '@/hooks';

export interface Look {
  /** Its title is the string `editor.<field>`. */
  field: 'layoutId' | 'backgroundId' | 'animationIn' | 'animationOut' | 'transitionId' | 'captionStyle';
  icon: IconName;
  topic: Topic;
  entries: readonly { id: string }[];
}

/** The parts of a scene's look that are chosen from a catalog. */
export const LOOKS: readonly Look[] = [
  { field: 'layoutId', icon: 'grid-outline', topic: 'layout', entries: LAYOUTS },
  { field: 'backgroundId', icon: 'color-palette-outline', topic: 'background', entries: BACKGROUNDS },
  { field: 'animationIn', icon: 'enter-outline', topic: 'animation', entries: ANIMATIONS },
  { field: 'animationOut', icon: 'exit-outline', topic: 'animation', entries: ANIMATIONS },
  { field: 'transitionId', icon: 'swap-horizontal-outline', topic: 'transition', entries: TRANSITIONS },
  { field: 'captionStyle', icon: 'text-outline', topic: 'caption', entries: CAPTION_STYLES },
];

/** What the scene is drawn with. Rows can call for another layout than the one it has. */
export const currentOf = (scene: Scene, { field }: Look): string =>
  field === 'layoutId' ? layoutOf(scene).id : scene[field];
