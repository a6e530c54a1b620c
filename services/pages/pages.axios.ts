import axios from 'axios';
import { type FetchPage, MAX_PAGE_BYTES, PAGE_TIMEOUT_MS } from './index';

/** Axios takes a whole body before it checks its size, so the cap is in the fetch that it is given. */
async function fetchUpToCap(input: URL | Request | string, init?: RequestInit): Promise<Response> {
  // On phones axios drops `withCredentials`, and Expo's fetch would then keep and send cookies.
  const { body, status, headers } = await fetch(input, { ...init, credentials: 'omit' });
  const bytes = new Uint8Array(MAX_PAGE_BYTES);
  const reader = body?.getReader();
  let length = 0;
  while (reader && length < MAX_PAGE_BYTES) {
    const { done, value } = await reader.read();
    if (done) break;
    const kept = value.subarray(0, MAX_PAGE_BYTES - length);
    bytes.set(kept, length);
    length += kept.length;
  }
  await reader?.cancel();
  return new Response(bytes.buffer.slice(0, length), {
    status,
    headers: { 'content-type': headers.get('content-type') ?? '' },
  });
}

/** The same on the phone, the web and Node: Expo's global fetch streams, as the others do. */
export const createPageFetcher =
  (timeout = PAGE_TIMEOUT_MS): FetchPage =>
  async (url, signal) => {
    const { data, headers } = await axios.get<ArrayBuffer>(url, {
      adapter: 'fetch',
      env: { fetch: fetchUpToCap },
      responseType: 'arraybuffer',
      headers: { Accept: 'text/html, text/plain' },
      timeout,
      signal,
    });
    return { bytes: new Uint8Array(data), contentType: String(headers['content-type']) };
  };

export const fetchPage = createPageFetcher();
