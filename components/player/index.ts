export * from './FilmView';
export * from './place';
export * from './Player';
export * from './samples';
export * from './SceneSketch';
export * from './usePlayback';
