import { stat } from 'node:fs/promises';
import path from 'node:path';
import { MUSIC_CHOICES, type Project } from '@/features/project';
import { withOwnMusic } from '@/features/sound';
import { badInput, TEXT, type ValuesOf } from '../arguments';
import { soundTools } from '../mixer';
import { inputFile } from '../paths';

export const MUSIC_OPTIONS = { music: TEXT };

const NAMED = MUSIC_CHOICES.filter((choice) => choice !== 'own');

/** A bare word names a choice. Anything with a dot or a folder is a file. */
export async function withMusic(draft: Project, { music }: ValuesOf<typeof MUSIC_OPTIONS>): Promise<Project> {
  if (music === undefined) return draft;
  if (/[./\\]/.test(music)) {
    const uri = await inputFile('music', music);
    return withOwnMusic(draft, { uri, name: path.basename(music), size: (await stat(uri)).size }, soundTools);
  }
  const named = NAMED.find((choice) => choice === music.toLowerCase());
  if (!named) throw badInput(`--music is an MP3, M4A or WAV file, or one of ${NAMED.join(', ')}, and not “${music}”.`);
  return { ...draft, music: named };
}
