import { formatDistanceToNowStrict } from 'date-fns/formatDistanceToNowStrict';
import { ar } from 'date-fns/locale/ar';
import { enUS } from 'date-fns/locale/en-US';
import { fr } from 'date-fns/locale/fr';
import { BlurView } from 'expo-blur';
import { memo } from 'react';
import { View } from 'react-native';
import { Badge, Card, Icon, IconButton, type IconName, showClock, Tap, Text, type Tone } from '@/components/ui';
import type { ProjectStatus, ProjectSummary } from '@/features/project';
import type { ListedProject } from '@/features/studio';
import { useLocale, useTheme } from '@/hooks';
import { Poster } from './Poster';

const DATE_LOCALES = { en: enUS, fr, ar };

const STATUS_LOOKS: Record<ProjectStatus, { tone: Tone; icon: IconName }> = {
  draft: { tone: 'accent', icon: 'create-outline' },
  generating: { tone: 'warning', icon: 'sparkles-outline' },
  ready: { tone: 'accent', icon: 'film-outline' },
  failed: { tone: 'danger', icon: 'alert-circle-outline' },
  exported: { tone: 'success', icon: 'film-outline' },
};

function lastEdited(updatedAt: string, language: keyof typeof DATE_LOCALES): string | null {
  const isRecent = Date.now() - Date.parse(updatedAt) < 60_000;
  return isRecent ? null : formatDistanceToNowStrict(updatedAt, { addSuffix: true, locale: DATE_LOCALES[language] });
}

interface Props {
  project: ListedProject;
  onOpen(project: ListedProject): void;
  onMenu(project: ProjectSummary): void;
}

export const ProjectCard = memo(function ProjectCard({ project, onOpen, onMenu }: Props) {
  const { t, language } = useLocale();
  const theme = useTheme();
  const { tone, icon } = STATUS_LOOKS[project.status];
  const title = project.title || t('projects.untitled');
  const status = t(`status.${project.exportState ?? project.status}`);
  const edited = lastEdited(project.updatedAt, language) ?? t('projects.justNow');
  const playable = project.status === 'ready' || project.status === 'exported';
  const facts = [project.aspectRatio, ...(playable ? [showClock(Math.round(project.durationMs / 1000))] : [])];

  return (
    <Card className="m-1.5 grow">
      <Tap className="grow" aria-label={[title, status, ...facts, edited].join(', ')} onPress={() => onOpen(project)}>
        <View className="aspect-square flex-row items-end justify-between p-2">
          <Poster id={project.id} icon={icon} />
          <BlurView intensity={30} tint="dark" style={{ borderRadius: 16, overflow: 'hidden' }}>
            <View className="flex-row items-center gap-1.5 px-2.5 py-1" style={{ backgroundColor: theme.veil }}>
              {playable && <Icon name="play" size={11} ink="onFill" />}
              <Text variant="tag" ink="onFill">
                {facts.reverse().join(' · ')}
              </Text>
            </View>
          </BlurView>
        </View>
        <View className="grow gap-0.5 p-3">
          <Text variant="label" numberOfLines={2}>
            {title}
          </Text>
          <Text variant="hint" ink="muted" numberOfLines={1} className="grow">
            {edited}
          </Text>
          <View className="me-8 mt-1.5 flex-row">
            <Badge tone={project.exportState ? 'warning' : tone} label={status} />
          </View>
        </View>
      </Tap>
      <IconButton
        className="absolute bottom-0.5 end-0.5"
        icon="ellipsis-horizontal"
        label={t('common.actionOn', { action: t('projects.more'), name: title })}
        onPress={() => onMenu(project)}
      />
    </Card>
  );
});
