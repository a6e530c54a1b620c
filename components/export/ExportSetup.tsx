import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { View } from 'react-native';
import { Poster } from '@/components/projects';
import { Trouble } from '@/components/resources';
import { Banner, Button, Card, fitShape, isolate, Row, Screen, showBytes, showClock, Text } from '@/components/ui';
import { describeFormat, estimateBytes, type ExportFormat, isSameFormat } from '@/features/export';
import { type Project, totalMs } from '@/features/project';
import { type FinishedExport, needsPurchase } from '@/features/studio';
import { useLocale, useProjects, usePurchases, useSettings, useTall } from '@/hooks';
import { FormatPicker, isAmong } from './FormatPicker';
import { Unlock } from './Unlock';

const USUAL_FORMAT: ExportFormat = { resolution: '1080p', fps: 30, codec: 'h264' };

interface Props {
  project: Project;
  supported: readonly ExportFormat[];
  finished: FinishedExport | null;
  interrupted: ExportFormat | null;
  error: unknown;
  onStart(format: ExportFormat): void;
  onDiscard(): void;
  onShowFinished(): void;
}

export function ExportSetup(props: Props) {
  const { project, supported, finished, interrupted, error, onStart, onDiscard, onShowFinished } = props;
  const { t } = useLocale();
  const navigation = useNavigation();
  const locked = usePurchases().status?.unlocked === false;
  const { exportFormat } = useSettings();
  const other = useProjects().data?.find(({ id, exportState }) => exportState === 'running' && id !== project.id);
  const [format, setFormat] = useState(
    () => [interrupted, exportFormat, USUAL_FORMAT].find((one) => one && isAmong(supported, one)) ?? supported[0]!,
  );
  const flagged = project.claims.some((claim) => claim.state === 'open');
  const resumes = interrupted !== null && isSameFormat(interrupted, format);
  const durationMs = totalMs(project.scenes);
  const poster = fitShape(project.aspectRatio, 150, useTall() ? 184 : 112);
  const footer =
    locked && needsPurchase(format) ? (
      <Unlock />
    ) : (
      <Button
        large
        icon="film-outline"
        label={t(resumes ? 'exporting.resume' : 'exporting.start')}
        disabled={other !== undefined || flagged}
        onPress={() => onStart(format)}
      />
    );

  return (
    <Screen title={t('screen.export')} footer={footer}>
      <Card className="flex-row items-center gap-4 p-3">
        <View className="overflow-hidden rounded-xl" style={poster}>
          <Poster id={project.id} icon="film-outline" />
        </View>
        <View className="flex-1 gap-0.5">
          <Text variant="heading" numberOfLines={2}>
            {project.title}
          </Text>
          <Text
            variant="hint"
            ink="muted"
          >{`${showClock(Math.round(durationMs / 1000))} · ${project.aspectRatio}`}</Text>
          <Text variant="hint" ink="accent" aria-live="polite">
            {t('exporting.estimate', { size: showBytes(estimateBytes(format, project.aspectRatio, durationMs)) })}
          </Text>
        </View>
      </Card>
      {flagged && (
        <Banner
          tone="warning"
          message={t('storyboard.claimsOpen')}
          action={{
            label: t('storyboard.review'),
            onPress: () => navigation.navigate('ClaimReview', { projectId: project.id }),
          }}
        />
      )}
      {error !== undefined && <Trouble error={error} />}
      {other && <Banner icon="time-outline" message={t('export.busy', { title: other.title })} />}
      {resumes && (
        <Banner message={t('exporting.interrupted')} action={{ label: t('exporting.discard'), onPress: onDiscard }} />
      )}
      {finished && (
        <Row
          icon="play-circle-outline"
          title={t('exporting.earlier')}
          hint={finished.isCurrent ? isolate(describeFormat(finished)) : t('exporting.outdatedNote')}
          onPress={onShowFinished}
        />
      )}
      <FormatPicker
        format={format}
        supported={supported}
        shape={project.aspectRatio}
        locked={locked}
        onChange={setFormat}
      />
    </Screen>
  );
}
