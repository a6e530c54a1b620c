import { Chip, Strip } from '@/components/ui';
import { revealFor, REVEALS } from '@/features/motion';
import { useLocale } from '@/hooks';
import type { EditProps } from './types';

export function RevealChoice({ project, edit }: EditProps) {
  const { t, nameOf } = useLocale();
  const ofStyle = nameOf('reveal', revealFor({ ...project, revealId: null }).id);
  const options = [
    { revealId: null, label: project.stylePackId ? t('assets.revealOfStyle', { name: ofStyle }) : t('common.auto') },
    ...REVEALS.map(({ id }) => ({ revealId: id, label: nameOf('reveal', id) })),
  ];
  return (
    <Strip role="radiogroup" aria-label={t('assets.reveal')}>
      {options.map(({ revealId, label }) => (
        <Chip
          key={revealId}
          role="radio"
          label={label}
          aria-checked={revealId === project.revealId}
          selected={revealId === project.revealId}
          onPress={() => edit((current) => ({ ...current, revealId }))}
        />
      ))}
    </Strip>
  );
}
