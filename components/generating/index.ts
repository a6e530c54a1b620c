export * from './Opening';
export * from './Steps';
export * from './WrittenScenes';
