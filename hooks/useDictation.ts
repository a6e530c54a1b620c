import { useFocusEffect } from '@react-navigation/native';
import { useMutation, useQuery } from '@tanstack/react-query';
import { useCallback, useEffect, useRef } from 'react';
import { AppState, Keyboard } from 'react-native';
import type { Language } from '@/features/language';
import { dictate, microphoneAccess } from '@/services/dictation';
import { Problem } from '@/utils';
import { tick } from './feedback';
import { useSettings } from './useSettings';

/** Adds what the user says to the end of `text`. The microphone closes when the screen or the app is left. */
export function useDictation(language: Language, text: string, onText: (text: string) => void) {
  const online = useSettings().onlineDictation;
  const session = useRef<AbortController>(null);
  const { data: access, refetch } = useQuery({ queryKey: ['microphone'], queryFn: microphoneAccess, staleTime: 0 });
  const { mutate, isPending, error, reset } = useMutation({
    meta: { inline: true },
    mutationFn(signal: AbortSignal) {
      const before = /\S$/.test(text) ? `${text} ` : text;
      return dictate({ language, online, signal, onHeard: (words) => onText(before + words) });
    },
    onSettled: () => refetch(),
  });
  useFocusEffect(
    useCallback(
      () => () => {
        session.current?.abort();
        reset();
      },
      [reset],
    ),
  );
  useEffect(() => {
    const subscription = AppState.addEventListener('change', (state) => state === 'active' && void refetch());
    return () => subscription.remove();
  }, [refetch]);

  const refused = error instanceof Problem && error.key === 'dictation.denied';
  return {
    listening: isPending,
    denied: access === 'denied' || (refused && access !== 'granted'),
    error: refused ? null : error,
    toggle() {
      tick();
      if (isPending) return session.current?.abort();
      Keyboard.dismiss();
      session.current = new AbortController();
      mutate(session.current.signal);
    },
  };
}

export type Dictation = ReturnType<typeof useDictation>;
