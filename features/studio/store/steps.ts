import { and, count, desc, eq, notInArray, sql } from 'drizzle-orm';
import type { SqliteRemoteDatabase } from 'drizzle-orm/sqlite-proxy';
import { type Project, upgraded } from '@/features/project';
import { projects, steps } from './schema';

export const MAX_STEPS = 20;

export type Way = typeof steps.$inferSelect.way;
/** How many steps there are each way. */
export type StepCounts = Record<Way, number>;

const projectIn = ({ format, document }: typeof steps.$inferSelect) => upgraded(format, document) as Project;

/** The queries of the undo history. */
export function stepsIn(db: SqliteRemoteDatabase) {
  const of = (id: string, way?: Way) => and(eq(steps.projectId, id), way && eq(steps.way, way));
  const nearestFirst = desc(steps.id);

  return {
    /** Keeps the project as it is stored now. SQLite copies it, so a step costs JavaScript nothing. */
    async push(id: string, way: Way) {
      await db.run(
        sql`INSERT INTO ${steps} (projectId, way, format, document)
          SELECT id, ${way}, format, document FROM ${projects} WHERE id = ${id}`,
      );
      const kept = db.select({ id: steps.id }).from(steps).where(of(id, way)).orderBy(nearestFirst).limit(MAX_STEPS);
      await db.delete(steps).where(and(of(id, way), notInArray(steps.id, kept)));
    },

    async pop(id: string, way: Way): Promise<Project | null> {
      const [step] = await db.select().from(steps).where(of(id, way)).orderBy(nearestFirst).limit(1);
      if (!step) return null;
      await db.delete(steps).where(eq(steps.id, step.id));
      return projectIn(step);
    },

    clear: async (id: string, way?: Way) => void (await db.delete(steps).where(of(id, way))),

    async count(id: string): Promise<StepCounts> {
      const ways = await db.select({ way: steps.way, total: count() }).from(steps).where(of(id)).groupBy(steps.way);
      return { undo: 0, redo: 0, ...Object.fromEntries(ways.map(({ way, total }) => [way, total])) };
    },

    list: async (id: string): Promise<Project[]> => (await db.select().from(steps).where(of(id))).map(projectIn),
  };
}
