import { totalMs } from '@/features/project';
import { HIGH_RESOLUTION, type Platform, type Studio } from '@/features/studio';
import { aiContract } from '@/services/ai/ai.contract';
import { audioContract } from '@/services/audio/audio.contract';
import { billingContract } from '@/services/billing/billing.contract';
import { realEncoderContract } from '@/services/encoder/encoder.contract';
import { filesContract } from '@/services/files/files.contract';
import { imagesContract } from '@/services/images/images.contract';
import { painterContract } from '@/services/painter/painter.contract';
import { voiceContract } from '@/services/voice/voice.contract';
import { formatBytes } from '@/utils';
import type { Contract } from '@/utils/verify';
import { logoContract } from './logo-import';

export interface Check {
  name: string;
  /** Rejects when the check fails. It may resolve to what it measured. */
  run(): Promise<string | void>;
}

export interface Suite {
  title: string;
  checks: Check[];
}

const suite = <Subject>(title: string, contract: Contract<Subject>, subject: Subject): Suite => ({
  title,
  checks: Object.entries(contract).map(([name, check]) => ({ name, run: () => check(subject) })),
});

export const seconds = (ms: number): string => `${(ms / 1000).toFixed(1)} s`;

/** The project stays in the list, so that its colours and its sound can be judged by eye and ear. */
async function timeVideo(studio: Studio, { files }: Platform): Promise<string> {
  const { id } = await studio.createProject({
    title: 'Device check',
    prompt: 'Nimbus Notes keeps every idea in one calm place, and works offline.',
    productName: 'Nimbus Notes',
    stylePackId: 'bold',
    targetSeconds: 6,
  });
  const starts = new Map<string, number>();
  const reach = (step: string) => void (starts.has(step) || starts.set(step, Date.now()));
  const { scenes } = await studio.generate(id, { onProgress: ({ step }) => reach(step) });
  reach('export');
  const { outputUri } = await studio.exportVideo(id, { resolution: '1080p', fps: 30, codec: 'h264' });
  const times = [...starts.values(), Date.now()];
  const steps = [...starts.keys()].map((step, index) => `${step} ${seconds(times[index + 1]! - times[index]!)}`);
  return `${seconds(totalMs(scenes))} long, ${formatBytes((await files.size(outputUri!))!)}: ${steps.join(', ')}`;
}

/** The contract suites of the test runner, on this device's own adapters. */
export function suitesFor(studio: Studio, platform: Platform): Suite[] {
  const { files, billing } = platform;
  return [
    suite('Files', filesContract, files),
    suite('Images', imagesContract, platform),
    suite('Logo', logoContract, { studio, platform }),
    suite('Painter', painterContract, platform),
    suite('Sound', audioContract, platform),
    suite('Encoder', realEncoderContract, platform),
    suite('Language model', aiContract, platform.createEngine(studio.resources.locateModel)),
    suite('Voice', voiceContract, platform),
    ...(billing ? [suite('Billing', billingContract, { billing, productId: HIGH_RESOLUTION })] : []),
    { title: 'Speed', checks: [{ name: 'makes a 6 s video at 1080p', run: () => timeVideo(studio, platform) }] },
  ];
}
