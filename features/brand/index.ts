export { logoColors } from './accent';
export { addAsset, checkRoom, moveScreenshot, removeAsset, setMockup } from './assets';
export { extractAccent, type PickedFile } from './import';
