import {
  EncodedAudioPacketSource,
  EncodedPacketSink,
  EncodedVideoPacketSource,
  type InputAudioTrack,
  type Output,
} from 'mediabunny';
import { AAC_PACKET_SAMPLES, readMedia, trackCodec, type VideoSettings, writeMp4 } from '@/services/encoder';
import type { Files } from '@/services/files';
import { breathe, stopIfCancelled, sum } from '@/utils';

const SLICE_MS = 40;

export interface Parts {
  segments: readonly { path: string; frameCount: number }[];
  audio: { path: string; priming: number };
  settings: VideoSettings;
}

/** Adds the sound track. The function that it returns copies the sound up to a time, so that the tracks interleave. */
async function addSound(output: Output, track: InputAudioTrack, priming: number, seconds: number) {
  const decoderConfig = (await track.getDecoderConfig())!;
  const { sampleRate } = decoderConfig;
  const source = new EncodedAudioPacketSource('aac');
  const maximumPacketCount = Math.ceil((seconds * sampleRate) / AAC_PACKET_SAMPLES) + 1;
  output.addAudioTrack(source, { maximumPacketCount });
  const sink = new EncodedPacketSink(track);
  let packet = await sink.getFirstPacket();
  // The sites that videos are posted to ask for no edit list, so the packets of the encoder's priming are left out.
  for (let left = Math.round(priming / AAC_PACKET_SAMPLES); packet && left > 0; left--) {
    packet = await sink.getNextPacket(packet);
  }
  let sample = 0;
  return async (until: number) => {
    for (; packet && sample / sampleRate < until; sample += AAC_PACKET_SAMPLES) {
      const timestamp = sample / sampleRate;
      const duration = Math.min(AAC_PACKET_SAMPLES / sampleRate, seconds - timestamp);
      await source.add(packet.clone({ timestamp, duration }), { decoderConfig });
      packet = await sink.getNextPacket(packet);
      // The muxer holds the picture back for as long as more sound may come.
      if (!packet) source.close();
    }
  };
}

/** Copies the segments and the sound into one MP4 with its index at the front, holding a few megabytes at a time. */
export function joinParts(
  files: Files,
  { segments, audio, settings: { codec, fps } }: Parts,
  target: string,
  signal: AbortSignal,
  onProgress: (fraction: number) => void,
): Promise<void> {
  const frames = sum(segments.map((segment) => segment.frameCount));
  const fill = (output: Output) =>
    readMedia(files, audio.path, async (sound) => {
      const video = new EncodedVideoPacketSource(trackCodec(codec));
      // An encoder that takes only landscape frames stores a portrait video on its side.
      const rotation = await readMedia(files, segments[0]!.path, async (first) =>
        (await first.getPrimaryVideoTrack())!.getRotation(),
      );
      output.addVideoTrack(video, { rotation, frameRate: fps, maximumPacketCount: frames });
      const copySound = await addSound(output, (await sound.getPrimaryAudioTrack())!, audio.priming, frames / fps);
      await output.start();
      let copied = 0;
      let restedAt = Date.now();
      for (const { path } of segments) {
        await readMedia(files, path, async (input) => {
          const track = (await input.getPrimaryVideoTrack())!;
          const decoderConfig = (await track.getDecoderConfig())!;
          const [firstFrame, origin] = [copied, await track.getFirstTimestamp()];
          for await (const packet of new EncodedPacketSink(track).packets()) {
            stopIfCancelled(signal);
            const frame = firstFrame + Math.round((packet.timestamp - origin) * fps);
            await video.add(packet.clone({ timestamp: frame / fps, duration: 1 / fps }), { decoderConfig });
            await copySound(++copied / fps);
            if (Date.now() - restedAt < SLICE_MS) continue;
            onProgress(copied / frames);
            await breathe();
            restedAt = Date.now();
          }
        });
      }
    });
  return writeMp4(files, target, fill, 'reserve');
}
