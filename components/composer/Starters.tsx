import { useState } from 'react';
import { Direction, Icon, Section, Strip, Tap, Text } from '@/components/ui';
import type { Language } from '@/features/language';
import { useLocale, useTheme } from '@/hooks';
import { freshSeed, seededRandom } from '@/utils';

const STARTERS = [
  ['app', 'phone-portrait-outline'],
  ['bakery', 'storefront-outline'],
  ['explainer', 'school-outline'],
  ['gym', 'barbell-outline'],
  ['event', 'musical-notes-outline'],
  ['craft', 'leaf-outline'],
] as const;

/** Three example ideas in the video's language. */
export function Starters({ language, onPick }: { language: Language; onPick(idea: string): void }) {
  const { t } = useLocale();
  const theme = useTheme();
  const [shown] = useState(() => seededRandom(freshSeed()).shuffle(STARTERS).slice(0, 3));
  return (
    <Section title={t('composer.starters')}>
      <Strip>
        {shown.map(([key, icon]) => {
          const idea = t(`starter.${key}`, { lng: language });
          return (
            <Tap
              key={key}
              aria-label={idea}
              className="w-60 rounded-2xl border p-3"
              style={{ backgroundColor: theme.tint, borderColor: theme.tintBorder }}
              onPress={() => onPick(idea)}
            >
              <Direction rtl={language === 'ar'} className="flex-row gap-2.5">
                <Icon name={icon} />
                <Text variant="hint" numberOfLines={3} className="flex-1">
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
