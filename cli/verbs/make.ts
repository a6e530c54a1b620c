import path from 'node:path';
import { addAsset } from '@/features/brand';
import { detectHints, importLink } from '@/features/brief';
import { colorsFor, PALETTES } from '@/features/drawing';
import { detectLanguage, LANGUAGES } from '@/features/language';
import {
  ASPECT_RATIOS,
  checkIdea,
  MAX_SECONDS,
  MIN_SECONDS,
  newProject,
  type Project,
  readSaved,
  saveToFolder,
  STYLE_IDS,
  totalMs,
} from '@/features/project';
import { generate, openClaimsOf, type PipelineTools } from '@/features/studio';
import { createNodeFiles } from '@/services/files/files.node';
import { createNodeImages } from '@/services/images/images.node';
import { fetchPage } from '@/services/pages/pages.axios';
import { freshSeed } from '@/utils';
import { choice, FLAG, readArguments, TEXT, wholeNumber } from '../arguments';
import { files, inScratch } from '../home';
import type { Verb } from '../main';
import { inputFile, outputPath, readText } from '../paths';
import { reporting, tell } from '../progress';
import { checkVoice } from '../resources';
import { openSaved } from '../saved';
import { createTools } from '../tools';
import { readVideoRequest, VIDEO_OPTIONS, writeVideo } from '../video';
import { chooseWriter, type Writer } from '../writer';

const OPTIONS = {
  ...VIDEO_OPTIONS,
  save: TEXT,
  logo: TEXT,
  screenshot: { type: 'string', multiple: true },
  link: TEXT,
  script: TEXT,
  language: TEXT,
  style: TEXT,
  palette: TEXT,
  aspect: TEXT,
  seconds: TEXT,
  voice: TEXT,
  seed: TEXT,
  model: TEXT,
  json: FLAG,
} as const;

type Values = ReturnType<typeof readArguments<typeof OPTIONS>>['values'];

/** An option wins over a hint in the idea. */
async function draftOf(prompt: string, values: Values): Promise<Project> {
  const ownScript = values.script === undefined ? null : await readText('script', values.script);
  checkIdea({ prompt, ownScript });
  const hints = detectHints(prompt);
  const scriptLanguage = ownScript === null ? null : detectLanguage(ownScript);
  const language = choice('--language', values.language, LANGUAGES) ?? scriptLanguage ?? hints.language ?? 'en';
  checkVoice(language, values.voice);
  const paletteIds = PALETTES.map(({ id }) => id);
  return newProject({
    prompt,
    ownScript,
    language,
    productName: hints.product,
    linkUrl: values.link ?? null,
    voiceId: values.voice ?? null,
    stylePackId: choice('--style', values.style, STYLE_IDS) ?? hints.style,
    paletteId: choice('--palette', values.palette, paletteIds) ?? null,
    aspectRatio: choice('--aspect', values.aspect, ASPECT_RATIOS) ?? hints.aspect ?? '9:16',
    targetSeconds: wholeNumber('--seconds', values.seconds, MIN_SECONDS, MAX_SECONDS) ?? hints.seconds,
    seed: wholeNumber('--seed', values.seed, 0, 2 ** 32 - 1) ?? freshSeed(),
  });
}

async function withImages(draft: Project, { logo, screenshot = [] }: Values): Promise<Project> {
  const tools = { files, images: createNodeImages(files) };
  let project = draft;
  for (const [kind, given] of [
    ['logo', logo === undefined ? [] : [logo]],
    ['screenshot', screenshot],
  ] as const) {
    for (const file of given) {
      project = await addAsset(project, { uri: await inputFile(kind, file), name: path.basename(file) }, kind, tools);
    }
  }
  return project;
}

const reportOf = (project: Project, { kind, model, tokens }: Writer) => ({
  writer: kind,
  model,
  language: project.language,
  accent: colorsFor(project).accent,
  durationMs: totalMs(project.scenes),
  tokens,
  openClaims: openClaimsOf(project).map(({ span, kind, sentence }) => ({ span, kind, sentence })),
  scenes: project.scenes.map(({ text, voiceLine, layoutId, durationMs, voiceMs }) => ({
    text,
    voiceLine,
    layoutId,
    durationMs,
    voiceMs,
  })),
});

export const run: Verb = async (args, signal) => {
  const { values, positionals } = readArguments(args, OPTIONS);
  const draft = await draftOf(positionals.join(' '), values);
  const request = await readVideoRequest(values, values.save === undefined ? 'video.mp4' : undefined);
  const folder = values.save === undefined ? null : await outputPath(values.save, 'folder');
  // Saving replaces a saved project, and no other file of that name.
  if (folder) await readSaved(createNodeFiles(folder));

  await inScratch(async (id) => {
    const start = await withImages({ ...draft, id }, values);
    const writer = await chooseWriter(start, values.model ?? process.env.VIDEOMAKER_MODEL, signal);
    const tools: PipelineTools = {
      ...createTools(signal),
      write: writer.write,
      readLink: (url) => importLink(url, fetchPage, signal),
    };
    let project = await generate({ ...start, voiceId: await tools.voiceFor(start) }, tools, reporting(signal));
    await tools.voice.release();

    if (folder) {
      await saveToFolder(project, files, createNodeFiles(folder));
      tell(`Saved the project in ${folder}`);
      // Exporting what was saved fills the cache that `render` reads.
      if (request.output) project = await openSaved(folder, tools, signal);
    }
    if (values.json) console.log(JSON.stringify(reportOf(project, writer)));
    await writeVideo(project, request, { signal });
  });
};
