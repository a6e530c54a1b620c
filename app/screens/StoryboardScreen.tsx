import { useNavigation, useRoute } from '@react-navigation/native';
import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { CrowdedNotice, UndoButtons } from '@/components/editor';
import { Player, usePlayback, useResume } from '@/components/player';
import { Trouble } from '@/components/resources';
import { SoundSheet } from '@/components/sound';
import {
  CaptionsSheet,
  DoubtedNotice,
  LeftOutNotice,
  RecalledNotice,
  SceneList,
  Tool,
  UndrawnNotice,
  VideoMenu,
} from '@/components/storyboard';
import { Badge, Banner, Button, Loading, Screen, showSeconds, WithProject } from '@/components/ui';
import type { Film } from '@/features/drawing';
import { canRemix } from '@/features/editing';
import { type Project, totalMs } from '@/features/project';
import { useFilm, useLocale, useSoundtrack, useTall, useWide } from '@/hooks';
import type { RouteProps } from '../routes';

const ARRANGEMENTS = {
  columns: { board: 'flex-1 flex-row gap-6 p-4', stage: 'flex-1 gap-3', player: 'grow', scenes: 'w-[340px]' },
  list: { board: 'flex-1 gap-3 px-4 pt-2', stage: 'gap-3', player: 'h-[264px]', scenes: 'flex-1' },
  strip: { board: 'grow gap-3', stage: 'grow gap-3', player: 'grow', scenes: '-mb-3' },
};

/** On a tall phone, a wide video leaves room for each scene's words. */
function useArrangement({ aspectRatio }: Project): keyof typeof ARRANGEMENTS {
  const [wide, tall] = [useWide(), useTall()];
  return wide ? 'columns' : tall && aspectRatio === '16:9' ? 'list' : 'strip';
}

function Board({
  project,
  film,
  notices,
  covered,
}: {
  project: Project;
  film: Film;
  notices: ReactNode;
  covered: boolean;
}) {
  const arrangement = useArrangement(project);
  const classes = ARRANGEMENTS[arrangement];
  const soundtrack = useSoundtrack(project);
  const playback = usePlayback(film, covered ? null : (soundtrack.data ?? null));
  useResume(useRoute<RouteProps<'Storyboard'>['route']>().params.playFrom, film, playback, Boolean(soundtrack.data));
  const sound = soundtrack.data ? 'ready' : soundtrack.error ? 'missing' : 'preparing';
  return (
    <View className={classes.board}>
      <View className={classes.stage}>
        {notices}
        <DoubtedNotice project={project} />
        <LeftOutNotice project={project} />
        <RecalledNotice project={project} />
        <CrowdedNotice project={project} />
        <UndrawnNotice project={project} />
        {soundtrack.error && <Trouble error={soundtrack.error} onRetry={soundtrack.refetch} />}
        <View className={classes.player}>
          <Player film={film} shape={project.aspectRatio} playback={playback} sound={sound} />
        </View>
      </View>
      <View className={classes.scenes}>
        <SceneList project={project} film={film} playhead={playback.playhead} detailed={arrangement !== 'strip'} />
      </View>
    </View>
  );
}

function Storyboard({ project }: { project: Project }) {
  const { t } = useLocale();
  const arrangement = useArrangement(project);
  const navigation = useNavigation();
  const film = useFilm(project);
  const [sheet, setSheet] = useState<'captions' | 'sound' | 'menu' | null>(null);
  const open = (screen: 'Remix' | 'ClaimReview' | 'Export') => navigation.navigate(screen, { projectId: project.id });
  const flagged = project.claims.some((claim) => claim.state === 'open');
  const total = showSeconds(totalMs(project.scenes));

  const actions = (
    <>
      <View accessible role="group" aria-label={t('storyboard.total', { total })}>
        <Badge icon="time-outline" label={total} />
      </View>
      <UndoButtons projectId={project.id} />
    </>
  );
  const footer = (
    <View className="flex-row flex-wrap gap-x-0.5 gap-y-2">
      <Tool icon="text-outline" label={t('storyboard.captions')} onPress={() => setSheet('captions')} />
      <Tool icon="musical-notes-outline" label={t('sound.title')} onPress={() => setSheet('sound')} />
      <Tool icon="shuffle" label={t('screen.remix')} disabled={!canRemix(project)} onPress={() => open('Remix')} />
      <Tool icon="options-outline" label={t('storyboard.adjust')} onPress={() => setSheet('menu')} />
      <Button
        className="min-h-12 grow-[3]"
        icon="share-outline"
        label={t('screen.export')}
        onPress={() => open(flagged ? 'ClaimReview' : 'Export')}
      />
    </View>
  );
  const notices = flagged && (
    <Banner
      tone="warning"
      message={t('storyboard.claimsOpen')}
      action={{ label: t('storyboard.review'), onPress: () => open('ClaimReview') }}
    />
  );

  return (
    <Screen
      wide={arrangement === 'columns'}
      scroll={arrangement === 'strip'}
      title={project.title}
      actions={actions}
      footer={footer}
    >
      {film.error ? (
        <Trouble error={film.error} onRetry={film.refetch} />
      ) : film.data ? (
        <Board project={project} film={film.data} notices={notices} covered={sheet !== null} />
      ) : (
        <Loading />
      )}
      {sheet === 'captions' && <CaptionsSheet project={project} onClose={() => setSheet(null)} />}
      {sheet === 'sound' && <SoundSheet project={project} onClose={() => setSheet(null)} />}
      {sheet === 'menu' && <VideoMenu project={project} onClose={() => setSheet(null)} />}
    </Screen>
  );
}

export function StoryboardScreen({ route }: RouteProps<'Storyboard'>) {
  return <WithProject id={route.params.projectId}>{(project) => <Storyboard project={project} />}</WithProject>;
}
