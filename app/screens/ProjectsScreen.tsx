import { useNavigation } from '@react-navigation/native';
import { FlashList } from '@shopify/flash-list';
import { useCallback, useMemo, useState } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { FramesArt, ProjectCard, ProjectMenu } from '@/components/projects';
import { Button, EmptyState, Loading, Screen } from '@/components/ui';
import type { ProjectSummary } from '@/features/project';
import type { ListedProject } from '@/features/studio';
import { explain, useLocale, useProjects, useTextScale } from '@/hooks';
import { clamp } from '@/utils';

const LEAST_CARD_WIDTH = 176;
const MOST_COLUMNS = 4;

const SCREEN_OF_STATUS = {
  draft: 'NewVideo',
  generating: 'Generating',
  failed: 'Generating',
  ready: 'Storyboard',
  exported: 'Storyboard',
} as const;

export function ProjectsScreen() {
  const { t } = useLocale();
  const navigation = useNavigation();
  const { width } = useWindowDimensions();
  const { data: projects, error, refetch } = useProjects();
  const [menuFor, setMenuFor] = useState<ProjectSummary | null>(null);
  const columns = clamp(Math.round(width / (LEAST_CARD_WIDTH * useTextScale()) - 0.2), 1, MOST_COLUMNS);
  // The list's own columns always start at the left, so it is given whole rows, which follow the language.
  const rows = useMemo(
    () => projects?.flatMap((_, index) => (index % columns === 0 ? [projects.slice(index, index + columns)] : [])),
    [projects, columns],
  );
  const create = () => navigation.navigate('NewVideo');
  const open = useCallback(
    ({ id, status, exportState }: ListedProject) =>
      navigation.navigate(exportState === 'running' ? 'Export' : SCREEN_OF_STATUS[status], { projectId: id }),
    [navigation],
  );

  return (
    <Screen
      wide
      scroll={!projects?.length}
      title={t('screen.projects')}
      actions={
        <Button kind={projects?.length ? 'filled' : 'soft'} icon="add" label={t('common.create')} onPress={create} />
      }
    >
      {error ? (
        <EmptyState art="alert-circle-outline" title={explain(error)}>
          <Button label={t('common.retry')} onPress={() => void refetch()} />
        </EmptyState>
      ) : !projects ? (
        <Loading />
      ) : projects.length === 0 ? (
        <EmptyState art={<FramesArt />} title={t('projects.empty')} message={t('projects.emptyHint')}>
          <Button large className="min-w-48" icon="sparkles" label={t('screen.newVideo')} onPress={create} />
        </EmptyState>
      ) : (
        <FlashList
          data={rows}
          keyExtractor={(row) => row[0]!.id}
          maintainVisibleContentPosition={{ disabled: true }}
          contentContainerStyle={{ padding: 10 }}
          renderItem={({ item: row }) => (
            <View className="flex-row">
              {row.map((project, column) => (
                <View key={column} style={{ width: `${100 / columns}%` }}>
                  <ProjectCard project={project} onOpen={open} onMenu={setMenuFor} />
                </View>
              ))}
            </View>
          )}
        />
      )}
      {menuFor && <ProjectMenu project={menuFor} onClose={() => setMenuFor(null)} />}
    </Screen>
  );
}
