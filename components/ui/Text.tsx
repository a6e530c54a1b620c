import { use } from 'react';
import { Platform, Text as NativeText, type TextProps } from 'react-native';
import { MOST_TEXT_SCALE, type TYPE, typeOf } from '@/config/theme';
import { useTheme } from '@/hooks';
import { Announcer } from './announce';
import { RtlContext } from './Direction';

export type Ink = 'text' | 'muted' | 'accent' | 'danger' | 'warning' | 'success' | 'onFill';

interface Props extends TextProps {
  variant?: keyof typeof TYPE;
  ink?: Ink;
  center?: boolean;
}

export function Text({ variant = 'body', ink = 'text', center, style, ...props }: Props) {
  const theme = useTheme();
  const rtl = use(RtlContext);
  // On a phone, "left" already means the side where the layout starts.
  const start = Platform.OS === 'web' && rtl ? 'right' : 'left';
  const text = (
    <NativeText
      maxFontSizeMultiplier={variant === 'display' ? 1.4 : MOST_TEXT_SCALE}
      {...props}
      style={[typeOf(variant, rtl), { color: theme[ink], textAlign: center ? 'center' : start }, style]}
    />
  );
  const isAlert = props.role === 'alert';
  if (typeof props.children !== 'string' || !(isAlert || props['aria-live'])) return text;
  return (
    <>
      {text}
      <Announcer text={props.children} isAlert={isAlert} />
    </>
  );
}
