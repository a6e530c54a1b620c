import type { Resource, ResourceFile } from '@/config/resource';

export type ResourceState = 'absent' | 'downloading' | 'paused' | 'ready' | 'corrupt';

export interface ResourceStatus extends Pick<Resource, 'id' | 'kind' | 'language'> {
  state: ResourceState;
  sizeBytes: number;
  /** What is left to download. Zero for a pack whose files came with another. */
  missingBytes: number;
  /** Of a pack that has some of its files, the next one that it lacks. */
  nextFile?: ResourceFile;
  /** From 0 to 1. */
  progress: number;
}

export interface ResourceManager {
  list(): Promise<ResourceStatus[]>;
  /** Calls back on each change of state or progress. Returns the way to stop. */
  subscribe(listener: () => void): () => void;
  /** Starts or resumes. Resolves when the resource is ready, paused or cancelled, and rejects with a Problem. */
  download(id: string): Promise<void>;
  pause(id: string): Promise<void>;
  /** Cancels a download or deletes what is installed. A file that another pack uses stays. */
  remove(id: string): Promise<void>;
  /** Installs from a file that the user picked. For the model, any GGUF is taken. */
  importFile(id: string, uri: string): Promise<void>;
  isReady(id: string): Promise<boolean>;
  /** If `work` fails and a file was damaged since its download, marks the resource as corrupt and says that. */
  checkOnFailure<T>(id: string, work: Promise<T>): Promise<T>;
  /** The language model as `Files.locate` gives it, or null while there is none. */
  locateModel(): Promise<string | null>;
}
