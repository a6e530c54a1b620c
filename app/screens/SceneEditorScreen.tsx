import { useState } from 'react';
import { useWindowDimensions, View } from 'react-native';
import {
  DataSection,
  LengthSection,
  type Look,
  LookSection,
  LookSheet,
  SceneActions,
  ScenePreview,
  PictureSearch,
  PictureSlot,
  StressSection,
  UndoButtons,
  WordsSection,
} from '@/components/editor';
import { Banner, Button, fitShape, IconButton, Screen, WithProject } from '@/components/ui';
import { CONTENT_WIDTH } from '@/config/theme';
import { isEqual, setLocked } from '@/features/editing';
import type { Project, Scene } from '@/features/project';
import { tick, useLocale, useSceneEdits, useSceneVoice, useWide } from '@/hooks';
import type { RouteProps } from '../routes';

/** The margins, and the two buttons beside the picture. */
const BESIDE_THE_PICTURE = 104;
/** Of the window's height, for the picture above the form. */
const PINNED_SHARE = 0.28;

type Props = Pick<RouteProps<'SceneEditor'>, 'navigation'> & { project: Project; scene: Scene };

function SceneEditor({ project, scene, navigation }: Props) {
  const { t } = useLocale();
  const wide = useWide();
  const { width, height } = useWindowDimensions();
  const edits = useSceneEdits(project.id, scene);
  const voice = useSceneVoice(project.id);
  const [typing, setTyping] = useState(false);
  const [choosing, setChoosing] = useState<Look | null>(null);
  // The picture starts again with the voice.
  const [take, setTake] = useState(0);
  const parts = { project, scene, edits };
  const index = project.scenes.indexOf(scene);

  const open = (sceneId: string) => navigation.setParams({ sceneId });
  const afterSaving = (next: () => void) => async () => void ((await edits.save()) && next());
  const listen = () => voice.play(scene.id, () => (edits.reload(), setTake(take + 1)));
  const toggleLock = () => (tick(), edits.apply((stored) => setLocked(stored, scene.id, !scene.locked)));
  const stepTo = (neighbour: Scene | undefined) => ({
    disabled: !neighbour,
    onPress: afterSaving(() => neighbour && open(neighbour.id)),
  });

  /** Shows the scene that the step changed, or a neighbour when this one is gone. */
  function showRestored({ scenes }: Project) {
    edits.reload();
    const changed = scenes.filter((one) => !project.scenes.some((now) => isEqual(now, one)));
    const isHere = ({ id }: Scene) => id === scene.id;
    open(
      (changed.find(isHere) ?? changed[0] ?? scenes.find(isHere) ?? scenes[Math.max(0, index - 1)] ?? scenes[0]!).id,
    );
  }

  const lock = (
    <IconButton
      role="switch"
      aria-checked={scene.locked}
      kind={scene.locked ? 'soft' : 'plain'}
      icon={scene.locked ? 'lock-closed' : 'lock-open-outline'}
      label={t('editor.lock')}
      onPress={toggleLock}
    />
  );
  const actions = (
    <>
      <UndoButtons projectId={project.id} unsaved={edits.isDirty} save={edits.save} onRestored={showRestored} />
      {lock}
    </>
  );
  const footer = (
    <View className="flex-row flex-wrap gap-2">
      <Button
        className="min-h-12 grow"
        kind="soft"
        icon="volume-medium-outline"
        label={t('editor.listen')}
        disabled={edits.shown.voiceLine.trim() === ''}
        busy={voice.preparing !== null}
        onPress={afterSaving(listen)}
      />
      <Button
        className="min-h-12 grow"
        icon="checkmark"
        label={t('common.done')}
        onPress={afterSaving(() => navigation.isFocused() && navigation.goBack())}
      />
    </View>
  );
  const size = wide
    ? fitShape(project.aspectRatio, Math.min(width, CONTENT_WIDTH.wide) / 2 - BESIDE_THE_PICTURE, 0.7 * height)
    : fitShape(project.aspectRatio, Math.min(width, CONTENT_WIDTH.narrow) - BESIDE_THE_PICTURE, PINNED_SHARE * height);
  const preview = (
    <View className="-mx-3 flex-row items-center justify-evenly">
      <IconButton icon="chevron-back" label={t('editor.previous')} {...stepTo(project.scenes[index - 1])} />
      <ScenePreview key={take} project={project} scene={scene} size={size} paused={typing || choosing !== null} />
      <IconButton icon="chevron-forward" label={t('editor.next')} {...stepTo(project.scenes[index + 1])} />
    </View>
  );
  const aside = wide && <View className="w-1/2 justify-center overflow-hidden px-4">{preview}</View>;
  const title = t('editor.title', { number: index + 1, total: project.scenes.length });

  return (
    <Screen wide={wide} title={title} actions={actions} aside={aside} pinned={!wide && preview} footer={footer}>
      {scene.locked && (
        <Banner
          icon="lock-closed-outline"
          message={t('editor.locked')}
          action={{ label: t('editor.unlock'), onPress: toggleLock }}
        />
      )}
      <WordsSection {...parts} onTyping={setTyping} />
      <DataSection {...parts} />
      <LookSection {...parts} onOpen={setChoosing} />
      <LengthSection {...parts} />
      <StressSection {...parts} />
      <PictureSearch key={scene.id} {...parts} />
      <PictureSlot {...parts} />
      <SceneActions {...parts} onAdded={open} onDeleted={() => navigation.goBack()} />
      {choosing && <LookSheet {...parts} look={choosing} onClose={() => setChoosing(null)} />}
    </Screen>
  );
}

export function SceneEditorScreen({ route: { params }, navigation }: RouteProps<'SceneEditor'>) {
  const { t } = useLocale();
  return (
    <WithProject id={params.projectId}>
      {(project) => {
        const scene = project.scenes.find(({ id }) => id === params.sceneId);
        // For a moment, a scene that was just deleted or added is not there.
        if (!scene) return <Screen title={t('screen.sceneEditor')} />;
        return <SceneEditor key={scene.id} project={project} scene={scene} navigation={navigation} />;
      }}
    </WithProject>
  );
}
