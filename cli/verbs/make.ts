import { importLink } from '@/features/brief';
import { generate, type PipelineTools } from '@/features/studio';
import { fetchPage } from '@/services/pages/pages.axios';
import { readArguments, TEXT } from '../arguments';
import { inScratch } from '../home';
import type { Verb } from '../main';
import { BRAND_OPTIONS, withSavedBrand } from '../make/brand';
import { DELIVERY_OPTIONS, readDelivery } from '../make/deliver';
import { IDEA_OPTIONS, readDraft } from '../make/idea';
import { IMAGE_OPTIONS, withImages } from '../make/images';
import { MUSIC_OPTIONS, withMusic } from '../make/music';
import { reporting } from '../progress';
import { createTools } from '../tools';
import { chooseWriter } from '../writer';

const OPTIONS = {
  ...IDEA_OPTIONS,
  ...BRAND_OPTIONS,
  ...IMAGE_OPTIONS,
  ...MUSIC_OPTIONS,
  ...DELIVERY_OPTIONS,
  model: TEXT,
};

export const run: Verb = async (args, signal) => {
  const { values, positionals } = readArguments(args, OPTIONS);
  const draft = await readDraft(positionals.join(' '), values);
  const deliver = await readDelivery(values);

  await inScratch(async (id) => {
    const branded = await withSavedBrand({ ...draft, id }, values);
    const start = await withMusic(await withImages(branded, values), values);
    const writer = await chooseWriter(start, values.model ?? process.env.VIDEOMAKER_MODEL, signal);
    const tools: PipelineTools = {
      ...createTools(signal),
      write: writer.write,
      readLink: (url) => importLink(url, fetchPage, signal),
    };
    const project = await generate({ ...start, voiceId: await tools.voiceFor(start) }, tools, reporting(signal));
    await tools.voice.release();
    await deliver(project, writer, tools, signal);
  });
};
