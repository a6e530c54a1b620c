import { direct, fitDurations } from '@/features/plan';
import { newProject, newScene, type Project, type Scene } from '@/features/project';

/** A planned video whose lines take these times to say. The last scene reveals the name. */
export function videoOf(speechMs: number[], targetMs: number, fields: Partial<Project> = {}): Project {
  const scenes = speechMs.map((voiceMs, index): Scene => {
    const closes = index === speechMs.length - 1;
    const line = closes ? 'Try Nimbus' : 'Warm bread';
    const half = voiceMs / 2;
    return newScene({
      ...{ role: closes ? 'end' : 'point', text: line, voiceLine: line, emphasisWords: [], picture: '' },
      ...{ id: String(index), voiceMs, voiceAudioUri: `voice/${voiceMs}.wav` },
      voiceWords: line.split(' ').map((text, nth) => ({ text, startMs: nth * half, endMs: (nth + 1) * half })),
    });
  });
  const planned = direct(newProject({ productName: 'Nimbus', stylePackId: 'bold', seed: 1, scenes, ...fields }));
  return { ...planned, scenes: fitDurations(planned.scenes, targetMs) };
}
