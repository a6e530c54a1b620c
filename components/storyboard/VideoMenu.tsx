import { useNavigation } from '@react-navigation/native';
import { SaveBrandRow } from '@/components/brands';
import { Row, Sheet } from '@/components/ui';
import { withChoices } from '@/features/brief';
import type { Project } from '@/features/project';
import { useLocale, useProjectMutation, useStudio } from '@/hooks';
import { freshSeed } from '@/utils';

/** What can be changed of the whole video. */
export function VideoMenu({ project, onClose }: { project: Project; onClose(): void }) {
  const { t } = useLocale();
  const studio = useStudio();
  const navigation = useNavigation();
  const open = (screen: 'Assets' | 'ShapeAndColors' | 'Version' | 'NewVideo', projectId = project.id) => {
    onClose();
    navigation.navigate(screen, { projectId });
  };
  const redraft = useProjectMutation(async () => {
    const { id } = await studio.duplicateProject(project.id, project.title);
    return studio.editProject(id, (copy) => withChoices({ ...copy, seed: freshSeed() }, { voiceId: null }));
  });
  return (
    <Sheet title={t('storyboard.wholeVideo')} onClose={onClose}>
      <Row icon="images-outline" title={t('screen.assets')} onPress={() => open('Assets')} />
      <Row icon="crop-outline" title={t('screen.shapeAndColors')} onPress={() => open('ShapeAndColors')} />
      <Row
        icon="copy-outline"
        title={t('version.title')}
        hint={t('version.menuHint')}
        onPress={() => open('Version')}
      />
      <SaveBrandRow project={project} onSaved={(brandId) => (onClose(), navigation.navigate('Brand', { brandId }))} />
      <Row
        icon="bulb-outline"
        title={t('storyboard.redraft')}
        hint={t('storyboard.redraftHint')}
        disabled={redraft.isPending}
        onPress={() => redraft.mutate(undefined, { onSuccess: ({ id }) => open('NewVideo', id) })}
      />
    </Sheet>
  );
}
