export { mixSoundtrack } from './audio/mix';
export { createWav, samplesIn, samplesOf } from './audio/wav';
export { estimateSpeechMs } from './estimate';
export { createVoiceSynth } from './synth';
export { type Voice, VOICES } from './voices';
export { createVowelMarker } from './vowels/marker';
export { spokenText } from './spoken/spoken-form';
export { unreadWords } from './spoken/alphabets';
