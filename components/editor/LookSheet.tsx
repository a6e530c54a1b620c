import { useState } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { Choice, fitShape, PictureTile, Sheet, TILE_RING } from '@/components/ui';
import { editScene, layoutsOffered } from '@/features/editing';
import { useLocale } from '@/hooks';
import { BackgroundArt, LayoutArt } from './LookArt';
import { currentOf, type Look } from './looks';
import { ScenePreview } from './ScenePreview';
import type { EditorProps } from './types';

const TILE_WIDTH = { '9:16': 110, '4:5': 116, '1:1': 120, '16:9': 170 };

/** What stands still is chosen from pictures, and what moves from names under a moving preview. */
export function LookSheet({ project, scene, edits, look, onClose }: EditorProps & { look: Look; onClose(): void }) {
  const { t, nameOf } = useLocale();
  const { height } = useWindowDimensions();
  const [width, setWidth] = useState(0);
  const { field, topic } = look;
  const entries = field === 'layoutId' ? layoutsOffered(project, scene) : look.entries;
  const title = t(`editor.${field}`);
  const options = entries.map(({ id }) => ({ value: id, label: nameOf(topic, id) }));
  const choose = (id: string) => edits.apply((stored) => editScene(stored, scene.id, { [field]: id }));
  const Art = field === 'layoutId' ? LayoutArt : field === 'backgroundId' ? BackgroundArt : null;

  if (!Art) {
    const size = fitShape(project.aspectRatio, 280, 0.35 * height);
    return (
      <Sheet title={title} onClose={onClose}>
        <ScenePreview project={project} scene={scene} size={size} ending={field === 'transitionId'} />
        <Choice label={title} options={options} value={currentOf(scene, look)} onChange={choose} />
      </Sheet>
    );
  }
  const columns = Math.max(2, Math.round(width / TILE_WIDTH[project.aspectRatio]));
  const size = fitShape(project.aspectRatio, Math.floor(width / columns) - TILE_RING, Infinity);
  return (
    <Sheet title={title} onClose={onClose}>
      <View
        role="radiogroup"
        aria-label={title}
        className="flex-row flex-wrap gap-y-3"
        onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
      >
        {width > 0 &&
          options.map(({ value, label }) => (
            <PictureTile
              key={value}
              label={label}
              size={size}
              chosen={value === currentOf(scene, look)}
              onPress={() => choose(value)}
            >
              <Art project={project} scene={scene} id={value} width={size.width} />
            </PictureTile>
          ))}
      </View>
    </Sheet>
  );
}
