import { useWindowDimensions, View } from 'react-native';
import { ColorChoice } from '@/components/assets';
import { ShapePicker } from '@/components/composer';
import { ScenePreview, UndoButtons } from '@/components/editor';
import { Button, fitShape, Screen, Section, WithProject } from '@/components/ui';
import { CONTENT_WIDTH } from '@/config/theme';
import type { Project } from '@/features/project';
import { useEditProject, useLocale } from '@/hooks';
import type { RouteProps } from '../routes';

function ShapeAndColors({ project, onDone }: { project: Project; onDone(): void }) {
  const { t } = useLocale();
  const { width, height } = useWindowDimensions();
  const edit = useEditProject(project.id);
  const change = (fields: Partial<Project>) => edit.mutate((stored) => ({ ...stored, ...fields }));
  const room = 0.28 * height;
  const size = fitShape(project.aspectRatio, Math.min(width, CONTENT_WIDTH.narrow) - 32, room);
  const preview = (
    <View className="justify-center" style={{ height: room }}>
      <ScenePreview project={project} scene={project.scenes[0]!} size={size} />
    </View>
  );
  return (
    <Screen
      title={t('screen.shapeAndColors')}
      actions={<UndoButtons projectId={project.id} />}
      pinned={preview}
      footer={<Button large label={t('common.done')} onPress={onDone} />}
    >
      <ShapePicker value={project.aspectRatio} onChange={(aspectRatio) => change({ aspectRatio })} />
      <Section title={t('color.title')}>
        <ColorChoice
          value={project}
          stylePackId={project.stylePackId}
          brandAccent={project.accentOverride ?? project.accentFromLogo}
          onChange={change}
        />
      </Section>
    </Screen>
  );
}

/** Fits a finished video to another platform or brand. Its words, voice and timing stay. */
export function ShapeAndColorsScreen({ route, navigation }: RouteProps<'ShapeAndColors'>) {
  return (
    <WithProject id={route.params.projectId}>
      {(project) => <ShapeAndColors project={project} onDone={() => navigation.goBack()} />}
    </WithProject>
  );
}
