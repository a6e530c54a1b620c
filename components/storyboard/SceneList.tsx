import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { ScrollView, View } from 'react-native';
import Animated, { type SharedValue, useAnimatedReaction, useAnimatedStyle, withTiming } from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { SceneStill } from '@/components/player';
import { Direction, fitShape, Icon, IconButton, showSeconds, Strip, Tap, Text } from '@/components/ui';
import { DURATION } from '@/config/theme';
import type { Film } from '@/features/drawing';
import { setLocked } from '@/features/editing';
import type { Project, Scene } from '@/features/project';
import { doubtedIn, recalledIn } from '@/features/script';
import { tick, useEditProject, useLocale, useTall, useTheme } from '@/hooks';

interface Props {
  project: Project;
  film: Film;
  playhead: SharedValue<number>;
  /** A column with each scene's words, in place of a strip. */
  detailed: boolean;
}

interface TileProps extends Omit<Props, 'playhead'> {
  scene: Scene;
  index: number;
  current: boolean;
}

function SceneTile({ project, film, scene, index, current, detailed }: TileProps) {
  const { t } = useLocale();
  const theme = useTheme();
  const navigation = useNavigation();
  const edit = useEditProject(project.id);
  const size = fitShape(project.aspectRatio, detailed ? 104 : 136, useTall() ? 112 : 76);
  const flagged = project.claims.some((claim) => claim.sceneId === scene.id && claim.state === 'open');
  const isRecalled = recalledIn(scene).length > 0;
  const isDoubted = doubtedIn(scene).length > 0;
  const marks = [
    ...(flagged ? [t('storyboard.flagged')] : []),
    ...(isDoubted ? [t('version.doubtedMark')] : []),
    ...(isRecalled ? [t('script.recalledMark')] : []),
  ];
  const name = t('storyboard.scene', { number: index + 1 });
  const length = showSeconds(scene.durationMs);
  const ring = useAnimatedStyle(() => ({ opacity: withTiming(current ? 1 : 0, { duration: DURATION.normal }) }));
  const toggleLock = () => (tick(), edit.mutate((stored) => setLocked(stored, scene.id, !scene.locked)));

  return (
    <View className="rounded-2xl" style={{ backgroundColor: theme.tint }}>
      <Tap
        aria-label={[name, scene.text, length, ...marks].join(', ')}
        className={detailed ? 'flex-row items-center gap-3 p-2 pe-12' : 'min-w-[88px] items-center px-1.5 pt-1.5'}
        onPress={() => navigation.navigate('SceneEditor', { projectId: project.id, sceneId: scene.id })}
      >
        <View className="overflow-hidden rounded-xl" style={[size, { backgroundColor: theme.tint }]}>
          {film.cuts.length === project.scenes.length && <SceneStill film={film} index={index} width={size.width} />}
          {marks.length > 0 && (
            <View
              className="m-1 h-6 w-6 items-center justify-center self-end rounded-full"
              style={{ backgroundColor: flagged ? theme.dangerFill : theme.primary }}
            >
              <Icon name={flagged ? 'warning' : isDoubted ? 'language' : 'school'} size={14} ink="onFill" />
            </View>
          )}
        </View>
        {detailed ? (
          <View className="flex-1 gap-0.5">
            <Text variant="tag" ink="muted">{`${name} · ${length}`}</Text>
            <Text variant="label" numberOfLines={2}>
              {scene.text}
            </Text>
            <Text variant="hint" ink="muted" numberOfLines={2}>
              {scene.voiceLine}
            </Text>
          </View>
        ) : (
          <View className="min-h-11 justify-center self-stretch pe-8 ps-1">
            <Text variant="tag" ink="muted">
              {length}
            </Text>
          </View>
        )}
      </Tap>
      <IconButton
        className={detailed ? 'absolute end-1 top-1' : 'absolute bottom-0 end-0'}
        role="switch"
        aria-checked={scene.locked}
        icon={scene.locked ? 'lock-closed' : 'lock-open-outline'}
        label={t('storyboard.lock', { number: index + 1 })}
        onPress={toggleLock}
      />
      <Animated.View
        style={[
          {
            position: 'absolute',
            inset: 0,
            pointerEvents: 'none',
            borderRadius: 16,
            borderWidth: 2,
            borderColor: theme.primary,
          },
          ring,
        ]}
      />
    </View>
  );
}

/** The scenes in order, with a ring round the one that is playing. */
export function SceneList({ playhead, ...props }: Props) {
  const { scenes } = props.project;
  const { cuts } = props.film;
  const [current, setCurrent] = useState(0);
  useAnimatedReaction(
    () => cuts.filter((cut) => cut <= playhead.get()).length - 1,
    (now, before) => {
      if (now !== before) scheduleOnRN(setCurrent, now);
    },
  );
  const tiles = scenes.map((scene, index) => (
    <SceneTile key={scene.id} {...props} scene={scene} index={index} current={index === current} />
  ));
  if (props.detailed) return <ScrollView contentContainerClassName="gap-2 pb-3">{tiles}</ScrollView>;
  // It runs the way of the timeline above it.
  return (
    <Direction rtl={false}>
      <Strip reveal={(current + 0.5) / scenes.length}>{tiles}</Strip>
    </Direction>
  );
}
