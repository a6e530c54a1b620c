import { useMemo } from 'react';
import { View } from 'react-native';
import type { RouteProps } from '@/app/routes';
import { AccentSection, EndingSection, LogoSection, PictureSection } from '@/components/assets';
import { UndoButtons } from '@/components/editor';
import { Button, Screen, Text, WithProject } from '@/components/ui';
import { colorsFor } from '@/features/drawing';
import type { Project } from '@/features/project';
import { useEditProject, useLocale, useWide } from '@/hooks';

function Assets({ project, onDone }: { project: Project; onDone(): void }) {
  const { t } = useLocale();
  const wide = useWide();
  const edit = useEditProject(project.id).mutate;
  const { customColors, paletteId, stylePackId, accentOverride, accentFromLogo, accentFromPhotos } = project;
  const colors = useMemo(
    () => colorsFor({ customColors, paletteId, stylePackId, accentOverride, accentFromLogo, accentFromPhotos }),
    [customColors, paletteId, stylePackId, accentOverride, accentFromLogo, accentFromPhotos],
  );
  const column = wide ? 'flex-1 gap-6' : 'gap-6';
  return (
    <Screen
      wide={wide}
      title={t('screen.assets')}
      actions={<UndoButtons projectId={project.id} />}
      footer={<Button large label={t('common.done')} onPress={onDone} />}
    >
      <View className={wide ? 'flex-row gap-8' : 'gap-6'}>
        <View className={column}>
          <PictureSection kind="photo" project={project} edit={edit} />
          <LogoSection project={project} colors={colors} edit={edit} />
          <AccentSection project={project} colors={colors} edit={edit} />
        </View>
        <View className={column}>
          <PictureSection kind="screenshot" project={project} edit={edit} />
          <EndingSection project={project} edit={edit} />
          <Text variant="hint" ink="muted">
            {t('assets.private')}
          </Text>
        </View>
      </View>
    </Screen>
  );
}

export function AssetsScreen({ route, navigation }: RouteProps<'Assets'>) {
  return (
    <WithProject id={route.params.projectId}>
      {(project) => <Assets project={project} onDone={() => navigation.goBack()} />}
    </WithProject>
  );
}
