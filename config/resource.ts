import type { Language } from '@/features/language';

export interface ResourceFile {
  /** Its name on the device. Resources that list the same name share one copy. */
  name: string;
  url: string;
  sizeBytes: number;
  sha256: string;
  /** Bytes appended once, after the checksum passes, and the checksum of the file with them. */
  suffix?: { bytes: readonly number[]; sha256: string };
}

export interface Resource {
  id: string;
  kind: 'model' | 'voice';
  language?: Language;
  files: readonly ResourceFile[];
  /** The least device memory that can run it. */
  memoryBytes?: number;
}

/** Where a resource's file lies once it is installed. */
export const resourcePath = (file: Pick<ResourceFile, 'name'>): string => `resources/${file.name}`;

/** Where the server of `npm start` lists the downloads that it hands to the browser. */
export const SERVED_CATALOG = '/downloads.json';
