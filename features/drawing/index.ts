export { paletteById, paletteOfStyle, PALETTES } from './color/palettes';
export { checkReadability, nearestReadable, READABLE } from './color/readability';
export { colorsFor, schemeOf, type VideoColors } from './color/scheme';
export { blend, colorDistance, contrast, hexOf, isDark, readHex, type Tone, toneOf } from './color/shades';
export { type CurveName, ease, type Easing, mix, progress } from './easing';
export {
  contour,
  type Contour,
  type Geometry,
  oval,
  rectangle,
  smoothCurve,
  straightLines,
  type Vertex,
} from './lottie/geometry';
export { animation, imageLayer, imagesOf, type Layer, shapeLayer, withImageSources } from './lottie/layers';
export { bundle, figure, type FigureLook, type Item } from './lottie/shapes';
export type { Motion } from './lottie/transform';
export { type Animated, type Key, keys, type Point, type Track } from './lottie/values';
export { applyMatrix, IDENTITY, multiply, pose, type Pose, scaleAbout, scaleOf, translate } from './matrix';
export {
  channelsOf,
  circle,
  ellipse,
  group,
  image,
  linearGradient,
  lottie,
  path,
  polygon,
  radialGradient,
  rect,
  shape,
  text,
  withAlpha,
} from './ops';
export { svgPathOf } from './outline';
export type {
  Color,
  Film,
  Font,
  Gradient,
  GroupOp,
  ImageOp,
  LottieDocument,
  LottieOp,
  Matrix,
  Op,
  Rect,
  Shape,
  ShapeOp,
  Stops,
  Stroke,
  TextOp,
  TextSource,
} from './types';
