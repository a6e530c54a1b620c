export * from './LengthSection';
export * from './LookSection';
export * from './LookSheet';
export type { Look } from './looks';
export * from './SceneActions';
export * from './ScenePreview';
export * from './ScreenshotSlot';
export * from './UndoButtons';
export * from './WordsSection';
