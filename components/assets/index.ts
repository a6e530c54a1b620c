export { AccentSection } from './AccentSection';
export { ColorChoice } from './ColorChoice';
export { EndingSection } from './EndingSection';
export { LogoSection } from './LogoSection';
export { discard } from './picker';
export { PictureSection } from './PictureSection';
