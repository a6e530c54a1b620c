import { FLAG, onlyArgument, readArguments } from '../arguments';
import type { Verb } from '../main';
import { openSaved } from '../saved';
import { createTools } from '../tools';
import { readVideoRequest, VIDEO_OPTIONS, writeVideo } from '../video';

export const run: Verb = async (args, signal) => {
  const { values, positionals } = readArguments(args, { ...VIDEO_OPTIONS, 'no-cache': FLAG });
  const folder = onlyArgument(positionals, 'saved project’s folder');
  const request = await readVideoRequest(values, 'video.mp4');
  const tools = createTools(signal);
  const project = await openSaved(folder, tools, signal);
  await tools.voice.release();
  await writeVideo(project, request, { signal, fresh: values['no-cache'] });
};
