import { useNavigation } from '@react-navigation/native';
import { PictureTile, Row, Section, Strip } from '@/components/ui';
import { togglePicture } from '@/features/editing';
import { photoLayoutsFor } from '@/features/motion';
import { shownIn } from '@/features/plan';
import { type Asset, photosOf, screenshotsOf } from '@/features/project';
import { useLocale } from '@/hooks';
import { Thumbnail } from './Thumbnail';
import type { EditorProps } from './types';

const SIZES = { photo: { width: 104, height: 104 }, screenshot: { width: 92, height: 124 } };

function Pictures({ pictures, scene, edits }: EditorProps & { pictures: Asset[] }) {
  const { t } = useLocale();
  if (pictures.length === 0) return null;
  const isPhoto = pictures[0]!.kind === 'photo';
  return (
    <Section
      title={t(isPhoto ? 'assets.photosTitle' : 'editor.screenshots')}
      hint={t(isPhoto ? 'assets.scenePhotosHint' : 'editor.screenshotsHint')}
    >
      <Strip>
        {pictures.map((picture) => (
          <PictureTile
            key={picture.id}
            role="checkbox"
            label={t(isPhoto ? 'assets.photo' : 'editor.screenshot', { number: picture.order + 1 })}
            size={isPhoto ? SIZES.photo : SIZES.screenshot}
            chosen={shownIn(scene).includes(picture.id)}
            disabled={scene.locked}
            onPress={() => edits.apply((stored) => togglePicture(stored, scene.id, picture))}
          >
            <Thumbnail picture={picture} />
          </PictureTile>
        ))}
      </Strip>
    </Section>
  );
}

/** Which of the project's photos or screenshots this scene shows. Rows go with photos only. */
export function PictureSlot(props: EditorProps) {
  const { project, scene } = props;
  const { t } = useLocale();
  const navigation = useNavigation();
  const [photos, screenshots] = [photosOf(project), scene.data?.rows.length ? [] : screenshotsOf(project)];
  if (photoLayoutsFor(scene).length === 0) return null;
  return photos.length + screenshots.length > 0 ? (
    <>
      <Pictures {...props} pictures={photos} />
      <Pictures {...props} pictures={screenshots} />
    </>
  ) : (
    <Row
      icon="images-outline"
      title={t('screen.assets')}
      hint={t('editor.noScreenshots')}
      onPress={() => navigation.navigate('Assets', { projectId: project.id })}
    />
  );
}
