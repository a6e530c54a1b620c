import { globSync, readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { describe, expect, it } from 'vitest';
import { LOOKS } from '@/components/editor/looks';
import { CREDITS } from '@/config/licences';
import { RESOURCES } from '@/config/resources';
import { LANGUAGES } from '@/features/language';
import { CLAIM_KINDS, GENERATION_STEPS, PROJECT_STATUSES, STYLE_IDS } from '@/features/project';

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

  it('have every key that a screen names', () => {
    const sources = globSync('{app,components,hooks}/**/*.{ts,tsx}', { cwd: ROOT }).map((file) =>
      readFileSync(path.join(ROOT, file), 'utf8'),
    );
    const calls = sources.flatMap((source) => source.match(/\bt\([^()]*/g) ?? []);
    const named = calls.flatMap((call) => [...call.matchAll(/'([a-z]\w*\.[\w.]+)'/gi)].map((match) => match[1]!));
    const built = [
      ...RESOURCES.map(({ id }) => `resource.${id}`),
      ...LOOKS.flatMap(({ field, topic, entries }) => [
        `editor.${field}`,
        ...entries.map(({ id }) => `${topic}.${id}`),
      ]),
      ...CLAIM_KINDS.flatMap((kind) => [`claimKind.${kind}`, `claimReason.${kind}`]),
      ...Object.entries(CREDITS).flatMap(([group, all]) => [
        `licences.${group}`,
        ...all.map(({ id }) => `credit.${id}`),
      ]),
      ...STYLE_IDS.map((id) => `style.${id}`),
      ...PROJECT_STATUSES.map((status) => `status.${status}`),
      ...GENERATION_STEPS.flatMap((step) => [`step.${step}`, `stepDoing.${step}`]),
    ];
    expect(named.length).toBeGreaterThan(100);
    expect([...named, ...built].filter((key) => !keys.includes(key))).toEqual([]);
  });
});
