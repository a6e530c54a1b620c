import type { ReactNode } from 'react';
import { ActivityIndicator, View } from 'react-native';
import { useLocale, useTextScale, useTheme } from '@/hooks';
import { Announcer, useProgressAnnouncements } from './announce';
import { Button } from './Button';
import { Icon, IconDisc, type IconName, type Tone, useToneTint } from './Icon';
import { Text } from './Text';

const TONE_ICONS: Record<Tone, IconName> = {
  accent: 'information-circle-outline',
  success: 'checkmark-circle-outline',
  warning: 'warning-outline',
  danger: 'alert-circle-outline',
};

export function Badge({ label, tone = 'accent', icon }: { label: string; tone?: Tone; icon?: IconName }) {
  return (
    <View className="flex-row items-center gap-1 rounded-full px-2 py-1" style={{ backgroundColor: useToneTint(tone) }}>
      {icon && <Icon name={icon} size={13} ink={tone} />}
      <Text variant="tag" ink={tone}>
        {label}
      </Text>
    </View>
  );
}

interface BannerProps {
  message: string;
  tone?: Tone;
  icon?: IconName;
  /** Read out when it appears. An error always is. */
  isAlert?: boolean;
  action?: { label: string; onPress(): void };
  /** A lesser action, before the main one. */
  other?: BannerProps['action'];
}

/** Something to know before going on, with what to do about it. */
export function Banner({ message, tone = 'accent', icon, isAlert = tone === 'danger', action, other }: BannerProps) {
  return (
    <View
      role={isAlert ? 'alert' : undefined}
      className="flex-row flex-wrap items-center justify-end gap-x-2 rounded-2xl px-3 py-1"
      style={{ backgroundColor: useToneTint(tone) }}
    >
      <View className="flex-1 flex-row items-center gap-2.5 py-2" style={{ minWidth: 150 * useTextScale() }}>
        <Icon name={icon ?? TONE_ICONS[tone]} ink={tone} />
        <Text variant="hint" className="flex-1">
          {message}
        </Text>
      </View>
      {isAlert && <Announcer text={message} isAlert />}
      {other && <Button kind="plain" style={{ paddingHorizontal: 4 }} {...other} />}
      {action && <Button kind="plain" style={{ paddingHorizontal: 4 }} {...action} />}
    </View>
  );
}

/** `value` is from 0 to 1. */
export function ProgressBar({ value, label }: { value: number; label: string }) {
  const theme = useTheme();
  useProgressAnnouncements(value, label);
  const percent = Math.floor(value * 100);
  return (
    <View
      accessible
      role="progressbar"
      aria-label={label}
      aria-valuemin={0}
      aria-valuemax={100}
      aria-valuenow={percent}
      className="h-2 overflow-hidden rounded-full"
      style={{ backgroundColor: theme.tintStrong }}
    >
      <View className="h-2 rounded-full" style={{ width: `${percent}%`, backgroundColor: theme.primary }} />
    </View>
  );
}

interface EmptyStateProps {
  /** An icon's name, or a picture. */
  art: IconName | Exclude<ReactNode, string>;
  title: string;
  message?: string;
  children?: ReactNode;
}

export function EmptyState({ art, title, message, children }: EmptyStateProps) {
  return (
    <View className="grow items-center justify-center gap-5 px-6 py-10">
      {typeof art === 'string' ? <IconDisc name={art as IconName} size={72} /> : art}
      <View className="max-w-sm gap-2">
        <Text variant="title" role="heading" center>
          {title}
        </Text>
        {message && (
          <Text ink="muted" center>
            {message}
          </Text>
        )}
      </View>
      {children}
    </View>
  );
}

export function Loading() {
  const { t } = useLocale();
  return (
    <View className="grow items-center justify-center p-10">
      <ActivityIndicator size="large" color={useTheme().primary} aria-label={t('common.loading')} />
    </View>
  );
}
