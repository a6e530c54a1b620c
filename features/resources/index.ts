export { checkedVoice } from './checked-voice';
export { createResourceManager, type ResourceTools } from './manager';
export { isGguf } from './picked';
export { readyVoice } from './ready-voice';
export type { ResourceManager, ResourceStatus } from './types';
