#!/usr/bin/env node
import { Cancelled, explainStorage, Problem, type ProblemKind } from '@/utils';
import { badInput } from './arguments';
import { tell } from './progress';
import { USAGE } from './usage';

export type Verb = (args: string[], signal: AbortSignal) => Promise<void>;

// Each verb loads only the libraries that it uses.
const VERBS = new Map<string, () => Promise<{ run: Verb }>>([
  ['make', () => import('./verbs/make')],
  ['adapt', () => import('./verbs/adapt')],
  ['render', () => import('./verbs/render')],
  ['sheet', () => import('./verbs/sheet')],
  ['say', () => import('./verbs/say')],
  ['inspect', () => import('./verbs/inspect')],
  ['catalog', () => import('./verbs/catalog')],
]);
const EXIT_STATUS: Record<ProblemKind, number> = { failure: 1, input: 2, claims: 3 };
const WAY_TO_SUPPORT = 'To support a figure, state it in the idea, or add it to “facts” in the saved project.json.';
const WAY_TO_TRANSLATE = 'Run “make --save DIR” without --language, and then “adapt DIR --language …”.';
const CLEAN_UP_MS = 10_000;

async function main([name, ...args]: string[], signal: AbortSignal) {
  if (name === 'help' || [name, ...args].some((arg) => arg === '--help' || arg === '-h')) return console.log(USAGE);
  const load = VERBS.get(name ?? '');
  if (!load) throw badInput(`${name ? `There is no verb “${name}”.` : 'Name a verb.'}\n\n${USAGE}`);
  await (await load()).run(args, signal);
}

// npm runs scripts in the package's folder, and the user's paths start from where they typed the command.
if (process.env.INIT_CWD && ['make', 'videomaker'].includes(process.env.npm_lifecycle_event ?? '')) {
  process.chdir(process.env.INIT_CWD);
}
// A reader such as `head` may leave before the output ends.
process.stdout.on('error', () => process.exit());

const interrupted = new AbortController();
// Under npm a signal comes twice, so the second cannot be what ends a run that does not stop.
for (const name of ['SIGINT', 'SIGTERM']) {
  process.on(name, () => {
    interrupted.abort();
    setTimeout(() => process.exit(1), CLEAN_UP_MS).unref();
  });
}

main(process.argv.slice(2), interrupted.signal).catch((thrown: unknown) => {
  const error = explainStorage(thrown);
  const isExpected = error instanceof Problem || error instanceof Cancelled;
  tell(isExpected ? error.message : error instanceof Error ? (error.stack ?? error.message) : String(error));
  if (error instanceof Problem && error.kind === 'claims') tell(WAY_TO_SUPPORT);
  if (error instanceof Problem && error.key === 'script.otherLanguage') tell(WAY_TO_TRANSLATE);
  process.exitCode = error instanceof Problem ? EXIT_STATUS[error.kind] : 1;
});
