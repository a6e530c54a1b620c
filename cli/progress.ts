import type { GenerationStep } from '@/features/project';
import type { GenerationOptions, Notice } from '@/features/studio';

const CLEAR_LINE = '\r\x1b[K';
const { stderr } = process;
const shown = new Map<string, string>();

export function tell(message: string): void {
  stderr.write(`${stderr.isTTY ? CLEAR_LINE : ''}${message}\n`);
}

/** A terminal gets one line that counts up, and a log gets a line for each quarter. */
export function showProgress(label: string, fraction: number): void {
  const step = stderr.isTTY ? 1 : 25;
  const percent = Math.floor((fraction * 100) / step) * step;
  const line = percent > 0 ? `${label}: ${percent}%` : label;
  if (line === shown.get(label)) return;
  shown.set(label, line);
  stderr.write(stderr.isTTY ? `${CLEAR_LINE}${line}\r` : `${line}\n`);
}

const STEP_LABELS: Partial<Record<GenerationStep, string>> = { script: 'Writing the script', voice: 'Speaking' };

function describe(notice: Notice): string {
  switch (notice.kind) {
    case 'linkSkipped':
      return `The link was skipped. ${notice.cause.message}`;
    case 'assetMissing':
      return 'An image is missing, so it was left out.';
    case 'musicMissing':
      return 'The music file is missing, so the video has no music.';
    case 'crowded':
      return 'The video is too short to show every picture well. Ask for a longer one, or give fewer.';
    case 'lengthened':
      return `The words take longer to say than ${notice.targetSeconds} s, so the video is ${notice.seconds} s long.`;
  }
}

export const reporting = (signal: AbortSignal): GenerationOptions => ({
  signal,
  onNotice: (notice) => tell(describe(notice)),
  onProgress({ step, fraction }) {
    const label = STEP_LABELS[step];
    if (label) showProgress(label, fraction);
  },
});
