import fs from 'node:fs/promises';
import { contactSheet, openFilm } from '@/features/motion';
import { replaceFile } from '@/services/files/files.node';
import { onlyArgument, OUTPUT, readArguments } from '../arguments';
import type { Verb } from '../main';
import { outputFile } from '../paths';
import { tell } from '../progress';
import { openSaved } from '../saved';
import { createTools } from '../tools';

export const run: Verb = async (args, signal) => {
  const { values, positionals } = readArguments(args, { output: OUTPUT });
  const folder = onlyArgument(positionals, 'saved project’s folder');
  const output = await outputFile(values.output ?? 'sheet.png', '.png');
  const tools = createTools(signal);
  const film = await openFilm(await openSaved(folder, tools, signal), tools.painter);
  await replaceFile(output, async (temporary) => fs.writeFile(temporary, await contactSheet(film, tools.painter)));
  tell(`Wrote ${output}`);
};
