import { View } from 'react-native';
import Animated, { FadeInDown } from 'react-native-reanimated';
import { SceneSketch } from '@/components/player';
import { Card, Direction, fitShape, Section, Text } from '@/components/ui';
import { DURATION } from '@/config/theme';
import type { Project, SceneCopy } from '@/features/project';
import { useLocale, useTheme } from '@/hooks';

/** The idea, then the script as it comes. Each scene gets its picture once it is planned. */
export function WrittenScenes({ project, scenes }: { project: Project; scenes: readonly SceneCopy[] }) {
  const { t } = useLocale();
  const theme = useTheme();
  const size = fitShape(project.aspectRatio, 104, 96);
  const planned = project.step === 'voice' || project.step === 'preview' ? project.scenes : [];
  return (
    <Section title={t(scenes.length > 0 ? 'generating.script' : 'composer.idea')}>
      <Direction rtl={project.language === 'ar'} className="gap-2">
        {scenes.length === 0 && (
          <Card className="p-4">
            <Text>{project.ownScript ?? project.prompt}</Text>
          </Card>
        )}
        {scenes.map(({ text, voiceLine }, index) => (
          <Animated.View key={index} entering={FadeInDown.duration(DURATION.slow)}>
            <Card className="flex-row items-center gap-3 p-2.5 pe-4">
              <View
                className="items-center justify-center overflow-hidden rounded-2xl"
                style={[size, { backgroundColor: theme.tintStrong }]}
              >
                <Text variant="title" ink="accent">
                  {index + 1}
                </Text>
                {planned[index] && <SceneSketch project={project} scene={planned[index]} width={size.width} />}
              </View>
              <View className="flex-1 gap-0.5">
                <Text variant="heading">{text}</Text>
                {voiceLine !== text && (
                  <Text variant="hint" ink="muted">
                    {voiceLine}
                  </Text>
                )}
              </View>
            </Card>
          </Animated.View>
        ))}
      </Direction>
    </Section>
  );
}
