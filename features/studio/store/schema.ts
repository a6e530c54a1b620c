import { integer, sqliteTable, text } from 'drizzle-orm/sqlite-core';
import type { ExportFormat } from '@/features/export';
import type { Project } from '@/features/project';
import type { Brand } from '../brands/kit';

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

const exportFormat = () => ({
  resolution: oneOf<ExportFormat['resolution']>().notNull(),
  fps: integer().$type<ExportFormat['fps']>().notNull(),
  codec: oneOf<ExportFormat['codec']>().notNull(),
});

/** The exports that have begun and not come to an end. */
export const exportJobs = sqliteTable('exportJobs', { projectId: text().primaryKey(), ...exportFormat() });

/** Each project's last finished export, with the `document` that it was made from. `id` names its folder. */
export const renders = sqliteTable('renders', {
  projectId: text().primaryKey(),
  id: text().notNull(),
  ...exportFormat(),
  finishedAt: text().notNull(),
  format: integer().notNull(),
  document: json<Record<string, unknown>>().notNull(),
});

/** The fields of `document` that a project has too are in `format`. */
export const brands = sqliteTable('brands', {
  id: text().primaryKey(),
  format: integer().notNull(),
  document: json<Brand>().notNull(),
});

export const entitlements = sqliteTable('entitlements', {
  productId: text().primaryKey(),
  active: flag(),
  verifiedAt: text().notNull(),
});

export const settings = sqliteTable('settings', { name: text().primaryKey(), value: text().notNull() });

/** Projects whose folders were written to since the last start, and so may hold stray files. */
export const touched = sqliteTable('touched', { projectId: text().primaryKey() });
