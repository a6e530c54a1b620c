import { direct, easyMs } from '@/features/plan';
import { MIN_SCENES, newScene, type Project, type Scene, sceneCountFor } from '@/features/project';

/** For when the length is left to the writer. */
const USUAL_SECONDS = 25;

export const likelySceneCount = ({ targetSeconds }: Project): number => sceneCountFor(targetSeconds ?? USUAL_SECONDS);

/** Blank scenes take the place of those to come, or the first would get every photo. */
function plannedEarly(project: Project): Project {
  const { scenes } = project;
  const isWhole = scenes.at(-1)?.role === 'end';
  const missing = isWhole ? 0 : Math.max(MIN_SCENES - 1, likelySceneCount(project) - scenes.length);
  const blanks = Array.from({ length: missing }, (_, index) =>
    newScene({ role: index < missing - 1 ? 'point' : 'end', text: '', voiceLine: '', emphasisWords: [], picture: '' }),
  );
  const planned = direct({ ...project, scenes: [...scenes, ...blanks] });
  return { ...planned, scenes: planned.scenes.slice(0, scenes.length) };
}

/**
 * The scenes that `onSpoken` gave, as a video by themselves. The music waits for the whole, since it is arranged back
 * from the close.
 */
export function openingOf(spoken: Project): Project {
  const project = spoken.step === 'script' ? plannedEarly(spoken) : spoken;
  const scenes = project.scenes.map((scene, index, all): Scene => {
    // The last one stays on the screen until the next is ready.
    const animationOut = index < all.length - 1 ? scene.animationOut : 'none';
    return { ...scene, durationMs: easyMs(scene), animationOut };
  });
  return { ...project, scenes, music: 'none', soundEffects: false };
}
