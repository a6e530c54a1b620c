import type * as Skia from '@shopify/react-native-skia';

// The package's own values come with React Native, which tests cannot load. The compiler checks each number.
export const STROKED: Skia.PaintStyle.Stroke = 1;
export const BUTT_CAP: Skia.StrokeCap.Butt = 0;
export const ROUND_CAP: Skia.StrokeCap.Round = 1;
export const MITER_JOIN: Skia.StrokeJoin.Miter = 0;
export const ROUND_JOIN: Skia.StrokeJoin.Round = 1;
export const INTERSECT: Skia.ClipOp.Intersect = 1;
export const CLAMP: Skia.TileMode.Clamp = 0;
export const DECAL: Skia.TileMode.Decal = 3;
export const PLAIN_BLUR: Skia.BlurStyle.Normal = 0;
export const LINEAR_FILTER: Skia.FilterMode.Linear = 1;
export const LINEAR_MIPMAPS: Skia.MipmapMode.Linear = 2;
export const RIGHT_TO_LEFT: Skia.TextDirection.RTL = 0;
export const LEFT_TO_RIGHT: Skia.TextDirection.LTR = 1;
export const ALIGN_LEFT: Skia.TextAlign.Left = 0;
export const RGBA: Skia.ColorType.RGBA_8888 = 4;
export const BGRA: Skia.ColorType.BGRA_8888 = 6;
export const PREMULTIPLIED: Skia.AlphaType.Premul = 2;
export const JPEG: Skia.ImageFormat.JPEG = 3;
export const PNG: Skia.ImageFormat.PNG = 4;
