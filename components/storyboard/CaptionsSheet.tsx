import { useMemo } from 'react';
import { useWindowDimensions, View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { FilmLoop } from '@/components/player';
import { Banner, Choice, fitShape, Sheet } from '@/components/ui';
import { setCaptions } from '@/features/editing';
import { CAPTION_STYLES, hasCaptions } from '@/features/motion';
import type { Project } from '@/features/project';
import { useEditProject, useFilm, useLocale, useTheme } from '@/hooks';

const PLATE = { x: 6, y: 20, width: 168, height: 90 };

const TWO_WORDS = 'M42 65h34M104 65h34';
const MARKS: Record<string, string> = {
  pop: 'M14 65h30M136 65h30M76 50h28v30H76z',
  highlight: 'M14 65h34M80 40h84v50H80zM108 65h28',
  rise: 'M14 92h30M75 65h30M136 38h30',
  underline: 'M14 50h56M104 50h60M104 88h60',
  sticker: 'M12 50l62-10 7 46-62 10zM108 40l62 10-7 46-62-10z',
  off: 'M60 35l60 60M120 35l-60 60',
};

/** A style in small: the shape that it puts behind its words, and marks for the words. */
function Plate({ style }: { style: (typeof CAPTION_STYLES)[number] }) {
  const { accent, tintStrong } = useTheme();
  return (
    <Svg width={25} height={18} viewBox="0 0 180 130" aria-hidden>
      {style.plate && <Path d={style.plate(PLATE)} fill={tintStrong} stroke={accent} strokeWidth={8} />}
      <Path
        d={MARKS[style.id] ?? TWO_WORDS}
        fill="none"
        strokeLinejoin="round"
        stroke={accent}
        strokeWidth={13}
        strokeLinecap="round"
      />
    </Svg>
  );
}

/** The caption style of every unlocked scene, shown moving on the user's own words. */
export function CaptionsSheet({ project, onClose }: { project: Project; onClose(): void }) {
  const { t, nameOf } = useLocale();
  const theme = useTheme();
  const edit = useEditProject(project.id);
  const unlocked = project.scenes.filter((scene) => !scene.locked);
  const excerpt = useMemo(() => {
    const captioned = project.scenes.filter((scene) => !scene.locked && hasCaptions(scene, project));
    return captioned.length > 0 ? { ...project, scenes: captioned.slice(0, 2) } : null;
  }, [project]);
  const film = useFilm(excerpt ?? project).data;
  const size = fitShape(project.aspectRatio, 280, 0.35 * useWindowDimensions().height);
  const styles = new Set(unlocked.map((scene) => scene.captionStyle));

  return (
    <Sheet title={t('storyboard.captions')} onClose={onClose}>
      <View className="self-center overflow-hidden rounded-2xl" style={[size, { backgroundColor: theme.tint }]}>
        {film && <FilmLoop film={film} width={size.width} />}
      </View>
      <Choice
        label={t('storyboard.captions')}
        options={CAPTION_STYLES.map((style) => ({
          value: style.id,
          label: nameOf('caption', style.id),
          leading: <Plate style={style} />,
          disabled: unlocked.length === 0,
        }))}
        value={styles.size === 1 ? [...styles][0]! : ''}
        onChange={(style) => edit.mutate((stored) => setCaptions(stored, style))}
      />
      {unlocked.length > 0 && !excerpt && <Banner message={t('editor.noCaptionsAnywhere')} />}
      {unlocked.length < project.scenes.length && (
        <Banner icon="lock-closed-outline" message={t('storyboard.lockedKeep')} />
      )}
    </Sheet>
  );
}
