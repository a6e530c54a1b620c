import { View } from 'react-native';
import { SceneStill } from '@/components/player';
import { Card, fitShape, Icon, Section, Text } from '@/components/ui';
import type { Project } from '@/features/project';
import { useFilm, useLocale } from '@/hooks';

/** The scenes that a remix keeps. */
export function LockedScenes({ project }: { project: Project }) {
  const { t } = useLocale();
  const film = useFilm(project).data;
  const size = fitShape(project.aspectRatio, 96, 72);
  const locked = [...project.scenes.entries()].filter(([, scene]) => scene.locked);
  return (
    <Section title={t('remix.kept')} hint={t(locked.length > 0 ? 'remix.keptHint' : 'remix.noneKept')}>
      <View role="list" aria-label={t('remix.kept')} className="gap-2">
        {locked.map(([index, scene]) => (
          <Card key={scene.id} role="listitem" className="flex-row items-center gap-3 p-3 pe-4">
            <View className="overflow-hidden rounded-xl" style={size}>
              {film && <SceneStill film={film} index={index} width={size.width} />}
            </View>
            <View className="flex-1 gap-0.5">
              <Text variant="tag" ink="muted">
                {t('storyboard.scene', { number: index + 1 })}
              </Text>
              <Text variant="label" numberOfLines={2}>
                {scene.text || scene.voiceLine}
              </Text>
            </View>
            <Icon name="lock-closed" />
          </Card>
        ))}
      </View>
    </Section>
  );
}
