import { isolate, Row } from '@/components/ui';
import type { Project } from '@/features/project';
import { brandNameOf, isSameName } from '@/features/studio';
import { useBrandMutation, useBrands, useLocale, useStudio } from '@/hooks';

export function SaveBrandRow({ project, onSaved }: { project: Project; onSaved(brandId: string): void }) {
  const { t } = useLocale();
  const studio = useStudio();
  const earlier = useBrands()?.find(({ name }) => isSameName(name, brandNameOf(project)));
  const saving = useBrandMutation(() => studio.saveBrand(project.id));
  return (
    <Row
      icon="ribbon-outline"
      title={earlier ? t('brands.update', { name: isolate(earlier.name) }) : t('brands.save')}
      hint={t('brands.saveHint')}
      disabled={saving.isPending}
      onPress={() => saving.mutate(undefined, { onSuccess: ({ id }) => onSaved(id) })}
    />
  );
}
