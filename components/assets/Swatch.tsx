import Ionicons from '@expo/vector-icons/Ionicons';
import { View } from 'react-native';
import { Tap } from '@/components/ui';
import { isDark } from '@/features/drawing';
import { tick, useTheme } from '@/hooks';

export function Dot({ color, size }: { color: string; size: number }) {
  return (
    <View
      className="rounded-full border"
      style={{ width: size, height: size, backgroundColor: color, borderColor: useTheme().border }}
    />
  );
}

/** One colour of a radio group. */
export function Swatch({
  color,
  label,
  selected,
  onPress,
}: {
  color: string;
  label: string;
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
      className="h-12 w-12 items-center justify-center rounded-full border-2"
      style={{ borderColor: selected ? theme.primary : 'transparent' }}
    >
      <Dot color={color} size={38} />
      {selected && (
        <View aria-hidden className="absolute">
          <Ionicons name="checkmark" size={20} color={isDark(color) ? 'white' : 'black'} />
        </View>
      )}
    </Tap>
  );
}
