import type { Project } from '@/features/project';
import { brandOf, withBrand } from '@/features/studio';
import { VOICES } from '@/features/voice';
import { TEXT, type ValuesOf } from '../arguments';
import { files } from '../home';
import { readProject } from '../saved';

export const BRAND_OPTIONS = { brand: TEXT };

/** The other options, and what the idea asks for, win over the brand. */
export async function withSavedBrand(draft: Project, values: ValuesOf<typeof BRAND_OPTIONS>): Promise<Project> {
  if (values.brand === undefined) return draft;
  const saved = await readProject(values.brand);
  const brand = brandOf(saved, saved.brand?.id ?? saved.id);
  const narrator = VOICES.find(({ id, language }) => id === brand.voiceId && language === draft.language);
  return { ...(await withBrand(draft, brand, files)), voiceId: draft.voiceId ?? narrator?.id ?? null };
}
