import { useNavigation } from '@react-navigation/native';
import { type QueryClient, skipToken, useQuery, useQueryClient } from '@tanstack/react-query';
import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import { useEffect } from 'react';
import { Cancelled } from '@/utils';

/** Long work that goes on when its screen is left. The query cache holds its state for whichever screen comes next. */
export interface Job<Progress> {
  running: boolean;
  progress?: Progress;
  /** Why the last run failed. Cancelling is no failure. */
  error?: unknown;
  cancel?(): void;
}

const IDLE = { running: false };

type Work<Progress> = (signal: AbortSignal, report: (progress: Progress) => void) => Promise<unknown>;

/** Runs `work` with the screen kept awake, unless that job runs already. Resolves to whether it came to its end. */
export async function runJob<Progress>(client: QueryClient, name: string, work: Work<Progress>): Promise<boolean> {
  const key = ['job', name];
  if (client.getQueryData<Job<Progress>>(key)?.running) return false;
  const controller = new AbortController();
  const running = { running: true, cancel: () => controller.abort() };
  client.setQueryDefaults(['job'], { gcTime: Infinity });
  client.setQueryData(key, running);
  // A browser may refuse, in a hidden tab or on a low battery. The work does not depend on it.
  const awake = activateKeepAwakeAsync(name).catch(() => undefined);
  try {
    await work(controller.signal, (progress) => client.setQueryData(key, { ...running, progress }));
    client.setQueryData(key, IDLE);
    return true;
  } catch (error) {
    client.setQueryData(key, error instanceof Cancelled ? IDLE : { ...IDLE, error });
    return false;
  } finally {
    void awake.then(() => deactivateKeepAwake(name)).catch(() => undefined);
  }
}

export function forgetError(client: QueryClient, name: string): void {
  client.setQueryData<Job<unknown>>(['job', name], (job) => (job?.error === undefined ? job : IDLE));
}

/** An error is forgotten when the screen that shows it is left, since its cure mostly lies on another. */
export function useJob<Progress>(name: string): Job<Progress> {
  const client = useQueryClient();
  const navigation = useNavigation();
  // Not on unmounting: a screen may move the error from one of its parts to another.
  useEffect(() => {
    const forget = () => forgetError(client, name);
    const stops = [navigation.addListener('blur', forget), navigation.addListener('beforeRemove', forget)];
    return () => stops.forEach((stop) => stop());
  }, [client, name, navigation]);
  return useQuery<Job<Progress>>({ queryKey: ['job', name], queryFn: skipToken, gcTime: Infinity }).data ?? IDLE;
}
