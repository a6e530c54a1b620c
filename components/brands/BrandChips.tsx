import { View } from 'react-native';
import { Banner, Chip, isolate } from '@/components/ui';
import type { IdeaForm } from '@/features/brief';
import { type Brand, brandNamedIn, withBrandPicked } from '@/features/studio';
import { useBrands, useLocale } from '@/hooks';
import { BrandMark } from './BrandMark';

/** One tap applies a brand to New Video, and another takes it off. The one that the idea names is offered. */
export function BrandChips({ draft, change }: { draft: IdeaForm; change(edit: (now: IdeaForm) => IdeaForm): void }) {
  const { t } = useLocale();
  const brands = useBrands() ?? [];
  if (brands.length === 0) return null;
  const pick = (brand: Brand | null) => change((now) => withBrandPicked(now, brand));
  const named = draft.brandId === null && brandNamedIn(draft.text, brands);
  return (
    <>
      <View role="group" aria-label={t('brands.title')} className="flex-row flex-wrap gap-2">
        {brands.map((brand) => (
          <Chip
            key={brand.id}
            role="switch"
            aria-checked={brand.id === draft.brandId}
            selected={brand.id === draft.brandId}
            label={brand.name}
            leading={<BrandMark brand={brand} size={22} />}
            trailingIcon={brand.id === draft.brandId ? 'checkmark' : undefined}
            onPress={() => pick(brand.id === draft.brandId ? null : brand)}
          />
        ))}
      </View>
      {named && (
        <Banner
          icon="ribbon-outline"
          message={t('brands.offer', { name: isolate(named.name) })}
          action={{ label: t('brands.use'), onPress: () => pick(named) }}
        />
      )}
    </>
  );
}
