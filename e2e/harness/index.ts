import { existsSync } from 'node:fs';
import path from 'node:path';
import type { Locator } from 'playwright-core';
import { expect, inject, onTestFinished } from 'vitest';
import { aloneIn } from '@/cli/lock';
import type { Language } from '@/features/language';
import type { Project } from '@/features/project';
import { buildWeb, serveWeb } from '@/scripts/web';
import { scratchFolder } from '@/testing/scratch';
import { openContext } from './browser';
import type { Backstage, PageSetup } from './openStudio';
import { serveResources } from './resources';

const VIEWPORTS = {
  phone: { width: 390, height: 844 },
  small: { width: 360, height: 640 },
  tablet: { width: 1180, height: 820 },
};

export interface AppOptions extends Partial<Omit<PageSetup, 'catalog'>> {
  /** A first run. Otherwise every resource is installed and the app opens on Projects. */
  fresh?: boolean;
  /** The device's. */
  language?: Language;
  dark?: boolean;
  size?: keyof typeof VIEWPORTS;
  /** Previews hold still unless this is set, which spares the processor. */
  motion?: boolean;
  /** Runs in the page before the app does. */
  init?(): void;
}

export const seen = (locator: Locator): Promise<void> => locator.filter({ visible: true }).first().waitFor();
export const gone = (locator: Locator): Promise<void> =>
  locator.filter({ visible: true }).first().waitFor({ state: 'hidden' });

/** Opens the app with storage of its own, until the running test ends. An uncaught error fails the test. */
export async function openApp(options: AppOptions = {}) {
  const { fresh, language = 'en', dark, size = 'phone', motion, init, real, ...rest } = options;
  const folder = inject('webBuild');
  await aloneIn(folder, async () => {
    if (!existsSync(path.join(folder, 'index.html')))
      await buildWeb(folder, { VIDEOMAKER_TEST_BUILD: '1' }, ['--no-minify']);
  });
  const [{ server, origin }, resources] = await Promise.all([serveWeb(folder), serveResources(real)]);
  const context = await openContext({
    viewport: VIEWPORTS[size],
    locale: language,
    colorScheme: dark ? 'dark' : 'light',
    reducedMotion: motion ? 'no-preference' : 'reduce',
  });
  context.setDefaultTimeout(60_000);
  const page = await context.newPage();
  /** Every address asked for outside the app's own origin. */
  const requests: string[] = [];
  const errors: string[] = [];
  context.on('request', (request) => {
    if (/^(http|ws)/.test(request.url()) && !request.url().startsWith(`${origin}/`)) requests.push(request.url());
  });
  page.on('pageerror', (error) => {
    errors.push(error.stack || error.message);
    // Whatever the test waits for then fails at once.
    void page.close();
  });
  onTestFinished(async ({ task }) => {
    if (task.result?.state === 'fail' && !page.isClosed())
      await page.screenshot({ path: `test-results/${task.name.replace(/\W+/g, '-')}.png` });
    await page.close();
    resources.stop();
    server.close();
    expect(errors).toEqual([]);
  });

  const { catalog } = resources;
  const installed = fresh ? [] : catalog.map(({ id }) => id);
  const setup: PageSetup = { catalog, real, installed, ...rest, settings: { welcomed: !fresh, ...rest.settings } };
  await page.addInitScript((given) => void (globalThis.pageSetup = given), setup);
  if (init) await page.addInitScript(init);
  await page.goto(origin);
  await seen(page.getByRole('heading'));

  /** Runs `work` in the page, on the app's own studio but behind its screens, which then read everything again. */
  async function backstage<Result, Input = undefined>(
    work: (parts: Backstage, input: Input) => Promise<Result>,
    input?: Input,
  ) {
    const result = await page.evaluate(`(${work})(backstage, ${JSON.stringify(input)})`);
    await page.evaluate('backstage.refresh()');
    return result as Result;
  }

  const button = (name: string | RegExp) => page.getByRole('button', { name, exact: true });
  const projects = () =>
    page.evaluate(async () => {
      const { studio } = globalThis.backstage;
      return (await Promise.all((await studio.listProjects()).map(({ id }) => studio.getProject(id)))) as Project[];
    });

  return {
    page,
    requests,
    resources,
    backstage,
    button,
    field: (name: string) => page.getByRole('textbox', { name, exact: true }),
    /** Every project, whole, last edited first. */
    projects,
    /** The one that was edited last. */
    project: async () => (await projects())[0]!,
    /** Makes a finished video without the screens. */
    seed: (fields: Partial<Project> = {}) =>
      backstage(
        async ({ studio }, given: Partial<Project>) => studio.generate((await studio.createProject(given)).id),
        {
          prompt: 'A promo for Nimbus Notes',
          productName: 'Nimbus Notes',
          targetSeconds: 12,
          seed: 1,
          ...fields,
        },
      ),
    /** Opens a project from the list. */
    open: ({ title }: Pick<Project, 'title'>) =>
      page
        .getByRole('button', { name: `${title}, ` })
        .first()
        .click(),
    /** Presses a button that saves a file, and gives that file's path. */
    async saved(name: string | RegExp) {
      const [download] = await Promise.all([page.waitForEvent('download'), button(name).click()]);
      const file = path.join(scratchFolder(), download.suggestedFilename());
      await download.saveAs(file);
      return file;
    },
  };
}

export type App = Awaited<ReturnType<typeof openApp>>;
