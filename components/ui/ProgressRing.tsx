import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle } from 'react-native-svg';
import { useProgressAnnouncements } from './announce';
import { GradientFill } from './Button';
import { useTheme } from '@/hooks';

const SIZE = 96;
const RADIUS = 45;
const AROUND = 2 * Math.PI * RADIUS;

/** A disc inside a ring that closes as `value` goes from 0 to 1. */
export function ProgressRing({ value, label, children }: { value: number; label: string; children: ReactNode }) {
  const theme = useTheme();
  useProgressAnnouncements(value, label);
  const ring = { cx: SIZE / 2, cy: SIZE / 2, r: RADIUS, fill: 'none', strokeWidth: 5 };
  return (
    <View
      accessible
      role="progressbar"
      aria-label={label}
      aria-valuemin={0}
      aria-valuemax={100}
      aria-valuenow={Math.floor(value * 100)}
      className="items-center justify-center"
      style={{ width: SIZE, height: SIZE }}
    >
      <View style={[StyleSheet.absoluteFill, { transform: [{ rotate: '-90deg' }] }]}>
        <Svg width={SIZE} height={SIZE}>
          <Circle {...ring} stroke={theme.tintStrong} />
          <Circle {...ring} stroke={theme.primary} strokeLinecap="round" strokeDasharray={[AROUND * value, AROUND]} />
        </Svg>
      </View>
      <View className="h-[72px] w-[72px] items-center justify-center overflow-hidden rounded-full">
        <GradientFill />
        {children}
      </View>
    </View>
  );
}
