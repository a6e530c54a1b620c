import fs from 'node:fs/promises';
import path from 'node:path';
import { legacyHookDecode } from '@exodus/bytes/encoding.js';
import { badInput } from './arguments';

const MAX_TEXT_BYTES = 1e6;

const statOf = (file: string) => fs.stat(file).catch(() => null);

export async function inputFile(what: string, file: string): Promise<string> {
  const stats = await statOf(file);
  if (!stats) throw badInput(`The ${what} ${file} does not exist.`);
  if (stats.isDirectory()) throw badInput(`The ${what} ${file} is a folder.`);
  await fs.access(file, fs.constants.R_OK).catch(() => Promise.reject(badInput(`The ${what} ${file} cannot be read.`)));
  return path.resolve(file);
}

export async function readText(what: string, file: string): Promise<string> {
  if ((await fs.stat(await inputFile(what, file))).size > MAX_TEXT_BYTES) {
    throw badInput(`The ${what} ${file} is larger than 1 MB.`);
  }
  const text = legacyHookDecode(await fs.readFile(file), 'utf-8');
  if (!/[\0\ufffd]/.test(text)) return text;
  throw badInput(`The ${what} ${file} is not UTF-8 text. Save it as plain text with the UTF-8 encoding.`);
}

/** Refuses a name that promises another format, such as an input's name given to `-o` by mistake. */
export function outputFile(target: string, ...extensions: string[]): Promise<string> {
  const given = /\.[a-z\d]{3,4}$/.exec(target.toLowerCase())?.[0];
  if (given && !extensions.includes(given)) throw badInput(`-o names a ${extensions[0]} file, and not “${target}”.`);
  return outputPath(target, 'file');
}

/** Refuses, before any long work, a place that could not be written at the end of it. */
export async function outputPath(target: string, kind: 'file' | 'folder'): Promise<string> {
  if (target === '') throw badInput(`The ${kind} to write has no name.`);
  if (kind === 'file' && /[/\\]\.?$/.test(target))
    throw badInput(`${target} is a folder. Name the file to write in it.`);
  const resolved = path.resolve(target);
  const stats = await statOf(resolved);
  if (stats && !(kind === 'file' ? stats.isFile() : stats.isDirectory())) throw badInput(`${target} is not a ${kind}.`);
  let folder = kind === 'file' ? path.dirname(resolved) : resolved;
  while (!(await statOf(folder))) folder = path.dirname(folder);
  if (!(await fs.stat(folder)).isDirectory()) throw badInput(`${target} cannot be written: ${folder} is a file.`);
  await fs
    .access(folder, fs.constants.W_OK)
    .catch(() => Promise.reject(badInput(`${target} cannot be written: ${folder} is read-only.`)));
  return stats ? fs.realpath(resolved) : resolved;
}
