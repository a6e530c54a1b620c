import { webAddressOf } from '@/features/brief';

const MOST_CHARS = 30;
const STORES: Record<string, string> = {
  'apps.apple.com': 'App Store',
  'itunes.apple.com': 'App Store',
  'play.google.com': 'Google Play',
};

/** A link as a viewer could type it: no scheme, query or long path. A store's page is named by its store. */
export function linkLabel(url: string | null): string | null {
  const [, host, path = ''] =
    /^https?:\/\/(?:[^/?#@]*@)?(?:www\.)?([^/?#]+)([^?#]*)/i.exec(webAddressOf(url ?? '') ?? '') ?? [];
  if (!host) return null;
  const site = host.toLowerCase();
  const page = `${site}${path.replace(/\/$/, '')}`;
  const isShort = page.length <= MOST_CHARS && /^(\/[\w@.-]+)?\/?$/.test(path) && !/\.(html?|php|aspx?)$/.test(path);
  return STORES[site] ?? (isShort ? page : site);
}
