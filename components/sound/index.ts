export { SoundSheet } from './SoundSheet';
