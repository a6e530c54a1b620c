export { checkedVoice } from './checked-voice';
export { partialPath } from './install';
export { createResourceManager, type ResourceTools } from './manager';
export { inspectGguf } from './gguf';
export { readyVoice } from './ready-voice';
export { isRefusal } from './refusal';
export type { ResourceManager, ResourceStatus } from './types';
