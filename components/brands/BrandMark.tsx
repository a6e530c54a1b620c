import { Image } from 'expo-image';
import { View } from 'react-native';
import { colorsFor } from '@/features/drawing';
import type { Brand } from '@/features/studio';
import { useStoredUri, useTheme } from '@/hooks';

/** The brand's logo on its own ground, or else its accent. */
export function BrandMark({ brand, size }: { brand: Brand; size: number }) {
  const uri = useStoredUri(brand.logo?.localUri ?? null);
  const { bg, accent } = colorsFor(brand);
  const frame = { width: size, height: size, borderRadius: size / 4, padding: size / 8 };
  return (
    <View
      aria-hidden
      className="border"
      style={[frame, { backgroundColor: brand.logo ? bg : accent, borderColor: useTheme().border }]}
    >
      {uri && <Image source={{ uri }} contentFit="contain" style={{ flex: 1 }} />}
    </View>
  );
}
