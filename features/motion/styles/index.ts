import type { StyleId } from '@/features/project';
import type { Style } from '../types';
import { bold } from './bold';
import { cinematic } from './cinematic';
import { corporate } from './corporate';
import { editorial } from './editorial';
import { elegant } from './elegant';
import { minimal } from './minimal';
import { neon } from './neon';
import { organic } from './organic';
import { playful } from './playful';
import { retro } from './retro';
import { tech } from './tech';

export const STYLES: readonly Style[] = [
  bold,
  minimal,
  elegant,
  playful,
  neon,
  corporate,
  cinematic,
  retro,
  editorial,
  tech,
  organic,
];

/** A project that has no style yet is drawn in the first. */
export const styleById = (id: StyleId | null): Style => STYLES.find((style) => style.id === id) ?? bold;
