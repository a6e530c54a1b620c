import { View } from 'react-native';
import { IconButton, Section } from '@/components/ui';
import { removeAsset } from '@/features/brand';
import { logoOf } from '@/features/project';
import { useLocale } from '@/hooks';
import { EmptySlot, PickButtons, Refusals } from './Importing';
import { RevealChoice } from './RevealChoice';
import { RevealPreview } from './RevealPreview';
import type { BrandProps } from './types';
import { useImport } from './useImport';

export function LogoSection({ project, colors, edit }: BrandProps) {
  const { t } = useLocale();
  const importing = useImport(project, 'logo');
  const logo = logoOf(project);
  return (
    <Section title={t('assets.logo')}>
      {logo ? (
        <>
          <RevealPreview project={project} logo={logo} colors={colors} />
          {project.endTreatment === 'reveal' && <RevealChoice project={project} edit={edit} />}
          <View className="flex-row flex-wrap items-center gap-2">
            <PickButtons action={t('assets.replaceLogo')} importing={importing} />
            <IconButton
              icon="trash-outline"
              kind="soft"
              className="ms-auto"
              label={t('assets.removeLogo')}
              onPress={() => edit((current) => removeAsset(current, logo.id))}
            />
          </View>
        </>
      ) : (
        <EmptySlot icon="sparkles-outline" message={t('assets.logoEmpty')}>
          <PickButtons action={t('assets.addLogo')} importing={importing} />
        </EmptySlot>
      )}
      <Refusals importing={importing} />
    </Section>
  );
}
