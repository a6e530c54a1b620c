import { LANGUAGES } from '@/features/language';
import { ASPECT_RATIOS, MAX_SECONDS, MIN_SECONDS } from '@/features/project';
import { adapt, type Version } from '@/features/studio';
import { badInput, choice, onlyArgument, readArguments, TEXT, wholeNumber } from '../arguments';
import { inScratch } from '../home';
import type { Verb } from '../main';
import { DELIVERY_OPTIONS, readDelivery } from '../make/deliver';
import { reporting } from '../progress';
import { readProject } from '../saved';
import { createTools } from '../tools';
import { modelOnDemand } from '../writer';

const OPTIONS = { ...DELIVERY_OPTIONS, seconds: TEXT, language: TEXT, aspect: TEXT, model: TEXT };

export const run: Verb = async (args, signal) => {
  const { values, positionals } = readArguments(args, OPTIONS);
  const folder = onlyArgument(positionals, 'saved project’s folder');
  const version: Version = {
    seconds: wholeNumber('--seconds', values.seconds, MIN_SECONDS, MAX_SECONDS),
    language: choice('--language', values.language, LANGUAGES),
    aspectRatio: choice('--aspect', values.aspect, ASPECT_RATIOS),
  };
  if (Object.values(version).every((value) => value === undefined)) {
    throw badInput('Say what the version changes, with any of --seconds, --language and --aspect.');
  }
  const deliver = await readDelivery(values);
  const { credit, ...model } = await modelOnDemand(values.model ?? process.env.VIDEOMAKER_MODEL, signal);

  await inScratch(async (id) => {
    const tools = { ...createTools(signal), ...model };
    const source = await readProject(folder, id);
    if (source.ownScript !== null) credit.kind = 'script';
    const project = await adapt(source, version, tools, reporting(signal));
    await tools.voice.release();
    await deliver(project, credit, tools, signal);
  });
};
