import { useCallback, useState } from 'react';
import { View } from 'react-native';
import { ColorChoice } from '@/components/assets';
import { BrandMark, BrandSound, ContactFields, withEveryKind } from '@/components/brands';
import { StylePicker } from '@/components/composer';
import { Button, Dialog, Field, isolate, Loading, Row, Screen, Section, Text } from '@/components/ui';
import type { StyleId } from '@/features/project';
import type { Brand, BrandChange } from '@/features/studio';
import { useAutosave, useBrandMutation, useBrands, useLocale, useStudio } from '@/hooks';
import type { RouteProps } from '../routes';

function EditBrand({ saved, onDone }: { saved: Brand; onDone(): void }) {
  const { t, language } = useLocale();
  const studio = useStudio();
  const [edits, setEdits] = useState<BrandChange>({ contacts: withEveryKind(saved.contacts) });
  const [isDeleting, setDeleting] = useState(false);
  const brand = { ...saved, ...edits };
  const change = useCallback((fields: BrandChange) => setEdits((now) => ({ ...now, ...fields })), []);
  const pickStyle = useCallback((stylePackId: StyleId | null) => change({ stylePackId }), [change]);
  const saving = useBrandMutation((fields: BrandChange) => studio.changeBrand(saved.id, fields));
  const deleting = useBrandMutation(() => studio.deleteBrand(saved.id));
  useAutosave(edits, () => saving.mutate(edits));
  const { stylePackId, paletteId, customColors } = brand;
  const said = Object.entries(brand.pronunciations).map(([written, as]) => isolate(`${written} = ${as}`));

  return (
    <Screen title={t('brands.brand')} footer={<Button large label={t('common.done')} onPress={onDone} />}>
      <View className="flex-row items-center gap-3">
        <BrandMark brand={brand} size={64} />
        <Text variant="hint" ink="muted" className="flex-1">
          {t('brands.editHint')}
        </Text>
      </View>
      <Field
        label={t('brands.name')}
        autoCorrect={false}
        maxLength={60}
        value={brand.name}
        error={brand.name.trim() ? undefined : t('brands.nameMissing')}
        onChangeText={(name) => change({ name })}
      />
      <ContactFields rows={brand.contacts} onChange={(contacts) => change({ contacts })} />
      <StylePicker
        {...{ language, stylePackId, paletteId, customColors }}
        aspectRatio="9:16"
        moving={false}
        onChange={pickStyle}
      />
      <Section title={t('color.title')}>
        <ColorChoice
          value={brand}
          stylePackId={stylePackId}
          brandAccent={brand.accentOverride ?? brand.accentFromLogo}
          onChange={change}
        />
      </Section>
      <BrandSound brand={brand} change={change} />
      <Text variant="hint" ink="muted">
        {[t('brands.restHint'), ...said].join('\n')}
      </Text>
      <Row danger icon="trash-outline" title={t('brands.delete')} trailing={null} onPress={() => setDeleting(true)} />
      {isDeleting && (
        <Dialog
          danger
          icon="trash-outline"
          title={t('brands.delete')}
          message={t('brands.deleteMessage', { name: isolate(saved.name) })}
          confirm={{ label: t('common.delete'), onPress: () => (setDeleting(false), deleting.mutate(), onDone()) }}
          onClose={() => setDeleting(false)}
        />
      )}
    </Screen>
  );
}

export function BrandScreen({ route, navigation }: RouteProps<'Brand'>) {
  const brand = useBrands()?.find(({ id }) => id === route.params.brandId);
  return brand ? <EditBrand saved={brand} onDone={() => navigation.goBack()} /> : <Loading />;
}
