import { useState } from 'react';
import { View } from 'react-native';
import { Badge, Banner, Chip, Section } from '@/components/ui';
import { logoColors, photoColors } from '@/features/brand';
import { checkReadability, colorsFor } from '@/features/drawing';
import { logoOf, photosOf } from '@/features/project';
import { useLocale } from '@/hooks';
import { ColorMixer } from './ColorMixer';
import { Swatch } from './Swatch';
import { codeText, ratioText } from './format';
import type { BrandProps } from './types';

const MOST_SWATCHES = 5;

export function AccentSection({ project, colors, edit }: BrandProps) {
  const { t } = useLocale();
  const [mixing, setMixing] = useState(false);
  const { accentFromLogo, accentFromPhotos, accentOverride } = project;
  const traits = logoOf(project)?.traits;
  const usual = accentFromLogo ?? colorsFor({ ...project, accentOverride: null }).accent;
  const ofPalette = colorsFor({ ...project, accentOverride: null, accentFromPhotos: null }).accent;
  const offered = [usual, ...(traits ? logoColors(traits) : [ofPalette, ...photoColors(photosOf(project))])];
  const swatches = [...new Set([...[...new Set(offered)].slice(0, MOST_SWATCHES), colors.accent])];
  const choose = (hex: string) => edit((current) => ({ ...current, accentOverride: hex === usual ? null : hex }));
  const origin = accentOverride
    ? 'own'
    : accentFromLogo
      ? 'logo'
      : traits
        ? 'colorless'
        : usual === accentFromPhotos
          ? 'photos'
          : 'palette';
  const { ratio, suggestion } = checkReadability(colors.accent, colors.bg);

  return (
    <Section
      title={t('assets.accent')}
      hint={t(`assets.accentHint.${origin}`)}
      trailing={<Badge label={codeText(colors.accent)} />}
    >
      <View className="flex-row flex-wrap items-center gap-1">
        <View role="radiogroup" aria-label={t('assets.accent')} className="shrink flex-row flex-wrap gap-1">
          {swatches.map((hex) => (
            <Swatch key={hex} color={hex} label={hex} selected={hex === colors.accent} onPress={() => choose(hex)} />
          ))}
        </View>
        <Chip
          icon="color-palette-outline"
          label={t('assets.otherColor')}
          selected={mixing}
          aria-expanded={mixing}
          onPress={() => setMixing(!mixing)}
        />
      </View>
      {mixing && <ColorMixer label={t('color.code.accent')} value={colors.accent} onChange={choose} />}
      {/* The video sets words in a safe shade by itself, so only a colour that the user mixed is questioned. */}
      {suggestion && !offered.includes(colors.accent) && (
        <Banner
          tone="warning"
          message={t('color.faintAccent', { ratio: ratioText(ratio) })}
          action={{ label: t('color.useShade', { color: codeText(suggestion) }), onPress: () => choose(suggestion) }}
        />
      )}
    </Section>
  );
}
