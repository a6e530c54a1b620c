import { useNavigation } from '@react-navigation/native';
import { View } from 'react-native';
import { isolate, Row, Section } from '@/components/ui';
import { useBrands, useLocale } from '@/hooks';
import { BrandMark } from './BrandMark';

export function BrandList() {
  const { t } = useLocale();
  const navigation = useNavigation();
  const brands = useBrands();
  return (
    <Section title={t('brands.title')} hint={brands?.length === 0 ? t('brands.none') : undefined}>
      <View className="gap-2">
        {brands?.map((brand) => (
          <Row
            key={brand.id}
            title={brand.name}
            hint={brand.contacts.map(({ text }) => isolate(text)).join(' · ') || undefined}
            trailing={<BrandMark brand={brand} size={36} />}
            onPress={() => navigation.navigate('Brand', { brandId: brand.id })}
          />
        ))}
      </View>
    </Section>
  );
}
