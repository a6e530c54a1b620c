import { Banner } from '@/components/ui';
import { makeRoom } from '@/features/editing';
import { isCrowded } from '@/features/plan';
import type { Project } from '@/features/project';
import { useEditProject, useLocale } from '@/hooks';

/** Shows while the video has too few scenes or seconds for its screenshots. */
export function CrowdedNotice({ project }: { project: Project }) {
  const { t } = useLocale();
  const edit = useEditProject(project.id);
  if (project.step !== null || !isCrowded(project)) return null;
  const action = { label: t('editor.makeRoom'), onPress: () => edit.mutate(makeRoom) };
  return <Banner tone="warning" icon="images-outline" message={t('notice.crowded')} action={action} />;
}
