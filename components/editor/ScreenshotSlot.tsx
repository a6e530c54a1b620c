import { useNavigation } from '@react-navigation/native';
import { Image } from 'expo-image';
import { StyleSheet } from 'react-native';
import { PictureTile, Row, Section, Strip } from '@/components/ui';
import { toggleScreenshot } from '@/features/editing';
import { shownIn } from '@/features/plan';
import { screenshotsOf } from '@/features/project';
import { useLocale, useStoredUri } from '@/hooks';
import type { EditorProps } from './types';

const SIZE = { width: 92, height: 124 };

function Screenshot({ path }: { path: string }) {
  return <Image source={useStoredUri(path)} contentPosition="top" cachePolicy="none" style={StyleSheet.absoluteFill} />;
}

/** Which of the project's screenshots this scene shows. */
export function ScreenshotSlot({ project, scene, edits }: EditorProps) {
  const { t } = useLocale();
  const navigation = useNavigation();
  const screenshots = screenshotsOf(project);
  const shown = shownIn(scene);
  if (scene.data?.rows.length) return null;
  return (
    <Section title={t('editor.screenshots')} hint={screenshots.length > 0 ? t('editor.screenshotsHint') : undefined}>
      {screenshots.length > 0 ? (
        <Strip>
          {screenshots.map((screenshot) => (
            <PictureTile
              key={screenshot.id}
              role="checkbox"
              label={t('editor.screenshot', { number: screenshot.order + 1 })}
              size={SIZE}
              chosen={shown.includes(screenshot.id)}
              disabled={scene.locked}
              onPress={() => edits.apply((stored) => toggleScreenshot(stored, scene.id, screenshot))}
            >
              <Screenshot path={screenshot.localUri} />
            </PictureTile>
          ))}
        </Strip>
      ) : (
        <Row
          icon="images-outline"
          title={t('screen.assets')}
          hint={t('editor.noScreenshots')}
          onPress={() => navigation.navigate('Assets', { projectId: project.id })}
        />
      )}
    </Section>
  );
}
