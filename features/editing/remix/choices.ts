import type { RemixChoices } from './types';

export const NO_CHOICES: RemixChoices = { design: false, hook: false, order: false, energy: false, minimal: false };

export function withChoice(choices: RemixChoices, name: keyof RemixChoices, on: boolean): RemixChoices {
  const setsEnergy = on && (name === 'energy' || name === 'minimal');
  return { ...choices, ...(setsEnergy && { energy: false, minimal: false }), [name]: on };
}
