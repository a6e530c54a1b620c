import fs from 'node:fs/promises';
import { detectLanguage, LANGUAGES } from '@/features/language';
import { MAX_IDEA_CHARS, projectPaths } from '@/features/project';
import { replaceFile } from '@/services/files/files.node';
import { badInput, choice, FLAG, OUTPUT, readArguments, TEXT } from '../arguments';
import { files, inScratch } from '../home';
import type { Verb } from '../main';
import { outputFile } from '../paths';
import { checkVoice, fetchVoice } from '../resources';
import { createTools } from '../tools';

export const run: Verb = async (args, signal) => {
  const { values, positionals } = readArguments(args, { output: OUTPUT, language: TEXT, voice: TEXT, json: FLAG });
  const text = positionals.join(' ');
  if (!/[\p{L}\p{N}]/u.test(text)) throw badInput('The text has no words to say.');
  if (text.length > MAX_IDEA_CHARS)
    throw badInput(`The text has ${text.length} characters, and the most is ${MAX_IDEA_CHARS}.`);
  const language = choice('--language', values.language, LANGUAGES) ?? detectLanguage(text) ?? 'en';
  checkVoice(language, values.voice);
  const target = values.output ?? (values.json ? null : 'voice.wav');
  const output = target === null ? null : await outputFile(target, '.wav');

  const voiceId = await fetchVoice(language, values.voice ?? null, signal);
  await inScratch(async (id) => {
    const folder = projectPaths(id).voice;
    const { uri, spoken, durationMs, words } = await createTools(signal).voice.synthesize(text, language, voiceId, {
      folder,
      signal,
    });
    if (output) await replaceFile(output, async (temporary) => fs.copyFile(await files.locate(uri), temporary));
    if (values.json) console.log(JSON.stringify({ spoken, durationMs, words }));
  });
};
