import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { Banner, Dialog, isolate, Row } from '@/components/ui';
import type { Project } from '@/features/project';
import { doubtedIn } from '@/features/script';
import { useEditProject, useLocale } from '@/hooks';

/** Names the lines whose translation failed its checks, until the user has changed or accepted them. */
export function DoubtedNotice({ project }: { project: Project }) {
  const { t } = useLocale();
  const navigation = useNavigation();
  const edit = useEditProject(project.id);
  const [isOpen, setOpen] = useState(false);
  const lines = project.scenes.flatMap((scene) => doubtedIn(scene).map((line) => ({ ...line, sceneId: scene.id })));
  if (lines.length === 0) return null;
  const accept = (stored: Project) => ({
    ...stored,
    scenes: stored.scenes.map((scene) => ({ ...scene, doubted: [] })),
  });
  const openScene = (sceneId: string) => {
    setOpen(false);
    navigation.navigate('SceneEditor', { projectId: project.id, sceneId });
  };
  return (
    <>
      <Banner
        tone="warning"
        icon="language-outline"
        message={t('version.doubted')}
        action={{ label: t('storyboard.review'), onPress: () => setOpen(true) }}
      />
      {isOpen && (
        <Dialog
          icon="language-outline"
          title={t('version.doubtedTitle')}
          confirm={{ label: t('version.keep'), onPress: () => edit.mutate(accept), busy: edit.isPending }}
          onClose={() => setOpen(false)}
        >
          {lines.map(({ source, text, sceneId }, index) => (
            <Row
              key={index}
              title={text === '' ? t('version.unspoken') : text === source ? t('version.untranslated') : isolate(text)}
              hint={isolate(source)}
              onPress={() => openScene(sceneId)}
            />
          ))}
        </Dialog>
      )}
    </>
  );
}
