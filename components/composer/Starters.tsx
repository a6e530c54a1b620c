import { View } from 'react-native';
import { Direction, Icon, type IconName, Section, Strip, Tap, Text } from '@/components/ui';
import type { Language } from '@/features/language';
import { useLocale, useTheme } from '@/hooks';

const STARTERS = [
  ['offer', 'pricetags-outline'],
  ['event', 'calendar-outline'],
  ['app', 'phone-portrait-outline'],
  ['listing', 'home-outline'],
  ['job', 'briefcase-outline'],
  ['lesson', 'school-outline'],
] as const satisfies [string, IconName][];

/** An example idea for each kind of video, in the video's language. It shows what such an idea should hold. */
export function Starters({ language, onPick }: { language: Language; onPick(idea: string): void }) {
  const { t } = useLocale();
  const theme = useTheme();
  return (
    <Section title={t('composer.starters')}>
      <Strip>
        {STARTERS.map(([key, icon]) => {
          const idea = t(`starter.${key}`, { lng: language });
          const kind = t(`starter.kind.${key}`);
          return (
            <Tap
              key={key}
              aria-label={`${kind}: ${idea}`}
              className="w-60 gap-1.5 rounded-2xl border p-3"
              style={{ backgroundColor: theme.tint, borderColor: theme.tintBorder }}
              onPress={() => onPick(idea)}
            >
              <View className="flex-row items-center gap-2">
                <Icon name={icon} />
                <Text variant="label">{kind}</Text>
              </View>
              <Direction rtl={language === 'ar'}>
                <Text variant="hint" ink="muted" numberOfLines={3}>
                  {idea}
                </Text>
              </Direction>
            </Tap>
          );
        })}
      </Strip>
    </Section>
  );
}
