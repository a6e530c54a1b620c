// Runs in Chromium: the web build's files, painter and exporter, without the app's screens.
import { JsiSkApi } from '@shopify/react-native-skia/lib/module/skia/web';
import startCanvasKit from 'canvaskit-wasm/bin/full/canvaskit';
import { createExporter, type ExportFormat } from '@/features/export';
import { type Project, storedFilesOf, totalMs } from '@/features/project';
import { openWebFiles } from '@/services/files/files.web';
import { createSkiaPainter } from '@/services/painter/painter.skia';
import type { SkiaApi } from '@/services/painter/skia/brushes';
import { realEncoderContract } from '../encoder.contract';
import { createWebEncoder } from '../encoder.web';
import { toneWav } from './tone';

const fetched = async (url: string) => new Uint8Array(await (await fetch(url)).arrayBuffer());

async function openPage() {
  const skia = JsiSkApi(await startCanvasKit()) as unknown as SkiaApi;
  const files = openWebFiles();
  const bundled = {
    locate: async (name: string) => `/assets/${name}`,
    read: (name: string) => fetched(`/assets/${name}`),
  };
  const exporter = createExporter(
    files,
    createWebEncoder({ files, createPainter: () => createSkiaPainter({ skia, files, bundled }) }),
  );
  return {
    check: (name: string) => realEncoderContract[name]!({ exporter, files }),
    /** Sends the video to /exported, and resolves to the milliseconds that it took to make. */
    async exportVideo(project: Project, format: ExportFormat, tones: [number, number][]) {
      for (const path of storedFilesOf(project)) await files.write(path, await fetched(`/stored/${path}`));
      await files.write('tone.wav', toneWav(totalMs(project.scenes), tones));
      const started = performance.now();
      await exporter.start({ project, format, soundtrack: 'tone.wav', output: 'video.mp4', fresh: true });
      const elapsed = performance.now() - started;
      await fetch('/exported', { method: 'PUT', body: (await files.read('video.mp4')) as Uint8Array<ArrayBuffer> });
      return elapsed;
    },
  };
}

export type EncoderPage = Awaited<ReturnType<typeof openPage>>;

Object.assign(window, { encoderPage: openPage() });
