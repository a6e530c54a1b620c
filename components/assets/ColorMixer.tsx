import { converter, formatHex } from 'culori';
import { LinearGradient } from 'expo-linear-gradient';
import { useState } from 'react';
import { View } from 'react-native';
import { Field, Slider, Text } from '@/components/ui';
import { readHex } from '@/features/drawing';
import { useLocale, useTextScale } from '@/hooks';
import { Dot } from './Swatch';

const toHsl = converter('hsl');
const CHANNELS = [
  { key: 'h', most: 360, step: 1 },
  { key: 's', most: 1, step: 0.01 },
  { key: 'l', most: 1, step: 0.01 },
] as const;
const TRACK_STOPS = [0, 1, 2, 3, 4, 5, 6];

type Hsl = Record<(typeof CHANNELS)[number]['key'], number>;

const hexOfHsl = (hsl: Hsl) => formatHex({ mode: 'hsl', ...hsl }).toUpperCase();

function mixOf(hex: string) {
  const { h = 0, s = 0, l = 0 } = toHsl(hex) ?? {};
  return { hex, typed: hex, hsl: { h, s, l } };
}

/** A colour by its code or by sliders. It reports a slider's value when the finger lifts. */
export function ColorMixer({ label, value, onChange }: { label: string; value: string; onChange(hex: string): void }) {
  const { t } = useLocale();
  const labelWidth = 84 * useTextScale();
  // Its own copy keeps the hue while the colour passes through grey, and the text while it is half typed.
  const [mix, setMix] = useState(() => mixOf(value));
  const [given, setGiven] = useState(value);
  const [editing, setEditing] = useState(false);
  if (value !== given) {
    setGiven(value);
    if (value !== mix.hex && !editing) setMix(mixOf(value));
  }

  function slide(hsl: Hsl): string {
    const hex = hexOfHsl(hsl);
    setMix({ hex, typed: hex, hsl });
    return hex;
  }

  function type(typed: string, isDone = false) {
    // Three digits are a colour too, but every longer code passes through them.
    const hex = isDone || /[\da-f]{6}/i.test(typed) ? readHex(typed) : null;
    setMix({ ...(hex ? mixOf(hex) : mix), typed });
    if (hex && hex !== mix.hex) onChange(hex);
  }

  return (
    <View className="gap-1">
      <View className="flex-row items-start gap-3">
        <View className="flex-1">
          <Field
            label={label}
            rtl={false}
            value={mix.typed}
            onChangeText={(typed) => type(typed)}
            onFocus={() => setEditing(true)}
            onBlur={() => (setEditing(false), type(mix.typed, true))}
            error={
              readHex(mix.typed) || (editing && /^\s*#?[\da-f]{0,5}$/i.test(mix.typed))
                ? undefined
                : t('color.codeError')
            }
            autoCapitalize="characters"
            autoCorrect={false}
            selectTextOnFocus
            maxLength={12}
          />
        </View>
        <View className="pt-[26px]">
          <Dot color={mix.hex} size={48} />
        </View>
      </View>
      {CHANNELS.map(({ key, most, step }) => (
        <View key={key} className="flex-row items-center gap-2">
          <Text variant="hint" ink="muted" style={{ width: labelWidth }}>
            {t(`color.${key}`)}
          </Text>
          <View className="flex-1 justify-center">
            <LinearGradient
              colors={
                TRACK_STOPS.map((stop) =>
                  hexOfHsl({ ...(key === 'h' ? { h: 0, s: 0.85, l: 0.55 } : mix.hsl), [key]: (most * stop) / 6 }),
                ) as [string, string]
              }
              start={[0, 0]}
              end={[1, 0]}
              style={{ position: 'absolute', left: 8, right: 8, height: 10, borderRadius: 5 }}
            />
            <Slider
              label={t(`color.${key}`)}
              value={mix.hsl[key]}
              maximumValue={most}
              step={step}
              minimumTrackTintColor="transparent"
              maximumTrackTintColor="transparent"
              onValueChange={(to) => slide({ ...mix.hsl, [key]: to })}
              onSlidingComplete={(to) => onChange(slide({ ...mix.hsl, [key]: to }))}
            />
          </View>
        </View>
      ))}
    </View>
  );
}
