import { ExpoSpeechRecognitionModule as Recogniser } from 'expo-speech-recognition';
import english from '@/config/locales/en/dictation.json';
import type { Language } from '@/features/language';
import { problemsOf } from '@/utils';
import { onDeviceLocale, onlineLocale } from './locales';
import { askForMicrophone } from './permission';
import { listen, type Route } from './session';

const problem = problemsOf(english);

interface Request {
  language: Language;
  /** The user's switch. While it is off, only a recogniser that is known to work on the device is started. */
  online: boolean;
  /** Ends the dictation. The last words may still come after it. */
  signal: AbortSignal;
  /** All that was said so far. */
  onHeard(words: string): void;
}

async function routesFor(language: Language, online: boolean): Promise<Route[]> {
  const routes: Route[] = [];
  if (online && Recogniser.isRecognitionAvailable())
    routes.push({ lang: onlineLocale(language), requiresOnDeviceRecognition: false });
  const local = await onDeviceLocale(language);
  if (local) routes.push({ lang: local, requiresOnDeviceRecognition: true });
  return routes;
}

/** Listens until it is stopped. When the online recogniser fails, the device's own takes over. */
export async function dictate({ language, online, signal, onHeard }: Request): Promise<void> {
  const routes = await routesFor(language, online);
  if (routes.length === 0) throw problem('dictation.offline');
  if (!(await askForMicrophone(online))) throw problem('dictation.denied');

  let heard = '';
  for (const route of routes) {
    if (signal.aborted) return;
    let settled = heard;
    const failure = await listen(route, signal, (phrase, isFinal) => {
      if (phrase.trim()) onHeard((heard = `${settled} ${phrase.trim()}`.trim()));
      if (isFinal) settled = heard;
    });
    const wasSilent = failure === 'no-speech' || failure === 'speech-timeout';
    if (wasSilent && !heard) throw problem('dictation.silence');
    if (wasSilent || failure === null || failure === 'aborted' || failure === 'interrupted') return;
    if (failure === 'not-allowed') throw problem('dictation.denied');
    if (route === routes[routes.length - 1]) {
      const isOutOfReach = ['network', 'language-not-supported', 'service-not-allowed'].includes(failure);
      throw problem(isOutOfReach ? 'dictation.offline' : 'dictation.failed');
    }
  }
}
