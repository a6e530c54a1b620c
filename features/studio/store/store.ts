import { desc, eq } from 'drizzle-orm';
import { drizzle } from 'drizzle-orm/sqlite-proxy';
import { FORMAT, type Project, type ProjectSummary, totalMs, upgraded } from '@/features/project';
import type { Entitlement } from '@/services/billing';
import type { Database } from '@/services/database';
import { createTurns } from '@/utils';
import type { Brand } from '../brands/kit';
import { isSameExport } from '../same-export';
import { DEFAULT_SETTINGS, type Settings } from '../settings';
import { exportsIn, type Render } from './exports';
import { inTransaction, migrate } from './migrations';
import { brands, entitlements, projects, settings, touched } from './schema';
import { stepsIn, type Way } from './steps';

export type Store = Awaited<ReturnType<typeof openStore>>;

/** Opens the app's records, migrating them and marking what a kill interrupted. */
export async function openStore(database: Database) {
  await migrate(database);
  const db = drizzle(async (sql, values) => ({ rows: await database.query(sql, values) }));
  await db.update(projects).set({ status: 'failed' }).where(eq(projects.status, 'generating'));

  // There is one connection, so a call that ran during another's transaction would see it half done.
  const inTurn = createTurns();
  const alone =
    <Args extends unknown[], Result>(call: (...args: Args) => Promise<Result>) =>
    (...args: Args) =>
      inTurn('database', () => call(...args));

  async function readSettings(): Promise<Settings> {
    const rows = await db.select().from(settings);
    return { ...DEFAULT_SETTINGS, ...Object.fromEntries(rows.map(({ name, value }) => [name, JSON.parse(value)])) };
  }

  const steps = stepsIn(db);
  const exported = exportsIn(db);

  async function statusOf(project: Project): Promise<Project['status']> {
    if (project.step !== null) return project.status;
    const render = await exported.getRender(project.id);
    return render && isSameExport(render.project, project) ? 'exported' : 'ready';
  }

  /** Resolves to the project as it is stored. A finished video's status is worked out here, and nowhere else. */
  async function saveProject(given: Project): Promise<Project> {
    const project = { ...given, status: await statusOf(given) };
    const { id, title, createdAt, updatedAt, status, aspectRatio, scenes } = project;
    const listed = { id, title, createdAt, updatedAt, status, aspectRatio, durationMs: totalMs(scenes) };
    const row = { ...listed, format: FORMAT, document: project };
    await db.insert(projects).values(row).onConflictDoUpdate({ target: projects.id, set: row });
    return project;
  }

  return {
    listProjects: alone(async (): Promise<ProjectSummary[]> => {
      const { id, title, aspectRatio, updatedAt, status, durationMs } = projects;
      return db
        .select({ id, title, aspectRatio, updatedAt, status, durationMs })
        .from(projects)
        .orderBy(desc(updatedAt));
    }),

    getProject: alone(async (id: string): Promise<Project | null> => {
      const [row] = await db.select().from(projects).where(eq(projects.id, id));
      if (!row) return null;
      return { ...upgraded(row.format, row.document), status: row.status } as Project;
    }),

    saveProject: alone(saveProject),

    /** Saves the project as a new step, which can be undone. */
    saveStep: alone((project: Project) =>
      inTransaction(database, async () => {
        await steps.push(project.id, 'undo');
        await steps.clear(project.id, 'redo');
        return saveProject(project);
      }),
    ),

    /** Saves what `restore` makes of the nearest step that way. Null when there is none. */
    takeStep: alone((id: string, way: Way, restore: (step: Project) => Project) =>
      inTransaction(database, async () => {
        const step = await steps.pop(id, way);
        if (!step) return null;
        const project = restore(step);
        await steps.push(id, way === 'undo' ? 'redo' : 'undo');
        return saveProject(project);
      }),
    ),

    countSteps: alone(steps.count),
    listSteps: alone(steps.list),
    clearSteps: alone((id: string) => steps.clear(id)),

    deleteProject: alone(async (id: string) => void (await db.delete(projects).where(eq(projects.id, id)))),

    getRender: alone(exported.getRender),
    /** Ends an export. `now` is the project as it stands, which may have been edited meanwhile. */
    saveRender: alone((render: Render, now: Project) =>
      inTransaction(database, async () => {
        await exported.saveRender(render);
        await exported.dropUnfinished(now.id);
        await saveProject(now);
      }),
    ),
    listUnfinished: alone(exported.listUnfinished),
    saveUnfinished: alone(exported.saveUnfinished),
    dropUnfinished: alone(exported.dropUnfinished),

    listBrands: alone(async (): Promise<Brand[]> =>
      (await db.select().from(brands)).map(({ document }) => document).sort((a, b) => a.name.localeCompare(b.name)),
    ),
    saveBrand: alone(async (brand: Brand) => {
      const row = { id: brand.id, format: FORMAT, document: brand };
      await db.insert(brands).values(row).onConflictDoUpdate({ target: brands.id, set: row });
    }),
    deleteBrand: alone(async (id: string) => void (await db.delete(brands).where(eq(brands.id, id)))),

    getEntitlement: alone(
      async (productId: string): Promise<Entitlement | null> =>
        (await db.select().from(entitlements).where(eq(entitlements.productId, productId)))[0] ?? null,
    ),
    saveEntitlement: alone(async (row: Entitlement) => {
      await db.insert(entitlements).values(row).onConflictDoUpdate({ target: entitlements.productId, set: row });
    }),

    getSettings: alone(readSettings),
    changeSettings: alone(async (change: Partial<Settings>) => {
      for (const [name, setting] of Object.entries(change)) {
        const value = JSON.stringify(setting);
        await db.insert(settings).values({ name, value }).onConflictDoUpdate({ target: settings.name, set: { value } });
      }
      return readSettings();
    }),

    listTouched: alone(async () => (await db.select().from(touched)).map((row) => row.projectId)),
    touch: alone(
      async (projectId: string) => void (await db.insert(touched).values({ projectId }).onConflictDoNothing()),
    ),
    untouch: alone(async (id: string) => void (await db.delete(touched).where(eq(touched.projectId, id)))),
  };
}
