export { logoColors, photoColors } from './accent';
export { addAsset, checkRoom, movePicture, removeAsset, setFocus, setKind, setMockup, withLogo } from './assets';
export { extractAccent, type PickedFile } from './import';
