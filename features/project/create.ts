import * as yup from 'yup';
import * as schema from './schema';
import type { Asset, Project, Scene, SceneCopy, SceneVoice } from './types';

export const UNSPOKEN: SceneVoice = yup.object(schema.sceneVoice).getDefault();

export const newProject = (fields: Partial<Project> = {}): Project => ({ ...schema.project.getDefault(), ...fields });

/** A scene with words only: the director gives it its look, and the voice step its sound. */
export const newScene = (fields: SceneCopy & Partial<Scene>): Scene => ({ ...schema.scene.getDefault(), ...fields });

export const newAsset = (fields: Pick<Asset, 'kind' | 'localUri' | 'width' | 'height'> & Partial<Asset>): Asset => ({
  ...schema.asset.getDefault(),
  ...fields,
});

/** A scene's words, without its look and its sound. */
export const copyOf = (scene: Scene) => yup.object(schema.sceneCopy).cast(scene, { stripUnknown: true });
