export {
  AAC_PACKET_SAMPLES,
  BT709,
  type EncoderBackend,
  frameTimeMs,
  type SegmentTask,
  type VideoSession,
} from './backend';
export { createExporter } from './exporter';
export { AUDIO_BIT_RATE, describeFormat, estimateBytes, frameSize, videoSettings, type VideoSettings } from './formats';
export { readMedia, trackCodec, writeMp4 } from './mp4';
export { exportProblem } from './problem';
export { SUBTITLE_KINDS, subtitlesFor } from './subtitles';
export { CODECS, type ExportFormat, type ExportJob, FRAME_RATES, RESOLUTIONS } from './types';
