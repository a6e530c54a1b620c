import { newProject } from '../create';
import { projectProblem } from '../problem';
import * as schema from '../schema';
import { storedFilesOf } from '../stored-files';
import type { Project } from '../types';
import { FORMAT, upgraded } from '../upgrades';

const IN_THE_FOLDER = /^(assets|voice)\/\w[\w.-]*$/;

export const unreadable = (reason: string) => projectProblem('project.unreadable', { reason }, 'input');

/** The project's stored paths must be relative to its folder. */
export function serialize({ id, updatedAt, status, step, ...fields }: Project): string {
  return `${JSON.stringify({ format: FORMAT, ...fields }, null, 2)}\n`;
}

function textOf(bytes: Uint8Array): string {
  try {
    return new TextDecoder('utf-8', { fatal: true }).decode(bytes);
  } catch {
    throw new Error('project.json is not UTF-8 text. Save it again with the UTF-8 encoding');
  }
}

export function parseSaved(bytes: Uint8Array): Project {
  try {
    const { format, ...fields } = JSON.parse(textOf(bytes)) ?? {};
    if (format > FORMAT) throw new Error(`its format ${format} comes from a newer version`);
    if (!Number.isInteger(format) || format < 1) throw new Error(`project.json lacks "format": ${FORMAT}`);
    const { id, updatedAt } = newProject();
    const whole = { ...upgraded(format, fields), id, updatedAt, status: 'ready', step: null };
    const project = schema.project.validateSync(whole, { strict: true });
    const outside = storedFilesOf(project).find((path) => !IN_THE_FOLDER.test(path));
    if (outside !== undefined) throw new Error(`${outside} must name a file in the assets folder or the voice folder`);
    return project;
  } catch (error) {
    throw unreadable((error as Error).message);
  }
}
