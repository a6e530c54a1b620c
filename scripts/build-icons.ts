// Gathers what features/icons names: each Lucide icon as one path, and each illustration as its flat layers.
import { copyFileSync, readFileSync, writeFileSync } from 'node:fs';
import { meaningRows, NO_ICON, SIGNS, thingRows } from '@/features/motion/icons/meanings';
import { DRAWN } from '@/features/motion/icons/meanings/drawn';
import { illustratedRows } from '@/features/motion/icons/meanings/illustrated';
import { illustrationNamed } from './icons/illustrations';
import { type Attributes, pathOf } from './icons/outlines';

const LUCIDE = 'node_modules/lucide-static';

const nodes = JSON.parse(readFileSync(`${LUCIDE}/icon-nodes.json`, 'utf8')) as Record<string, [string, Attributes][]>;
const names = [...SIGNS, ...meaningRows().map(([name]) => name!)].filter((name) => name !== NO_ICON).sort();
const standIns = new Map(thingRows().map((row) => [row[0]!, row[4]!]));
const lineOf = (name: string) => standIns.get(name) ?? name;
const unknown = names.map(lineOf).filter((name) => !nodes[name] && !DRAWN[name]);
if (unknown.length > 0) throw new Error(`Lucide has no ${unknown.join(', ')}`);

const paths = names.map((name) => [
  name,
  DRAWN[lineOf(name)] ?? nodes[lineOf(name)]!.map(([tag, given]) => pathOf(tag, given)).join(''),
]);
writeFileSync('features/motion/icons/paths.json', `${JSON.stringify(Object.fromEntries(paths), null, 2)}\n`);
const illustrations = [...new Set(illustratedRows().map(([, name]) => name))]
  .sort()
  .map((name) => [name, illustrationNamed(name)]);
writeFileSync(
  'features/motion/icons/illustrations.json',
  `${JSON.stringify(Object.fromEntries(illustrations), null, 2)}\n`,
);
copyFileSync(`${LUCIDE}/LICENSE`, 'assets/licences/lucide.txt');
console.log(`${names.length} icons, ${illustrations.length} illustrations`);
