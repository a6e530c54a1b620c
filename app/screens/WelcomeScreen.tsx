import { View } from 'react-native';
import { DownloadFailure, ResourceList, Showcase } from '@/components/resources';
import { Button, Icon, Panel, ProgressBar, Screen, showBytes, Text } from '@/components/ui';
import type { ResourceStatus } from '@/features/resources';
import {
  useChangeSettings,
  useLocale,
  useMemoryShortage,
  useReadiness,
  useResourceActions,
  useResourceJob,
  useResources,
} from '@/hooks';
import { sum } from '@/utils';
import type { RouteProps } from '../routes';

const PROMISES = [
  ['bulb-outline', 'welcome.idea'],
  ['airplane-outline', 'welcome.offline'],
  ['lock-closed-outline', 'welcome.private'],
] as const;

/** What a first video in the interface's language still needs, and is not on its way. Null until it is known. */
function useEssentials() {
  const { language } = useLocale();
  const resources = useResources().data;
  const readiness = useReadiness(language);
  const shortage = useMemoryShortage();
  if (!resources || !readiness) return null;
  const model = readiness.engine === null && !shortage && resources.find(({ kind }) => kind === 'model');
  const packs = resources.filter((resource) => resource.language === language);
  const pack = readiness.voiceId === null && (packs.find(({ state }) => state === 'downloading') ?? packs[0]);
  return [model, pack].flatMap((status) => (status && status.state !== 'downloading' ? [status] : []));
}

/** The one whose failure stays in view. The voice comes first, since its failure may offer another. */
function useFailed(essentials: readonly ResourceStatus[]) {
  const [first, last] = [essentials[0], essentials.at(-1)];
  const [firstJob, lastJob] = [useResourceJob(first?.id ?? ''), useResourceJob(last?.id ?? '')];
  return lastJob.error !== undefined ? last : firstJob.error !== undefined ? first : undefined;
}

/** All that is on its way as one bar, since the cards may lie out of sight. */
function Downloading({ coming }: { coming: readonly ResourceStatus[] }) {
  const { t } = useLocale();
  if (coming.length === 0) return null;
  const value = 1 - sum(coming.map((status) => status.missingBytes)) / sum(coming.map((status) => status.sizeBytes));
  return (
    <View className="gap-1.5">
      <ProgressBar value={value} label={t('resources.download')} />
      <Text variant="hint" ink="muted" center>
        {t('welcome.downloading', { percent: Math.floor(100 * value) })}
      </Text>
    </View>
  );
}

/** The first run: Resources, under a sight of what they are for. */
export function WelcomeScreen({ navigation }: RouteProps<'Welcome'>) {
  const { t } = useLocale();
  const { download } = useResourceActions();
  const changeSettings = useChangeSettings();
  const essentials = useEssentials();
  const failed = useFailed(essentials ?? []);
  const coming = useResources().data?.filter(({ state }) => state === 'downloading') ?? [];
  const leave = () => {
    changeSettings.mutate({ welcomed: true });
    navigation.replace('Tabs');
  };

  const buttons = (
    <View className="flex-row flex-wrap gap-2">
      <Button
        large
        className="grow"
        kind={essentials?.length === 0 ? 'filled' : 'outline'}
        label={t('welcome.continue')}
        onPress={leave}
      />
      {essentials && essentials.length > 0 && (
        <Button
          large
          className="grow-[3]"
          icon="arrow-down"
          label={t('welcome.download', { size: showBytes(sum(essentials.map((status) => status.missingBytes))) })}
          onPress={() => essentials.forEach(({ id }) => download(id))}
        />
      )}
    </View>
  );

  return (
    <Screen
      root
      title={t('screen.welcome')}
      footer={
        <>
          {failed && <DownloadFailure status={failed} />}
          <Downloading coming={coming} />
          {buttons}
        </>
      }
    >
      <Panel className="gap-5">
        <Showcase waiting={!essentials} paused={coming.length > 0} />
        <View className="gap-2.5 self-center">
          {PROMISES.map(([icon, key]) => (
            <View key={key} className="flex-row items-center gap-3">
              <Icon name={icon} size={22} />
              <Text className="shrink">{t(key)}</Text>
            </View>
          ))}
        </View>
      </Panel>
      <ResourceList toldElsewhere={failed?.id} />
    </Screen>
  );
}
