import { useQuery } from '@tanstack/react-query';
import { fromByteArray } from 'base64-js';
import { useMemo } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import { LottieLoop } from '@/components/ui';
import { type LottieDocument, type VideoColors, withImageSources } from '@/features/drawing';
import { markOf, revealDocument, revealFor, stageReveal, STILL } from '@/features/motion';
import type { Asset, Project } from '@/features/project';
import { useLocale, usePlatform, useTheme } from '@/hooks';
import { WHOLE } from '@/services/images';

const FRAME = { width: 1280, height: 880, durationMs: 3800 };
const MARK_SIDE = 400;
const MARK_ROOM = { width: 860, height: 460 };
const PREVIEW_PIXELS = 800;

/** Lottie's players take an image only as a data URI, so they get a small copy. */
function useInlineLogo({ localUri: path, width, height }: Asset): string | undefined {
  const { images } = usePlatform();
  const scale = Math.min(1, PREVIEW_PIXELS / Math.max(width, height));
  const inline = async () =>
    `data:image/png;base64,${fromByteArray(await images.convert({ path, format: 'png', width, height }, { crop: WHOLE, scale, format: 'png' }))}`;
  return useQuery({ queryKey: ['inline', path], queryFn: inline, gcTime: 0, staleTime: Infinity }).data;
}

/** The web's player drops an image that a second layer reuses, so there each layer gets its own. */
function withImagePerLayer(document: LottieDocument): LottieDocument {
  const [logo] = document.assets;
  const layers = document.layers.map((layer, index) =>
    'refId' in layer ? { ...layer, refId: `logo_${index}` } : layer,
  );
  return {
    ...document,
    layers,
    assets: layers.flatMap((layer) => ('refId' in layer ? [{ ...logo, id: layer.refId }] : [])),
  };
}

/** The logo on the video's own ground, playing the reveal that the video will have. */
export function RevealPreview({ project, logo, colors }: { project: Project; logo: Asset; colors: VideoColors }) {
  const theme = useTheme();
  const { t } = useLocale();
  const source = useInlineLogo(logo);
  const reveal = project.endTreatment === 'reveal' ? revealFor(project) : null;
  const rtl = project.language === 'ar';
  const document = useMemo(() => {
    if (!source) return null;
    const mark = markOf(logo, colors, MARK_SIDE, MARK_ROOM);
    const made = revealDocument(reveal ? stageReveal(reveal, mark, colors, rtl) : STILL, mark, FRAME);
    return withImageSources(Platform.OS === 'web' ? withImagePerLayer(made) : made, () => source);
  }, [source, logo, colors, reveal, rtl]);

  return (
    <View
      accessible
      role="img"
      aria-label={t('assets.logoPreview')}
      className="overflow-hidden rounded-3xl border"
      style={{ aspectRatio: FRAME.width / FRAME.height, backgroundColor: colors.bg, borderColor: theme.border }}
    >
      {document && <LottieLoop document={document} style={StyleSheet.absoluteFill} />}
    </View>
  );
}
