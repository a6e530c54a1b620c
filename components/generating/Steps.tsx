import { ActivityIndicator, View } from 'react-native';
import { Icon, type IconName, Panel, ProgressRing, Text, type Tone, useToneTint } from '@/components/ui';
import { GENERATION_STEPS, type GenerationStep } from '@/features/project';
import { useLocale, useTextScale, useTheme } from '@/hooks';
import { sum } from '@/utils';

/** `share` is the step's rough part of the wait. */
const STEPS: Record<GenerationStep, { icon: IconName; share: number }> = {
  link: { icon: 'link-outline', share: 0.03 },
  script: { icon: 'create-outline', share: 0.47 },
  plan: { icon: 'grid-outline', share: 0.02 },
  claims: { icon: 'shield-checkmark-outline', share: 0.02 },
  voice: { icon: 'mic-outline', share: 0.41 },
  preview: { icon: 'play-outline', share: 0.05 },
};

type StepState = 'done' | 'skipped' | 'active' | 'failed' | 'waiting';

const ENDINGS: Partial<Record<StepState, { tone: Tone; icon: IconName }>> = {
  done: { tone: 'success', icon: 'checkmark' },
  skipped: { tone: 'warning', icon: 'remove' },
  failed: { tone: 'danger', icon: 'alert' },
};

function Step({ step, state }: { step: GenerationStep; state: StepState }) {
  const { t } = useLocale();
  const theme = useTheme();
  const { tone, icon } = ENDINGS[state] ?? { tone: 'accent', icon: STEPS[step].icon };
  const name = t(`step.${step}`);
  return (
    <View
      accessible
      role="listitem"
      aria-label={`${name}, ${t(`stepState.${state}`)}`}
      className="flex-1 basis-2/5 flex-row items-center gap-2"
      style={{ minWidth: 128 * useTextScale() }}
    >
      <View
        className="h-10 w-10 items-center justify-center rounded-full"
        style={{ backgroundColor: useToneTint(tone) }}
      >
        {state === 'active' ? (
          <ActivityIndicator color={theme.accent} />
        ) : (
          <Icon name={icon} ink={state === 'waiting' ? 'muted' : tone} />
        )}
      </View>
      <Text
        variant={state === 'active' || state === 'failed' ? 'label' : 'hint'}
        ink={state === 'waiting' ? 'muted' : 'text'}
        className="flex-1"
      >
        {state === 'skipped' ? `${name} · ${t('stepState.skipped')}` : name}
      </Text>
    </View>
  );
}

interface Props {
  step: GenerationStep;
  /** Of that step. */
  fraction: number;
  failed: boolean;
  hasLink: boolean;
  /** Whether the link gave nothing, once its step is past. */
  isLinkSkipped: boolean;
}

export function Steps({ step, fraction, failed, hasLink, isLinkSkipped }: Props) {
  const { t } = useLocale();
  const at = GENERATION_STEPS.indexOf(step);
  const done = sum(GENERATION_STEPS.slice(0, at).map((one) => STEPS[one].share)) + STEPS[step].share * fraction;
  const stateOf = (index: number) =>
    index < at
      ? isLinkSkipped && GENERATION_STEPS[index] === 'link'
        ? 'skipped'
        : 'done'
      : index > at
        ? 'waiting'
        : failed
          ? 'failed'
          : 'active';
  const headline = failed ? t('generating.failedAt', { step: t(`step.${step}`) }) : t(`stepDoing.${step}`);
  return (
    <Panel className="gap-5">
      <View className="flex-row items-center gap-4">
        <ProgressRing value={done} label={t('screen.generating')}>
          {failed ? (
            <Icon name="alert" size={32} ink="onFill" />
          ) : (
            <Text variant="title" ink="onFill" maxFontSizeMultiplier={1.2}>{`${Math.floor(done * 100)}%`}</Text>
          )}
        </ProgressRing>
        <View className="flex-1 gap-1">
          <Text variant="title" aria-live="polite">
            {headline}
          </Text>
          <Text variant="hint" ink="muted">
            {t(failed ? 'generating.kept' : 'generating.onDevice')}
          </Text>
        </View>
      </View>
      <View role="list" className="flex-row flex-wrap gap-3">
        {GENERATION_STEPS.map(
          (one, index) => (hasLink || one !== 'link') && <Step key={one} step={one} state={stateOf(index)} />,
        )}
      </View>
    </Panel>
  );
}
