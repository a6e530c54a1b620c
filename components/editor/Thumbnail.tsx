import { Image } from 'expo-image';
import { StyleSheet } from 'react-native';
import type { Asset } from '@/features/project';
import { useStoredUri } from '@/hooks';

/** Fills its parent with the top of a screenshot, or with a photo around its focus. */
export function Thumbnail({ picture: { kind, localUri, focus } }: { picture: Asset }) {
  const position = { left: `${100 * (focus?.x ?? 0.5)}%`, top: `${100 * (focus?.y ?? 0.5)}%` };
  return (
    <Image
      source={useStoredUri(localUri)}
      contentPosition={kind === 'photo' ? position : 'top'}
      // A cached copy would outlive the project.
      cachePolicy="none"
      style={StyleSheet.absoluteFill}
    />
  );
}
