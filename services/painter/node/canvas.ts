import { createRequire } from 'node:module';

// Only bundled fonts are drawn. Unless this is set before it loads, the library first reads every installed font.
process.env.DISABLE_SYSTEM_FONTS_LOAD = '1';

export const { createCanvas, GlobalFonts, Image, LottieAnimation, Path2D } = createRequire(import.meta.url)(
  '@napi-rs/canvas',
) as typeof import('@napi-rs/canvas');
