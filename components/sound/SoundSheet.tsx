import { View } from 'react-native';
import { Section, Sheet, Slider, SwitchRow, Text } from '@/components/ui';
import { MUSIC_LEVELS, type Project } from '@/features/project';
import { useEditProject, useLocale } from '@/hooks';
import { MusicSection } from './MusicSection';
import { NarratorSection } from './NarratorSection';

function LevelSection({ project }: { project: Project }) {
  const { t } = useLocale();
  const edit = useEditProject(project.id);
  const { musicLevel } = project;
  const shown = (
    <Text variant="label" ink="accent">
      {t(musicLevel === 0 ? 'sound.usual' : musicLevel > 0 ? 'sound.louder' : 'sound.quieter')}
    </Text>
  );
  return (
    <Section title={t('sound.level')} trailing={shown}>
      <Slider
        label={t('sound.level')}
        // The slider takes a value of 0 for its minimum, so it counts from there.
        maximumValue={MUSIC_LEVELS.max - MUSIC_LEVELS.min}
        step={2}
        value={musicLevel - MUSIC_LEVELS.min}
        onSlidingComplete={(level) => edit.mutate((stored) => ({ ...stored, musicLevel: level + MUSIC_LEVELS.min }))}
      />
    </Section>
  );
}

/** All that is heard in a video. Each choice saves itself. */
export function SoundSheet({ project, onClose }: { project: Project; onClose(): void }) {
  const { t } = useLocale();
  const edit = useEditProject(project.id);
  return (
    <Sheet title={t('sound.title')} onClose={onClose}>
      <View className="gap-5">
        <MusicSection project={project} />
        {project.music !== 'none' && <LevelSection project={project} />}
        <SwitchRow
          title={t('sound.effects')}
          hint={t('sound.effectsHint')}
          value={project.soundEffects}
          onChange={(soundEffects) => edit.mutate((stored) => ({ ...stored, soundEffects }))}
        />
        <NarratorSection project={project} />
      </View>
    </Sheet>
  );
}
