import type { FetchPage } from '@/services/pages';
import { stopIfCancelled } from '@/utils';
import { webAddressOf } from './address';
import { decodePage } from './decode';
import { type ImportedPage, readHtmlPage, readPlainPage } from './page';
import { linkProblem } from './problem';

export type { ImportedPage };

/** Reads a web page or a store listing. What it returns is only ever data: it sets no hints and gives no orders. */
export async function importLink(url: string, fetchPage: FetchPage, signal?: AbortSignal): Promise<ImportedPage> {
  const address = webAddressOf(url);
  if (!address) throw linkProblem('link.invalid', {}, 'input');
  const fetched = await fetchPage(address, signal).catch((error: Error) => {
    stopIfCancelled(signal);
    throw linkProblem('link.unreachable', { reason: error.message });
  });
  if (!/^$|html|^text\/(?:plain|markdown)/i.test(fetched.contentType) || fetched.bytes.subarray(0, 512).includes(0)) {
    throw linkProblem('link.notPage', {}, 'input');
  }
  const source = decodePage(fetched);
  const page = /^text\/(?:plain|markdown)/i.test(fetched.contentType)
    ? readPlainPage(source)
    : await readHtmlPage(source);
  if (!page.summary) throw linkProblem('link.empty');
  return page;
}
