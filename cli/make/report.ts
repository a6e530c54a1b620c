import { colorsFor } from '@/features/drawing';
import type { OnScreen } from '@/features/motion';
import { type Project, totalMs } from '@/features/project';
import { openClaimsOf } from '@/features/studio';
import type { Writer } from '../writer';

/** What `--json` prints. */
export const reportOf = (project: Project, { kind, model, tokens }: Writer, onScreen: OnScreen[][]) => ({
  writer: kind,
  model,
  language: project.language,
  accent: colorsFor(project).accent,
  durationMs: totalMs(project.scenes),
  tokens,
  openClaims: openClaimsOf(project).map(({ span, kind, sentence }) => ({ span, kind, sentence })),
  scenes: project.scenes.map(({ text, voiceLine, layoutId, durationMs, voiceMs }, index) => ({
    text,
    voiceLine,
    layoutId,
    durationMs,
    voiceMs,
    onScreen: onScreen[index],
  })),
});
