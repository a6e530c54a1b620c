import { useId } from 'react';
import Svg, { ClipPath, G, Image, Path } from 'react-native-svg';
import { MOCKUP_SHAPES } from '@/features/motion';
import type { Mockup } from '@/features/project';
import { useTheme } from '@/hooks';

/** A mockup in the video's own shapes, around a screenshot or empty. */
export function MockupArt({ mockup, uri, size }: { mockup: Mockup; uri?: string | null; size: number }) {
  const theme = useTheme();
  const id = useId().replace(/\W/g, '');
  const devices = MOCKUP_SHAPES[mockup];
  return (
    <Svg aria-hidden width={size} height={size} viewBox="0 0 100 100">
      {devices.map(({ body, screen, details, screenBox }, index) => (
        <G key={body}>
          <Path d={body} fill={theme.primary} stroke={theme.surface} strokeWidth={uri ? 0 : 4} />
          {uri && <Path d={screen} fill={theme.surface} />}
          <ClipPath id={`${id}-${index}`}>
            <Path d={screen} />
          </ClipPath>
          {uri && (
            <G clipPath={`url(#${id}-${index})`} opacity={index === devices.length - 1 ? 1 : 0.45}>
              <Image href={{ uri }} {...screenBox} preserveAspectRatio="xMidYMin slice" />
            </G>
          )}
          {details !== '' && <Path d={details} fill={mockup === 'phone' ? theme.primary : theme.surface} />}
        </G>
      ))}
    </Svg>
  );
}
