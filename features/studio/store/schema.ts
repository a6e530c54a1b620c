import { integer, real, sqliteTable, text } from 'drizzle-orm/sqlite-core';
import type { ExportJob } from '@/features/export';
import type { Project } from '@/features/project';

const json = <T>() => text({ mode: 'json' }).$type<T>();
const oneOf = <T>() => text().$type<T>();
const flag = () => integer({ mode: 'boolean' }).notNull();

/** `document` is the whole project, in `format`. The other columns repeat what the list shows of it. */
export const projects = sqliteTable('projects', {
  id: text().primaryKey(),
  title: text().notNull(),
  createdAt: text().notNull(),
  updatedAt: text().notNull(),
  status: oneOf<Project['status']>().notNull(),
  durationMs: integer().notNull(),
  aspectRatio: oneOf<Project['aspectRatio']>().notNull(),
  format: integer().notNull(),
  document: json<Record<string, unknown>>().notNull(),
});

/** The undo history: two stacks for each project, of its document as it was. The highest id is the nearest step. */
export const steps = sqliteTable('steps', {
  id: integer().primaryKey(),
  projectId: text().notNull(),
  way: oneOf<'undo' | 'redo'>().notNull(),
  format: integer().notNull(),
  document: json<Record<string, unknown>>().notNull(),
});

/** Each project's latest export. */
export const exportJobs = sqliteTable('exportJobs', {
  projectId: text().primaryKey(),
  id: text().notNull(),
  resolution: oneOf<ExportJob['resolution']>().notNull(),
  fps: integer().$type<ExportJob['fps']>().notNull(),
  codec: oneOf<ExportJob['codec']>().notNull(),
  state: oneOf<ExportJob['state']>().notNull(),
  progress: real().notNull(),
  outputUri: text(),
});

export const entitlements = sqliteTable('entitlements', {
  productId: text().primaryKey(),
  active: flag(),
  verifiedAt: text().notNull(),
});

export const settings = sqliteTable('settings', { name: text().primaryKey(), value: text().notNull() });

/** Projects whose folders were written to since the last start, and so may hold stray files. */
export const touched = sqliteTable('touched', { projectId: text().primaryKey() });
