import { eq } from 'drizzle-orm';
import type { SqliteRemoteDatabase } from 'drizzle-orm/sqlite-proxy';
import type { ExportFormat } from '@/features/export';
import { FORMAT, type Project, upgraded } from '@/features/project';
import { exportJobs, renders } from './schema';

export interface Render extends ExportFormat {
  id: string;
  finishedAt: string;
  /** As it was exported. */
  project: Project;
}

/** The queries of exports, finished and not. */
export function exportsIn(db: SqliteRemoteDatabase) {
  return {
    async getRender(id: string): Promise<Render | null> {
      const [row] = await db.select().from(renders).where(eq(renders.projectId, id));
      if (!row) return null;
      const { projectId, format, document, ...render } = row;
      return { ...render, project: upgraded(format, document) as Project };
    },

    async saveRender({ project, ...render }: Render) {
      const row = { ...render, projectId: project.id, format: FORMAT, document: project };
      await db.insert(renders).values(row).onConflictDoUpdate({ target: renders.projectId, set: row });
    },

    listUnfinished: async (): Promise<Map<string, ExportFormat>> =>
      new Map((await db.select().from(exportJobs)).map(({ projectId, ...format }) => [projectId, format])),

    async saveUnfinished(projectId: string, format: ExportFormat) {
      const row = { projectId, ...format };
      await db.insert(exportJobs).values(row).onConflictDoUpdate({ target: exportJobs.projectId, set: row });
    },

    dropUnfinished: async (id: string) => void (await db.delete(exportJobs).where(eq(exportJobs.projectId, id))),
  };
}
