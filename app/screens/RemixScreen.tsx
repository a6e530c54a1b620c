import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { View } from 'react-native';
import { Trouble } from '@/components/resources';
import { LockedScenes } from '@/components/storyboard';
import { Button, type IconName, Screen, Section, SwitchRow, WithProject } from '@/components/ui';
import { canRemix, canReorder, hookOf, NO_CHOICES, type RemixChoices, withChoice } from '@/features/editing';
import type { Project } from '@/features/project';
import { useLocale, useReadiness, useRemix } from '@/hooks';
import type { RouteProps } from '../routes';

const TOGGLES: [keyof RemixChoices, IconName][] = [
  ['design', 'color-wand-outline'],
  ['hook', 'megaphone-outline'],
  ['order', 'shuffle'],
  ['energy', 'flash-outline'],
  ['minimal', 'leaf-outline'],
];

function Remix({ project }: { project: Project }) {
  const { t } = useLocale();
  const navigation = useNavigation();
  const { job, start } = useRemix(project.id);
  const [choices, setChoices] = useState(NO_CHOICES);
  const lacksEngine = useReadiness(project.language)?.engine === null;
  const obstacles: Partial<Record<keyof RemixChoices, string | false>> = {
    hook: hookOf(project) ? lacksEngine && t('project.noEngine') : t('remix.hookKept'),
    order: !canReorder(project) && t('remix.orderKept'),
  };
  const showResult = () => navigation.isFocused() && navigation.goBack();

  const footer = (
    <View className="flex-row flex-wrap gap-2">
      {job.running && <Button large kind="outline" label={t('common.cancel')} onPress={() => job.cancel?.()} />}
      <Button
        large
        className="grow"
        icon="sparkles"
        label={t(job.running ? 'remix.running' : 'remix.apply')}
        busy={job.running}
        disabled={!canRemix(project) || !Object.values(choices).includes(true)}
        onPress={async () => (await start(choices)) && showResult()}
      />
    </View>
  );

  return (
    <Screen title={t('screen.remix')} footer={footer}>
      {job.error !== undefined && <Trouble error={job.error} />}
      <Section title={t('remix.choose')} hint={t('remix.chooseHint')}>
        <View className="gap-2">
          {TOGGLES.map(([name, icon]) => (
            <SwitchRow
              key={name}
              icon={icon}
              title={t(`remix.${name}`)}
              hint={obstacles[name] || t(`remix.${name}Hint`)}
              disabled={job.running || Boolean(obstacles[name])}
              value={choices[name]}
              onChange={(on) => setChoices(withChoice(choices, name, on))}
            />
          ))}
        </View>
      </Section>
      <LockedScenes project={project} />
    </Screen>
  );
}

export function RemixScreen({ route }: RouteProps<'Remix'>) {
  return <WithProject id={route.params.projectId}>{(project) => <Remix project={project} />}</WithProject>;
}
