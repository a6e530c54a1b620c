import type { ExportFormat } from '@/features/export';
import type { AspectRatio, Project } from '@/features/project';

export interface EncodeJob {
  project: Project;
  format: ExportFormat;
  /** Stored paths: the mixed WAV, named by what it holds, and the MP4 to write. */
  soundtrack: string;
  output: string;
  /** Encode every segment again. */
  fresh?: boolean;
  onProgress?(fraction: number): void;
  /** Also tells of the pauses that a phone makes by itself when the app leaves the foreground. */
  onPause?(paused: boolean): void;
}

export interface Encoder {
  supports(format: ExportFormat, aspectRatio: AspectRatio): Promise<boolean>;
  /** Resolves when the whole MP4 is in place. Rejects with Cancelled or a Problem, and then leaves no MP4. */
  start(job: EncodeJob): Promise<void>;
  pause(): void;
  resume(): void;
  cancel(): void;
}
