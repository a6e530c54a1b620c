import { type PlannedField, SCENE_CHOICES, type SceneChoice } from './kinds';
import { choices } from './schema';
import type { Project, ProjectChoices, Scene } from './types';

export type SceneChoices = Partial<Pick<Scene, SceneChoice>>;

/** Whether planning must leave the field as it is. */
export const isChosen = (scene: Scene, field: SceneChoice): boolean => scene.locked || scene.chosen.includes(field);

/** The scene with what the user set. */
export const withChosen = (scene: Scene, fields: SceneChoices): Scene => ({
  ...scene,
  ...fields,
  chosen: SCENE_CHOICES.filter((field) => field in fields || scene.chosen.includes(field)),
});

/** The scene with those of the planner's fields that the user has not set. */
export const withPlanned = (scene: Scene, fields: SceneChoices): Scene => ({
  ...scene,
  ...Object.fromEntries(Object.entries(fields).filter(([field]) => !isChosen(scene, field as SceneChoice))),
});

/** Hands these fields back to planning. */
export const released = (scene: Scene, fields: readonly SceneChoice[]): Scene => ({
  ...scene,
  chosen: scene.chosen.filter((field) => !fields.includes(field)),
});

/** The project with a value in place of "auto". */
export const withAutomatic = <Field extends PlannedField>(
  project: Project,
  field: Field,
  value: Project[Field],
): Project =>
  project[field] === value
    ? project
    : { ...project, [field]: value, planned: [...new Set([...project.planned, field])] };

/** The project with "auto" again wherever planning filled it in. */
export const asChosen = (project: Project): Project => ({
  ...project,
  ...Object.fromEntries(project.planned.map((field) => [field, null])),
  planned: [],
});

/** What the user asked for on New Video. */
export function choicesIn(project: Project): ProjectChoices {
  const chosen = asChosen(project);
  const names = Object.keys(choices) as (keyof ProjectChoices)[];
  return Object.fromEntries(names.map((name) => [name, chosen[name]])) as ProjectChoices;
}
