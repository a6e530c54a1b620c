import { cleanLine } from '@/features/language';

const MAX_ADDRESS_CHARS = 2000;
/** A colon before digits starts a port, as in "example.com:8080". */
const SCHEME = /^[a-z][a-z\d+.-]*:(?!\d+(?:[/?#]|$))/i;

/** The http or https address that was typed or pasted, or null. Share sheets put words before it; the scheme is optional. */
export function webAddressOf(typed: string): string | null {
  if (typed.length > MAX_ADDRESS_CHARS) return null;
  const line = cleanLine(typed);
  const written = (/(?:^|[\s<("«“])(https?:\/\/\S+)/i.exec(line)?.[1] ?? line).replace(
    /^[<("«“]|[>"»”.,;،]{1,3}$/g,
    '',
  );
  if (/\s/.test(written)) return null;
  const hasScheme = SCHEME.test(written);
  try {
    const url = new URL(hasScheme ? written : `https://${written.replace(/^\/\//, '')}`);
    const isHost = hasScheme || url.port !== '' || /[^.]\.[^.]/.test(url.hostname);
    return /^https?:$/.test(url.protocol) && isHost && !url.username && !url.password ? url.href : null;
  } catch {
    return null;
  }
}
