import { colorsFor } from '@/features/drawing';
import type { OnScreen } from '@/features/motion';
import { type Project, totalMs } from '@/features/project';
import { doubtedIn, leftOutOf, recalledIn } from '@/features/script';
import { openClaimsOf } from '@/features/studio';
import { tell } from '../progress';
import type { Credit } from '../writer';

/** What `--json` prints. */
export const reportOf = (project: Project, { kind, model, tokens }: Credit, onScreen: OnScreen[][]) => ({
  writer: kind,
  model,
  language: project.language,
  product: project.productName,
  accent: colorsFor(project).accent,
  durationMs: totalMs(project.scenes),
  tokens,
  openClaims: openClaimsOf(project).map(({ span, kind, sentence }) => ({ span, kind, sentence })),
  leftOut: leftOutOf(project).texts,
  recalled: project.scenes.flatMap(recalledIn),
  doubted: project.scenes.flatMap(doubtedIn),
  scenes: project.scenes.map(({ text, voiceLine, data, layoutId, durationMs, voiceMs }, index) => ({
    text,
    voiceLine,
    data,
    layoutId,
    durationMs,
    voiceMs,
    onScreen: onScreen[index],
  })),
});

/** What the user should know before posting. */
export function tellDoubts(project: Project): void {
  const listOf = (lines: readonly string[]) => lines.map((line) => `\n  ${line}`).join('');
  const [{ texts, scenes, rows }, recalled] = [leftOutOf(project), project.scenes.flatMap(recalledIn)];
  const cure = scenes.length + rows.length > 0 ? '. More --seconds make room' : '';
  if (texts.length > 0) tell(`Left out of the video${cure}:${listOf(texts)}`);
  const doubted = project.scenes.flatMap((scene, index) =>
    doubtedIn(scene).map(({ source, text }) => {
      const outcome = text === '' ? 'not translated, so not spoken' : text === source ? 'not translated' : text;
      return `Scene ${index + 1}: ${source} → ${outcome}`;
    }),
  );
  if (doubted.length > 0)
    tell(`These translations failed their checks, so mend them in project.json:${listOf(doubted)}`);
  if (recalled.length > 0) tell(`From the model’s own knowledge, so check them:${listOf(recalled)}`);
}
