import type { DataKind, Scene } from '@/features/project';
import type { Layout } from '../types';
import { anchor } from './anchor';
import { badge } from './badge';
import { beforeAfter } from './before-after';
import { browser } from './browser';
import { button } from './button';
import { carousel } from './carousel';
import { checklist } from './checklist';
import { counter } from './counter';
import { bars, trend } from './data/charts';
import { contact } from './data/contact';
import { event } from './data/event';
import { facts } from './data/facts';
import { hours } from './data/hours';
import { offer } from './data/offer';
import { cycle, process } from './data/process';
import { sum } from './data/sum';
import { testimonial } from './data/testimonial';
import { endCard } from './end-card';
import { gauge } from './gauge';
import { headline } from './headline';
import { icon } from './icon';
import { logoReveal } from './logo-reveal';
import { mosaic } from './mosaic';
import { orbit } from './orbit';
import { phone } from './phone';
import { photoLayouts } from './photos';
import { poster } from './poster';
import { punch } from './punch';
import { question } from './question';
import { quote } from './quote';
import { ribbon } from './ribbon';
import { search } from './search';
import { split } from './split';
import { spotlight } from './spotlight';
import { stack } from './stack';
import { steps } from './steps';
import { tape } from './tape';
import { tiles } from './tiles';

const PHOTO_LAYOUTS = photoLayouts(({ scene }) => (kindOf(scene) ? layoutsFor(scene)[0]! : null));

export const LAYOUTS: readonly Layout[] = [
  headline,
  poster,
  anchor,
  spotlight,
  tape,
  punch,
  split,
  icon,
  orbit,
  mosaic,
  counter,
  gauge,
  badge,
  checklist,
  tiles,
  steps,
  beforeAfter,
  question,
  search,
  quote,
  phone,
  browser,
  stack,
  carousel,
  button,
  ribbon,
  logoReveal,
  endCard,
  offer,
  event,
  hours,
  contact,
  bars,
  trend,
  process,
  cycle,
  sum,
  testimonial,
  facts,
  ...PHOTO_LAYOUTS,
];

/** An unknown id gives the plain headline. */
export const layoutById = (id: string): Layout => LAYOUTS.find((layout) => layout.id === id) ?? headline;

type Shown = Pick<Scene, 'layoutId' | 'data'>;

const kindOf = ({ data }: Pick<Scene, 'data'>): DataKind | undefined =>
  data?.rows.some(({ text, label }) => (text + label).trim()) ? data.kind : undefined;

/** The layouts without photos that show all that the scene holds. For a scene with rows, the first is the one made for them. */
export function layoutsFor(scene: Pick<Scene, 'data'>): Layout[] {
  const kind = kindOf(scene);
  if (!kind) return LAYOUTS.filter(({ data, closing, photos }) => !photos && (!data || closing));
  const isOwn = ({ data, closing }: Layout) => Number(!closing && data![0] === kind);
  return LAYOUTS.filter(({ data }) => data?.includes(kind)).sort((a, b) => isOwn(b) - isOwn(a));
}

/** The closing card needs the whole frame. */
export const photoLayoutsFor = (scene: Pick<Scene, 'data'>): Layout[] =>
  kindOf(scene) === 'contact' ? [] : PHOTO_LAYOUTS;

/** The layout that is drawn: the scene's own, unless that would lose its rows or has none to show. */
export function layoutOf(scene: Shown): Layout {
  const able = [...layoutsFor(scene), ...photoLayoutsFor(scene)];
  return able.find(({ id }) => id === scene.layoutId) ?? able[0] ?? layoutById(scene.layoutId);
}
