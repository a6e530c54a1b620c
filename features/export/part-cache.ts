import { EncodedPacketSink, type Input } from 'mediabunny';
import { projectPaths } from '@/features/project';
import { readMedia } from '@/services/encoder';
import type { Files } from '@/services/files';
import { digestOf } from '@/utils';

/** What a decoder must be told before it can play a part, or null when the file is absent, cut short or damaged. */
async function setupOf(input: Input, packetCount?: number): Promise<string | null> {
  const [track] = await input.getTracks();
  if (!track?.isVideoTrack() && !track?.isAudioTrack()) return null;
  const stats = await track.computePacketStats();
  if (packetCount !== undefined && stats.packetCount !== packetCount) return null;
  if (!(await new EncodedPacketSink(track).getPacket(Infinity))) return null;
  const { description } = (await track.getDecoderConfig())!;
  return String(description as Uint8Array);
}

export const encodedFolder = (projectId: string): string => `${projectPaths(projectId).cache}/encoded`;

/** A project's encoded segments and sound. A part is named by its content, then by how it was encoded. */
export function partCache(files: Files, projectId: string) {
  const folder = encodedFolder(projectId);
  return {
    pathOf: (content: string, encoding: unknown) => `${folder}/${content}-${digestOf(encoding).slice(0, 8)}.mp4`,
    setupOf: (path: string, packetCount?: number) =>
      readMedia(files, path, (input) => setupOf(input, packetCount)).catch(() => null),
    /** Removes what a killed export was writing. */
    async removeDrafts() {
      const stored = [...(await files.list(folder)), ...(await files.list(projectPaths(projectId).renders))];
      for (const { path } of stored) if (path.endsWith('.tmp')) await files.remove(path);
    },
    /** Removes what the project no longer shows. Other formats of what it still shows stay. */
    async keepOnly(contents: readonly string[]) {
      for (const { path } of await files.list(folder)) {
        if (!contents.some((content) => path.startsWith(`${folder}/${content}-`))) await files.remove(path);
      }
    },
  };
}
