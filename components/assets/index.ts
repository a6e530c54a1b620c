export { AccentSection } from './AccentSection';
export { ColorChoice } from './ColorChoice';
export { EndingSection } from './EndingSection';
export { LogoSection } from './LogoSection';
export { ScreenshotSection } from './ScreenshotSection';
export { discard } from './picker';
