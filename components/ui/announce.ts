import { useEffect, useRef } from 'react';
import { AccessibilityInfo, Platform } from 'react-native';

const PROGRESS_STEP = 25;

/** Queued, so that it does not cut off what the screen reader is saying. */
const announce = (text: string): void => AccessibilityInfo.announceForAccessibilityWithOptions(text, { queue: true });

/**
 * What `aria-live` and `role="alert"` do in a browser: a live text is read when it changes, and an alert when it
 * appears too. iOS ignores both, and Android the alert.
 */
export function Announcer({ text, isAlert = false }: { text: string; isAlert?: boolean }) {
  const known = useRef(isAlert ? '' : text);
  useEffect(() => {
    const isIgnored = Platform.OS === 'ios' || (Platform.OS === 'android' && isAlert);
    if (isIgnored && text && text !== known.current) announce(text);
    known.current = text;
  }, [text, isAlert]);
  return null;
}

/** A phone reads a progress bar only when it is touched, so each quarter that it passes is announced. */
export function useProgressAnnouncements(value: number, label: string): void {
  const percent = Math.floor((value * 100) / PROGRESS_STEP) * PROGRESS_STEP;
  const reached = useRef(percent);
  useEffect(() => {
    if (Platform.OS !== 'web' && percent > reached.current) announce(`${label}, ${percent}%`);
    reached.current = percent;
  }, [percent, label]);
}
