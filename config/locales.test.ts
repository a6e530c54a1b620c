import { readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { describe, expect, it } from 'vitest';
import { LOOKS } from '@/components/editor/looks';
import { CREDITS } from '@/config/licences';
import { RESOURCES } from '@/config/resources';
import { LANGUAGES } from '@/features/language';
import { REVEALS } from '@/features/motion';

const ROOT = path.join(import.meta.dirname, '..');

function entriesOf(language: string): [string, string][] {
  const folder = path.join(ROOT, 'config/locales', language);
  return readdirSync(folder).flatMap((file) =>
    Object.entries<string>(JSON.parse(readFileSync(path.join(folder, file), 'utf8'))),
  );
}

const english = entriesOf('en');
const keys = english.map(([key]) => key);
const slotsOf = (entries: [string, string][]) =>
  Object.fromEntries(entries.map(([key, text]) => [key, [...new Set(text.match(/\{\{\w+\}\}/g))].sort()]));

describe('the catalogs', () => {
  it('define each key once', () => {
    expect(keys.filter((key, index) => keys.indexOf(key) !== index)).toEqual([]);
  });

  it.each(LANGUAGES)('have every key in %s, with the same slots', (language) => {
    expect(slotsOf(entriesOf(language))).toEqual(slotsOf(english));
  });

  it('name every entry of the catalogs that are data', () => {
    const built = [
      ...RESOURCES.map(({ id }) => `resource.${id}`),
      ...LOOKS.flatMap(({ field, topic, entries }) => [
        `editor.${field}`,
        ...entries.map(({ id }) => `${topic}.${id}`),
      ]),
      ...Object.entries(CREDITS).flatMap(([group, all]) => [
        `licences.${group}`,
        ...all.map(({ id }) => `credit.${id}`),
      ]),
      ...REVEALS.map(({ id }) => `reveal.${id}`),
    ];
    expect(built.filter((key) => !keys.includes(key))).toEqual([]);
  });
});
