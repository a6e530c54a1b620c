import { filmDigest } from '@/features/motion';
import { type Project, voiceSourceOf } from '@/features/project';
import { soundDigest } from '@/features/sound';
import { digestOf } from '@/utils';

/** A line's source counts too, since its clip changes only once it has been spoken again. */
const exportDigest = (project: Project) =>
  digestOf([filmDigest(project), soundDigest(project), project.scenes.map((scene) => voiceSourceOf(project, scene))]);

/** No digest is stored. Both are worked out now, so that an update of the app outdates no export. */
export const isSameExport = (exported: Project, now: Project): boolean => exportDigest(exported) === exportDigest(now);
