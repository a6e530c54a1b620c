import { Problem } from '@/utils';

/** The host answered, but not with the file. A connection that fails is no refusal. */
export const isRefusal = (error: unknown): error is Problem & { key: 'download.refused' } =>
  error instanceof Problem && error.key === 'download.refused';
