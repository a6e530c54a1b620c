export { fontFilesOf, undrawable } from './glyphs';
export { createShaper, type Shaper } from './shape';
export * from './types';
export * from './typeset';
export * from './words';
export * from './lines';
