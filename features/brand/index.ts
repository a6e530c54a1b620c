export { logoColors, photoColors } from './accent';
export { addAsset, checkRoom, movePicture, removeAsset, setFocus, setKind, setMockup } from './assets';
export { extractAccent, type PickedFile } from './import';
