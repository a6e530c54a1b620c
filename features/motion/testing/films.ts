import type { Film } from '@/features/drawing';
import { type Asset, newProject, newScene, type Project, type Scene } from '@/features/project';
import { nodeBundled } from '@/services/bundled/bundled.node';
import { createNodeFiles } from '@/services/files/files.node';
import { createNodePainter } from '@/services/painter/painter.node';
import { openFilm } from '../film';

/** It has no stored files, so every screenshot and logo is missing. */
export const painter = createNodePainter({ files: createNodeFiles(import.meta.dirname), bundled: nodeBundled });

export const sceneOf = (fields: Partial<Scene> = {}): Scene =>
  newScene({
    role: 'point',
    text: 'Warm bread every morning',
    voiceLine: '',
    emphasisWords: [],
    picture: '',
    layoutId: 'headline',
    animationIn: 'rise',
    animationOut: 'none',
    transitionId: 'fade',
    backgroundId: 'aurora',
    captionStyle: 'highlight',
    ...fields,
  });

/** A voice line whose words start `stepMs` apart. */
export const voiced = (voiceLine: string, stepMs = 400): Partial<Scene> => ({
  voiceLine,
  voiceWords: voiceLine
    .split(' ')
    .map((text, index) => ({ text, startMs: index * stepMs, endMs: (index + 0.9) * stepMs })),
});

export const screenshotOf = (order: number, fields: Partial<Asset> = {}): Asset => ({
  id: `shot-${order}`,
  kind: 'screenshot',
  localUri: `shot-${order}.png`,
  width: 780,
  height: 1688,
  order,
  mockup: 'phone',
  focus: null,
  survey: null,
  traits: null,
  ...fields,
});

export const photoOf = (order: number, fields: Partial<Asset> = {}): Asset =>
  screenshotOf(order, {
    id: `photo-${order}`,
    kind: 'photo',
    localUri: `photo-${order}.jpg`,
    width: 2560,
    height: 1920,
    mockup: null,
    ...fields,
  });

export const projectOf = (scenes: Partial<Scene>[], fields: Partial<Project> = {}): Project =>
  newProject({ stylePackId: 'minimal', scenes: scenes.map(sceneOf), ...fields });

export const filmOf = (scenes: Partial<Scene>[], fields: Partial<Project> = {}): Promise<Film> =>
  openFilm(projectOf(scenes, fields), painter);
