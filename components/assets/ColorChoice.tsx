import { useMemo, useState } from 'react';
import { View } from 'react-native';
import { Banner, Choice, Icon, Strip, Tap, Text } from '@/components/ui';
import { checkReadability, paletteById, paletteOfStyle, PALETTES, schemeOf } from '@/features/drawing';
import type { CustomColors, ProjectChoices, StyleId } from '@/features/project';
import { tick, useLocale, useTheme } from '@/hooks';
import { ColorMixer } from './ColorMixer';
import { Dot } from './Swatch';
import { codeText, ratioText } from './format';

type Value = Pick<ProjectChoices, 'paletteId' | 'customColors'>;

interface Props {
  value: Value;
  stylePackId: StyleId | null;
  /** The accent from the logo or its override, which replaces every palette's. */
  brandAccent?: string | null;
  onChange(value: Value): void;
}

function Tile({
  label,
  colors,
  selected,
  onPress,
}: {
  label: string;
  colors: CustomColors | null;
  selected: boolean;
  onPress(): void;
}) {
  const theme = useTheme();
  return (
    <Tap
      role="radio"
      aria-label={label}
      aria-checked={selected}
      onPress={() => (tick(), onPress())}
      className="min-w-[76px] items-center gap-1"
    >
      <View className="rounded-[20px] border-2 p-0.5" style={{ borderColor: selected ? theme.primary : 'transparent' }}>
        <View
          className="h-16 w-[68px] justify-center gap-1.5 rounded-2xl border px-3"
          style={{
            backgroundColor: colors?.bg ?? theme.tint,
            borderColor: theme.border,
            alignItems: colors ? 'flex-start' : 'center',
          }}
        >
          {colors ? (
            <>
              <View className="h-2 w-10 rounded-full" style={{ backgroundColor: colors.fg }} />
              <View className="h-2 w-6 rounded-full" style={{ backgroundColor: colors.fg }} />
              <View className="h-3 w-8 rounded-full" style={{ backgroundColor: colors.accent }} />
            </>
          ) : (
            <Icon name="color-palette-outline" size={26} />
          )}
        </View>
      </View>
      <Text variant="tag" ink={selected ? 'accent' : 'muted'}>
        {label}
      </Text>
    </Tap>
  );
}

function CustomEditor({
  colors,
  brandAccent,
  onChange,
}: {
  colors: CustomColors;
  brandAccent?: string | null;
  onChange(colors: CustomColors): void;
}) {
  const theme = useTheme();
  const { t } = useLocale();
  const [part, setPart] = useState<keyof CustomColors>('bg');
  const parts = brandAccent ? (['bg', 'fg'] as const) : (['bg', 'fg', 'accent'] as const);
  const { bg, fg } = colors;
  const accent = brandAccent ?? colors.accent;
  const { onAccent } = useMemo(() => schemeOf({ bg, fg, accent }), [bg, fg, accent]);
  const { ratio, suggestion } = checkReadability(fg, bg);
  return (
    <View className="gap-3">
      <View
        aria-hidden
        className="flex-row flex-wrap items-center justify-between gap-3 rounded-2xl border p-4"
        style={{ backgroundColor: bg, borderColor: theme.border }}
      >
        <Text variant="title" style={{ color: fg }}>
          {t('color.sample')}
        </Text>
        <View className="rounded-full px-3 py-1.5" style={{ backgroundColor: accent }}>
          <Text variant="label" style={{ color: onAccent }}>
            {t('color.part.accent')}
          </Text>
        </View>
      </View>
      {suggestion && (
        <Banner
          isAlert
          tone="warning"
          message={t('color.lowContrast', { ratio: ratioText(ratio) })}
          action={{
            label: t('color.useShade', { color: codeText(suggestion) }),
            onPress: () => onChange({ ...colors, fg: suggestion }),
          }}
        />
      )}
      <Choice
        label={t('color.custom')}
        options={parts.map((value) => ({
          value,
          label: t(`color.part.${value}`),
          leading: <Dot color={colors[value]} size={16} />,
        }))}
        value={part}
        onChange={setPart}
      />
      <ColorMixer
        key={part}
        label={t(`color.code.${part}`)}
        value={colors[part]}
        onChange={(hex) => onChange({ ...colors, [part]: hex })}
      />
    </View>
  );
}

/** The style's colours, a palette, or the user's own with a check that text can be read on them. */
export function ColorChoice({ value: { paletteId, customColors }, stylePackId, brandAccent, onChange }: Props) {
  const { t } = useLocale();
  const ofStyle = paletteOfStyle(stylePackId);
  const { bg, fg, accent } = paletteById(paletteId) ?? ofStyle;
  // Trying a palette does not throw away what was mixed.
  const [mixed, setMixed] = useState(customColors);
  const mix = (colors: CustomColors) => (setMixed(colors), onChange({ paletteId: null, customColors: colors }));
  const branded = (colors: CustomColors) => ({ ...colors, accent: brandAccent ?? colors.accent });
  const preset = (id: string | null, label: string, colors: CustomColors) => (
    <Tile
      key={id}
      label={label}
      colors={branded(colors)}
      selected={!customColors && paletteId === id}
      onPress={() => onChange({ paletteId: id, customColors: null })}
    />
  );
  return (
    <View className="gap-3">
      <Strip role="radiogroup" aria-label={t('color.title')}>
        {preset(null, t('common.auto'), ofStyle)}
        <Tile
          label={t('color.custom')}
          colors={null}
          selected={customColors !== null}
          onPress={() => mix(customColors ?? mixed ?? { bg, fg, accent })}
        />
        {PALETTES.map((palette) => preset(palette.id, t(`palette.${palette.id}`), palette))}
      </Strip>
      {customColors && <CustomEditor colors={customColors} brandAccent={brandAccent} onChange={mix} />}
    </View>
  );
}
