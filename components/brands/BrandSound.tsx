import { NarratorChoice } from '@/components/resources';
import { Choice, Section } from '@/components/ui';
import { type MusicChoice, PIECE_IDS } from '@/features/project';
import type { Brand, BrandChange } from '@/features/studio';
import { VOICES } from '@/features/voice';
import { useInstalledVoices, useLocale, useVoiceSample } from '@/hooks';

export function BrandSound({ brand, change }: { brand: Brand; change(fields: BrandChange): void }) {
  const { t } = useLocale();
  const sample = useVoiceSample();
  const voices = useInstalledVoices(VOICES.find(({ id }) => id === brand.voiceId)?.language ?? 'en');
  return (
    <>
      <Section title={t('sound.narrator')}>
        <NarratorChoice
          voices={voices}
          value={brand.voiceId}
          preparingId={sample.preparing?.id}
          onPick={(voice) => (change({ voiceId: voice.id }), sample.play(voice))}
        />
      </Section>
      <Section title={t('sound.music')}>
        <Choice<MusicChoice>
          label={t('sound.music')}
          options={[
            { value: 'auto', label: t('sound.auto') },
            { value: 'none', label: t('sound.none') },
            ...(brand.ownMusic ? [{ value: 'own' as const, label: brand.ownMusic.name }] : []),
            ...PIECE_IDS.map((id) => ({ value: id, label: t(`music.${id}`) })),
          ]}
          value={brand.music}
          onChange={(music) => change({ music })}
        />
      </Section>
    </>
  );
}
