export { createExporter } from './exporter';
export { describeFormat, estimateBytes, frameSize, isSameFormat, videoSettings } from './formats';
export { encodedFolder } from './part-cache';
export { exportProblem } from './problem';
export { SUBTITLE_KINDS, subtitlesFor } from './subtitles';
export {
  CODECS,
  type EncodeJob,
  type Exporter,
  type ExportFormat,
  type ExportJob,
  FRAME_RATES,
  RESOLUTIONS,
} from './types';
