import type { SegmentTask } from './index';

/** For one coder that runs through all the tasks. The function that it returns keeps each segment as it becomes whole. */
export function segmentCutter<Packet>(
  tasks: readonly SegmentTask[],
  write: (path: string, packets: Packet[]) => Promise<void>,
) {
  const unwritten = [...tasks];
  const packets: Packet[] = [];
  return async (coded: readonly Packet[]): Promise<void> => {
    for (const packet of coded) {
      const task = unwritten[0]!;
      task.onFrame();
      if (packets.push(packet) < task.frameCount) continue;
      await write(task.path, packets.splice(0));
      await unwritten.shift()!.keep();
    }
  };
}
