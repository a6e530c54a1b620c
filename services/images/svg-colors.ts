import { formatHex, formatRgb, parse, toGamut } from 'culori';

const DARK_RULES = /@media[^{}]{0,200}prefers-color-scheme\s*:\s*dark[^{}]{0,200}\{(?:[^{}]*\{[^{}]*\})*\s*\}/g;
const DECLARATION = /(--[\w-]{1,100})\s*:([^;}"<]{1,300})/g;
/** A call whose arguments hold no other call, so that nested ones are worked out from the inside. */
const INNERMOST_CALL = /\b(var|light-dark|oklch|oklab|lch|lab|hwb|hsla?|rgba?|color)\(([^()]{0,300})\)/g;
/** Variables that name each other stop here. */
const DEEPEST = 8;

const inSrgb = toGamut('rgb', 'oklch');

/**
 * The drawing with its variables filled in and its colours in the forms that every renderer knows, since Skia and
 * librsvg draw any other in black. A variable has the first value that the file gives it, and the scheme is the light one.
 */
export function withPlainColors(svg: string): string {
  let text = svg.replace(DARK_RULES, '');
  const resolve = (call: string, name: string, inside: string, variables: Map<string, string>) => {
    const [first = '', ...rest] = inside.split(',');
    if (name === 'light-dark') return first.trim();
    if (name === 'var') {
      const value = variables.get(first.trim()) ?? (rest.join(',').trim() || 'currentColor');
      // It waits for the variables that it names, so one that names itself cannot grow.
      return value.includes('var(') ? call : value;
    }
    const color = parse(call);
    if (!color) return call;
    // The mark keeps a translucent colour from counting as a call while those around it are worked out.
    return (color.alpha ?? 1) < 1
      ? formatRgb(inSrgb(color)).replace(/\((.*)\)/, '\u0001$1\u0002')
      : formatHex(inSrgb(color));
  };
  for (let depth = 0, before = ''; depth < DEEPEST && text !== before; depth++) {
    before = text;
    const declared = [...text.matchAll(DECLARATION)].map(([, name, value]) => [name!, value!.trim()] as const);
    const variables = new Map(declared.reverse());
    text = text.replace(INNERMOST_CALL, (call, name: string, inside: string) => resolve(call, name, inside, variables));
  }
  return text.split('\u0001').join('(').split('\u0002').join(')');
}
