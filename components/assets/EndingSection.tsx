import { Choice, type IconName, Section } from '@/components/ui';
import { endingOf, setEnding } from '@/features/editing';
import { END_TREATMENTS, type EndTreatment, logoOf } from '@/features/project';
import { useLocale } from '@/hooks';
import { RevealChoice } from './RevealChoice';
import type { EditProps } from './types';

const ICONS: Record<EndTreatment, IconName> = {
  reveal: 'sparkles-outline',
  card: 'id-card-outline',
  none: 'remove-circle-outline',
};

export function EndingSection({ project, edit }: EditProps) {
  const { t } = useLocale();
  const ending = endingOf(project);
  return (
    <Section title={t('assets.ending')} hint={t(`assets.endingHint.${ending}`)}>
      <Choice
        label={t('assets.ending')}
        options={END_TREATMENTS.map((value) => ({ value, label: t(`assets.ending.${value}`), icon: ICONS[value] }))}
        value={ending}
        onChange={(endTreatment) => edit((current) => setEnding(current, endTreatment))}
      />
      {/* With a logo, the reveals lie under its preview. */}
      {ending === 'reveal' && !logoOf(project) && <RevealChoice project={project} edit={edit} />}
    </Section>
  );
}
