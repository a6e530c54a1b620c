/** From a score to its sections. No fader is set by ear: each part is measured and brought to its written level. */
import type { PieceId } from '@/features/project';
import { BARS, BEAT_MS, ENDING_MS, type Loop, LOOPS, REEL_LUFS } from '@/features/sound';
import { seededRandom } from '@/utils';
import { INSTRUMENTS, roomOf } from './instruments';
import { chordsOf, notesOf, type Part, type Score } from './score';
import { addTo, automate, both, bufferOf, framesOf, gainTo, rendered, shaped, silence, type Stereo } from './signal';

type Section = Loop | 'ending';

const TAIL = ENDING_MS / 1000;
const SECTION_DB: Record<Section, number> = { opening: -2, groove: 0, variation: 0, bridge: -1, lift: 2, ending: 2.5 };
/** The final chord is measured over its first second, and then dies away by this many dB a second. */
const ENDING_FALL = 3.5;
/** Peaks are rounded off from here, 11 dB over the groove's loudness, and never pass twice this. */
const KNEE = 0.35;

function filter(context: BaseAudioContext, type: BiquadFilterType, hertz: number, q = 0, db = 0) {
  const node = context.createBiquadFilter();
  node.type = type;
  [node.frequency.value, node.Q.value, node.gain.value] = [hertz, q, db];
  return node;
}

function fader(context: BaseAudioContext, gain: number) {
  const node = context.createGain();
  node.gain.value = gain;
  return node;
}

/** A channel strip. It takes the rumble out, and leaves room where speech is understood. */
export const processed = (dry: Stereo, seconds: number, strip: Partial<Part>, beat: number, hall: number) =>
  rendered(seconds, (context) => {
    const [source, panner, pump] = [context.createBufferSource(), context.createStereoPanner(), fader(context, 1)];
    source.buffer = bufferOf(context, dry);
    panner.pan.value = strip.pan ?? 0;
    source
      .connect(filter(context, 'highpass', 54))
      .connect(filter(context, 'lowpass', strip.below ?? 15_000))
      .connect(filter(context, 'peaking', 2300, 0.8, -3))
      .connect(panner)
      .connect(pump)
      .connect(context.destination);
    const dipAt = (time: number) => Math.min(1, time / 0.012) * (1 - time / beat) ** 3;
    if (strip.pump) automate(pump.gain, 0, seconds, (time) => 1 - strip.pump! * dipAt(time % beat));
    const send = panner.connect(filter(context, 'highpass', 220));
    if (strip.room) {
      const room = context.createConvolver();
      const response = roomOf(hall);
      const energy = response[0].reduce((total, one) => total + one * one, 0);
      room.normalize = false;
      room.buffer = bufferOf(context, response);
      // Noise of a narrow band has a gain well above its energy's there.
      const level = fader(context, (0.45 * strip.room) / Math.sqrt(energy));
      send.connect(room).connect(level).connect(pump);
    }
    for (const nth of strip.echo ? [1, 2, 3] : []) {
      const [delay, side] = [context.createDelay(4), context.createStereoPanner()];
      delay.delayTime.value = 0.75 * beat * nth;
      side.pan.value = nth % 2 ? -0.5 : 0.5;
      const dulled = send.connect(delay).connect(filter(context, 'lowpass', 3200 / nth));
      dulled
        .connect(fader(context, strip.echo! ** nth))
        .connect(side)
        .connect(pump);
    }
    source.start();
  });

/** A section with all that rings on after it. */
async function played(score: Score, section: Section, beat: number): Promise<Stereo> {
  const body = section === 'ending' ? 1 : 4 * BARS * beat;
  const seconds = section === 'ending' ? TAIL : body + TAIL;
  const random = seededRandom(LOOPS.indexOf(section as Loop));
  const mix = silence(seconds);
  for (const part of score.sections[section]) {
    const notes = notesOf(part, chordsOf(score, section), beat, score.swing ?? 0, random);
    const dry = await INSTRUMENTS[part.instrument](notes, seconds);
    const stem = await processed(dry, seconds, part, beat, score.hall);
    addTo(mix, stem, 0, gainTo(part.db, stem, 0, framesOf(body)));
  }
  const gain = gainTo(REEL_LUFS + SECTION_DB[section], mix, 0, framesOf(body));
  return shaped(mix, (sample) => gain * sample);
}

export const rounded = (sample: number): number =>
  Math.abs(sample) < KNEE ? sample : Math.sign(sample) * KNEE * (1 + Math.tanh(Math.abs(sample) / KNEE - 1));

/** Each loop starts with its own end still ringing, as it would in the middle of a piece. So does the ending. */
export async function renderPiece(piece: PieceId, score: Score): Promise<Record<Section, Stereo>> {
  const beat = BEAT_MS[piece] / 1000;
  const length = framesOf(4 * BARS * beat);
  const sections = {} as Record<Section, Stereo>;
  let tail = silence(0);
  for (const loop of LOOPS) {
    const whole = await played(score, loop, beat);
    tail = both((side) => whole[side]!.slice(length));
    const body = both((side) => whole[side]!.slice(0, length));
    sections[loop] = shaped(addTo(body, tail), rounded);
  }
  sections.ending = shaped(addTo(await played(score, 'ending', beat), tail), (sample, time) => {
    const fall = 10 ** ((-ENDING_FALL * Math.max(0, time - 1)) / 20);
    return rounded(sample) * fall * Math.min(1, (TAIL - time) / 0.3);
  });
  return sections;
}
