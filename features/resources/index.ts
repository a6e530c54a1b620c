export { checkedVoice } from './checked-voice';
export { partialPath } from './install';
export { createResourceManager, type ResourceTools } from './manager';
export { isGguf } from './picked';
export { readyVoice } from './ready-voice';
export { isRefusal } from './refusal';
export type { ResourceManager, ResourceStatus } from './types';
