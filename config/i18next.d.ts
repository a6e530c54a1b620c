import 'i18next';

/** Every English catalog, so that a key which none defines fails to compile. */
type Catalog = typeof import('./locales/en/ai.json') &
  typeof import('./locales/en/animation.json') &
  typeof import('./locales/en/appearance.json') &
  typeof import('./locales/en/assets.json') &
  typeof import('./locales/en/background.json') &
  typeof import('./locales/en/brands.json') &
  typeof import('./locales/en/caption.json') &
  typeof import('./locales/en/claims.json') &
  typeof import('./locales/en/common.json') &
  typeof import('./locales/en/composer.json') &
  typeof import('./locales/en/dictation.json') &
  typeof import('./locales/en/download.json') &
  typeof import('./locales/en/editor.json') &
  typeof import('./locales/en/export.json') &
  typeof import('./locales/en/exporting.json') &
  typeof import('./locales/en/image.json') &
  typeof import('./locales/en/layout.json') &
  typeof import('./locales/en/licences.json') &
  typeof import('./locales/en/link.json') &
  typeof import('./locales/en/palette.json') &
  typeof import('./locales/en/permission.json') &
  typeof import('./locales/en/project.json') &
  typeof import('./locales/en/projects.json') &
  typeof import('./locales/en/remix.json') &
  typeof import('./locales/en/resources.json') &
  typeof import('./locales/en/script.json') &
  typeof import('./locales/en/settings.json') &
  typeof import('./locales/en/sound.json') &
  typeof import('./locales/en/storage.json') &
  typeof import('./locales/en/storyboard.json') &
  typeof import('./locales/en/style.json') &
  typeof import('./locales/en/transition.json') &
  typeof import('./locales/en/versions.json') &
  typeof import('./locales/en/voice.json');

declare module 'i18next' {
  interface CustomTypeOptions {
    resources: { translation: Catalog };
    keySeparator: false;
    nsSeparator: false;
  }
}
