import {
  CustomSource,
  Input,
  type InputFormat,
  MP4,
  Mp4OutputFormat,
  Output,
  StreamTarget,
  type StreamTargetChunk,
} from 'mediabunny';
import type { Files } from '@/services/files';
import type { VideoSettings } from './types';

const CHUNK_BYTES = 1 << 20;

export const trackCodec = (codec: VideoSettings['codec']) => (codec === 'hevc' ? 'hevc' : 'avc');

/** Reads a stored media file piece by piece. */
export async function readMedia<T>(
  files: Files,
  path: string,
  read: (input: Input) => Promise<T>,
  formats: InputFormat[] = [MP4],
): Promise<T> {
  const source = new CustomSource({
    getSize: async () => (await files.size(path)) ?? 0,
    read: (start, end) => files.readRange(path, start, end),
    maxCacheSize: 2 * CHUNK_BYTES,
    prefetchProfile: 'fileSystem',
  });
  const input = new Input({ source, formats });
  try {
    return await read(input);
  } finally {
    input.dispose();
  }
}

/** Streams an MP4 to a new stored file. `fill` adds the tracks, starts the output and adds the media. */
export async function writeMp4(
  files: Files,
  path: string,
  fill: (output: Output) => Promise<void>,
  fastStart: 'reserve' | false = false,
): Promise<void> {
  const writer = await files.open(path);
  const stream = new WritableStream<StreamTargetChunk>({ write: ({ data, position }) => writer.write(data, position) });
  const output = new Output({
    format: new Mp4OutputFormat({ fastStart }),
    target: new StreamTarget(stream, { chunked: true, chunkSize: CHUNK_BYTES }),
  });
  try {
    await fill(output);
    await output.finalize();
  } catch (error) {
    // The first error is the cause; an output that has failed may also fail to cancel.
    await output.cancel().catch(() => {});
    throw error;
  } finally {
    await writer.close();
  }
}
