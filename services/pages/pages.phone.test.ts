import { expect, test, vi } from 'vitest';
import { fetchPage } from './pages.axios';

// React Native's Request holds its fields itself, so axios concludes that it has no `credentials` and leaves them out.
vi.hoisted(() =>
  vi.stubGlobal(
    'Request',
    class {
      credentials: RequestCredentials;
      headers = new Headers();
      constructor(_url: string, init: RequestInit) {
        this.credentials = init.credentials ?? 'same-origin';
      }
    },
  ),
);

test('a phone neither sends nor keeps cookies for a page', async () => {
  // Expo's fetch uses its cookie store unless it is told to omit them.
  vi.stubGlobal('fetch', async (request: Request, init?: RequestInit) => {
    const credentials = init?.credentials ?? request.credentials;
    return new Response(credentials === 'omit' ? 'A stranger' : 'Welcome back');
  });
  expect(Buffer.from((await fetchPage('http://127.0.0.1/')).bytes).toString()).toBe('A stranger');
});
