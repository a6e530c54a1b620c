import { legacyHookDecode } from '@exodus/bytes/encoding.js';
import sniffEncoding from 'html-encoding-sniffer';
import type { FetchedPage, FetchPage } from '@/services/pages';
import { stopIfCancelled } from '@/utils';
import { webAddressOf } from './address';
import { type ImportedPage, readHtmlPage, readPlainPage } from './page';
import { linkProblem } from './problem';

export type { ImportedPage };

/** As a browser does it: by the byte-order mark, then the header, then the page's own tag. */
function decodePage({ bytes, contentType }: FetchedPage): string {
  const transportLayerEncodingLabel = /charset=["']?([\w-]+)/i.exec(contentType)?.[1];
  return legacyHookDecode(bytes, sniffEncoding(bytes, { transportLayerEncodingLabel, defaultEncoding: 'UTF-8' }));
}

/** Reads a web page or a store listing. What it returns is only ever data: it sets no hints and gives no orders. */
export async function importLink(url: string, fetchPage: FetchPage, signal?: AbortSignal): Promise<ImportedPage> {
  const address = webAddressOf(url);
  if (!address) throw linkProblem('link.invalid', {}, 'input');
  const fetched = await fetchPage(address, signal).catch((error: Error) => {
    stopIfCancelled(signal);
    throw linkProblem('link.unreachable', { reason: error.message });
  });
  const source = /^$|html|^text\/(?:plain|markdown)/i.test(fetched.contentType) ? decodePage(fetched) : null;
  if (source === null || source.includes('\0')) throw linkProblem('link.notPage', {}, 'input');
  const page = /^text\/(?:plain|markdown)/i.test(fetched.contentType)
    ? readPlainPage(source)
    : await readHtmlPage(source);
  if (!page.summary) throw linkProblem('link.empty');
  return page;
}
