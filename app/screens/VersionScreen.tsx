import { StackActions, useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { View } from 'react-native';
import { MissingNotice, ShapePicker } from '@/components/composer';
import { Trouble } from '@/components/resources';
import { Button, Choice, ProgressBar, Screen, Section, Slider, Text, WithProject } from '@/components/ui';
import { LANGUAGE_NAMES } from '@/config/i18n';
import { LANGUAGES } from '@/features/language';
import { MAX_SECONDS, MIN_SECONDS, type Project, totalMs } from '@/features/project';
import type { Version } from '@/features/studio';
import { useLocale, useReadiness, useVersion } from '@/hooks';
import { clamp } from '@/utils';
import type { RouteProps } from '../routes';

const USUAL_SECONDS = [6, 10, 15, 30, 60];

interface LengthProps {
  was: number;
  value: number;
  /** What a translated video left out is in another language, and does not come back. */
  isTranslated: boolean;
  onChange(seconds: number): void;
}

function LengthChoice({ was, value, isTranslated, onChange }: LengthProps) {
  const { t } = useLocale();
  const label = t('composer.length');
  const options = [...new Set([...USUAL_SECONDS, was])]
    .sort((a, b) => a - b)
    .map((seconds) => ({ value: seconds, label: t('common.seconds', { seconds }) }));
  const shown = (
    <Text variant="label" ink="accent">
      {t('common.seconds', { seconds: value })}
    </Text>
  );
  return (
    <Section title={label} trailing={shown}>
      <Choice label={label} options={options} value={value} onChange={onChange} />
      <Slider
        label={label}
        minimumValue={MIN_SECONDS}
        maximumValue={MAX_SECONDS}
        step={1}
        value={clamp(value, MIN_SECONDS, MAX_SECONDS)}
        onValueChange={onChange}
      />
      {(value < was || (value > was && !isTranslated)) && (
        <Text variant="hint" ink="muted">
          {t(value < was ? 'version.shorter' : 'version.longer')}
        </Text>
      )}
    </Section>
  );
}

function NewVersion({ project }: { project: Project }) {
  const { t } = useLocale();
  const navigation = useNavigation();
  const { job, start } = useVersion(project.id);
  const was = Math.round(totalMs(project.scenes) / 1000);
  const [seconds, setSeconds] = useState(was);
  const [language, setLanguage] = useState(project.language);
  const [aspectRatio, setAspectRatio] = useState(project.aspectRatio);
  const readiness = useReadiness(language);
  const translates = language !== project.language;
  const missing = !translates
    ? null
    : readiness?.engine === null
      ? 'model'
      : readiness?.voiceId === null
        ? 'voice'
        : null;

  const version: Version = { seconds: seconds === was ? undefined : seconds, language, aspectRatio };
  const changes = [
    ...(translates ? [LANGUAGE_NAMES[language]] : []),
    ...(seconds === was ? [] : [t('common.seconds', { seconds })]),
    ...(aspectRatio === project.aspectRatio ? [] : [aspectRatio]),
  ];
  // The list of projects lies under the version, and not the video that it came from.
  const open = (projectId: string) => {
    if (!navigation.isFocused()) return;
    navigation.dispatch(StackActions.popToTop());
    navigation.navigate('Storyboard', { projectId });
  };
  const { step = 'preview', fraction = 0 } = job.progress ?? {};
  const doing = t(step === 'script' && translates ? 'version.translating' : `stepDoing.${step}`);

  const footer = (
    <>
      {job.error !== undefined && <Trouble error={job.error} />}
      {missing && <MissingNotice kind={missing} language={language} />}
      {job.running && <ProgressBar value={fraction} label={doing} />}
      <View className="flex-row flex-wrap gap-2">
        {job.running && <Button large kind="outline" label={t('common.cancel')} onPress={() => job.cancel?.()} />}
        <Button
          large
          className="grow"
          icon="copy-outline"
          label={job.running ? doing : t('version.make')}
          busy={job.running}
          disabled={changes.length === 0 || missing !== null}
          onPress={() => start(version, [project.title, ...changes].join(' · '), open)}
        />
      </View>
    </>
  );

  return (
    <Screen title={t('version.title')} footer={footer}>
      <Text ink="muted">{t('version.hint')}</Text>
      <LengthChoice
        isTranslated={project.scenes.some(({ original }) => original)}
        was={was}
        value={seconds}
        onChange={setSeconds}
      />
      <Section title={t('composer.language')}>
        <Choice
          label={t('composer.language')}
          options={LANGUAGES.map((value) => ({ value, label: LANGUAGE_NAMES[value] }))}
          value={language}
          onChange={setLanguage}
        />
        {translates && (
          <Text variant="hint" ink="muted">
            {t('version.translated')}
          </Text>
        )}
      </Section>
      <ShapePicker value={aspectRatio} onChange={setAspectRatio} />
    </Screen>
  );
}

export function VersionScreen({ route }: RouteProps<'Version'>) {
  return <WithProject id={route.params.projectId}>{(project) => <NewVersion project={project} />}</WithProject>;
}
