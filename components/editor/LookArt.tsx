import { useMemo } from 'react';
import { StyleSheet } from 'react-native';
import { SceneSketch, StillImage } from '@/components/player';
import { LottieLoop } from '@/components/ui';
import { colorsFor } from '@/features/drawing';
import { inLayout } from '@/features/editing';
import { backgroundAt, backgroundDocument, FRAMES } from '@/features/motion';
import type { Project, Scene } from '@/features/project';
import { useStill } from '@/hooks';
import { digestOf } from '@/utils';

interface Props {
  project: Project;
  scene: Scene;
  id: string;
  width: number;
}

/** The scene's own words in that layout. */
export function LayoutArt({ project, scene, id, width }: Props) {
  return <SceneSketch project={project} scene={inLayout(project, scene, id)} width={width} />;
}

/** That background in the video's colours. The chosen one plays. */
export function BackgroundArt({ project, scene, id, width }: Props) {
  const { aspectRatio, language } = project;
  const setting = useMemo(
    () => ({ ...FRAMES[aspectRatio], colors: colorsFor(project), rtl: language === 'ar' }),
    [project, aspectRatio, language],
  );
  const frame = (timeMs: number) => [backgroundAt(backgroundDocument(id, setting), timeMs)];
  const uri = useStill(digestOf([id, setting]), width, async () => ({ film: { ...setting, frame }, timeMs: 0 }));
  return (
    <>
      <StillImage uri={uri} />
      {id === scene.backgroundId && (
        <LottieLoop document={backgroundDocument(id, setting)} style={StyleSheet.absoluteFill} />
      )}
    </>
  );
}
