import { parseArgs, type ParseArgsConfig } from 'node:util';
import { Problem } from '@/utils';

/** The command speaks English only, so its own messages need no catalog. */
export const badInput = (message: string): Problem => new Problem(message, 'command', {}, 'input');

export const TEXT = { type: 'string' } as const;
export const FLAG = { type: 'boolean' } as const;
export const OUTPUT = { type: 'string', short: 'o' } as const;

export function readArguments<Options extends ParseArgsConfig['options']>(args: string[], options: Options) {
  try {
    return parseArgs({ args, options, allowPositionals: true });
  } catch (error) {
    throw badInput((error as Error).message);
  }
}

export type ValuesOf<Options extends ParseArgsConfig['options']> = ReturnType<typeof readArguments<Options>>['values'];

export function choice<Value extends string | number>(name: string, given: string | undefined, all: readonly Value[]) {
  if (given === undefined) return undefined;
  const value = all.find((one) => String(one).toLowerCase() === given.trim().toLowerCase());
  if (value === undefined) throw badInput(`${name} is one of ${all.join(', ')}, and not “${given}”.`);
  return value;
}

export function wholeNumber(name: string, given: string | undefined, low: number, high: number) {
  if (given === undefined) return undefined;
  const value = /^\d+$/.test(given.trim()) ? Number(given) : NaN;
  if (!(value >= low && value <= high)) {
    throw badInput(`${name} is a whole number from ${low} to ${high}, and not “${given}”.`);
  }
  return value;
}

export function onlyArgument(positionals: string[], what: string): string {
  if (positionals.length !== 1) throw badInput(`Name one ${what}.`);
  return positionals[0]!;
}
