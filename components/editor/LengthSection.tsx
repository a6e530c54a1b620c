import { Section, showSeconds, Slider, Text } from '@/components/ui';
import { leastMs, STEP_MS } from '@/features/plan';
import { MAX_SCENE_MS, MIN_SCENE_MS } from '@/features/project';
import { useLocale } from '@/hooks';
import type { EditorProps } from './types';

export function LengthSection({ scene, edits }: EditorProps) {
  const { t } = useLocale();
  const neededMs = leastMs(scene);
  const durationMs = Math.max(edits.shown.durationMs, neededMs);
  const shown = (
    <Text variant="label" ink="accent">
      {showSeconds(durationMs)}
    </Text>
  );
  const hint =
    neededMs > MIN_SCENE_MS
      ? t(neededMs > leastMs({ voiceMs: scene.voiceMs }) ? 'editor.rowsNeed' : 'editor.voiceNeeds', {
          length: showSeconds(neededMs),
        })
      : undefined;
  return (
    <Section title={t('composer.length')} hint={hint} trailing={shown}>
      <Slider
        label={t('composer.length')}
        disabled={scene.locked}
        minimumValue={MIN_SCENE_MS}
        maximumValue={MAX_SCENE_MS}
        lowerLimit={Math.min(neededMs, MAX_SCENE_MS)}
        step={STEP_MS}
        value={Math.min(durationMs, MAX_SCENE_MS)}
        onValueChange={(value) => edits.enter({ durationMs: value })}
      />
    </Section>
  );
}
