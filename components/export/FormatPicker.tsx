import { Banner, isolate, Section, Tiles } from '@/components/ui';
import { CODECS, type ExportFormat, FRAME_RATES, frameSize, isSameFormat, RESOLUTIONS } from '@/features/export';
import type { AspectRatio } from '@/features/project';
import { needsPurchase } from '@/features/studio';
import { useLocale } from '@/hooks';

const CODEC_NAMES = { h264: 'H.264', hevc: 'HEVC' };
const nameOf = (resolution: ExportFormat['resolution']) => resolution.replace('k', 'K');

export const isAmong = (formats: readonly ExportFormat[], format: ExportFormat): boolean =>
  formats.some((other) => isSameFormat(other, format));

interface Props {
  format: ExportFormat;
  supported: readonly ExportFormat[];
  shape: AspectRatio;
  /** Whether 2K and 4K are still to be bought. */
  locked: boolean;
  onChange(format: ExportFormat): void;
}

/** A choice is disabled when the device cannot encode it together with the other two. */
export function FormatPicker({ format, supported, shape, locked, onChange }: Props) {
  const { t } = useLocale();
  const lacks = (change: Partial<ExportFormat>) => !isAmong(supported, { ...format, ...change });
  const resolutions = RESOLUTIONS.map((resolution) => {
    const { width, height } = frameSize(resolution, shape);
    const hint = locked && needsPurchase({ resolution }) ? t('exporting.paid') : isolate(`${width}×${height}`);
    return { value: resolution, label: nameOf(resolution), hint, disabled: lacks({ resolution }) };
  });
  const rates = FRAME_RATES.map((fps) => ({
    value: fps,
    label: t('exporting.fps', { fps }),
    hint: t(`exporting.fps${fps}`),
    disabled: lacks({ fps }),
  }));
  const codecs = CODECS.map((codec) => ({
    value: codec,
    label: CODEC_NAMES[codec],
    hint: t(`exporting.${codec}`),
    disabled: lacks({ codec }),
  }));
  const beyond = [...resolutions, ...rates, ...codecs]
    .filter((tile) => tile.disabled)
    .map((tile) => isolate(tile.label));

  return (
    <>
      <Section title={t('exporting.resolution')}>
        <Tiles
          label={t('exporting.resolution')}
          tiles={resolutions}
          value={format.resolution}
          onChange={(resolution) => onChange({ ...format, resolution })}
        />
      </Section>
      <Section title={t('exporting.frameRate')}>
        <Tiles
          label={t('exporting.frameRate')}
          tiles={rates}
          value={format.fps}
          onChange={(fps) => onChange({ ...format, fps })}
        />
      </Section>
      <Section title={t('exporting.codec')}>
        <Tiles
          label={t('exporting.codec')}
          tiles={codecs}
          value={format.codec}
          onChange={(codec) => onChange({ ...format, codec })}
        />
        {beyond.length > 0 && <Banner message={t('exporting.beyond', { choices: beyond.join(' · ') })} />}
      </Section>
    </>
  );
}
