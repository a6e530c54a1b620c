import { readFileSync } from 'node:fs';
import { SoundBankLoader, SpessaSynthProcessor } from 'spessasynth_core';
import { MIX_RATE } from '@/services/audio';
import type { Note } from './score';
import {
  addTo,
  automate,
  bandNoise,
  both,
  framesOf,
  hertzOf,
  rendered,
  sample,
  silence,
  type Stereo,
  TURN,
  wave,
} from './signal';

type Instrument = (notes: Note[], seconds: number) => Promise<Stereo>;
type Voice = (note: Note, index: number) => Float32Array<ArrayBuffer>;

const SOUNDFONT = process.env.SOUNDFONT ?? '/usr/share/sounds/sf3/MuseScore_General_Full.sf3';
const SYNTH_BLOCK = 128;
let synth: SpessaSynthProcessor | undefined;

/** A preset of MuseScore General. Only its grand piano and its ensemble strings are free of conditions. */
const preset =
  (program: number, hardest: number): Instrument =>
  async (notes, seconds) => {
    if (!synth) {
      synth = new SpessaSynthProcessor(MIX_RATE, { effectsEnabled: false });
      const bank = SoundBankLoader.fromArrayBuffer(new Uint8Array(readFileSync(SOUNDFONT)).buffer);
      synth.soundBankManager.addSoundBank(bank, 'main');
      await synth.ready;
    }
    synth.stopAll(true);
    synth.programChange(0, program);
    const events = notes
      .flatMap(({ at, length, key, velocity }) => [
        { frame: framesOf(at), key, velocity: Math.round(hardest * velocity) },
        { frame: framesOf(at + length - 0.015), key, velocity: 0 },
      ])
      .sort((a, b) => a.frame - b.frame);
    const sound = silence(seconds);
    for (let frame = 0; frame < sound[0].length; frame += SYNTH_BLOCK) {
      while (events[0] && events[0].frame <= frame + SYNTH_BLOCK / 2) {
        const { key, velocity } = events.shift()!;
        if (velocity > 0) synth.noteOn(0, key, velocity);
        else synth.noteOff(0, key);
      }
      synth.process(...sound, frame, Math.min(SYNTH_BLOCK, sound[0].length - frame));
    }
    // Recorded wide, they would lose much in mono.
    return both((side) => sound[side]!.map((one, frame) => 0.8 * one + 0.2 * sound[1 - side]![frame]!));
  };

const voiced =
  (voice: Voice): Instrument =>
  async (notes, seconds) =>
    notes.reduce((sound, note, index) => {
      const samples = voice(note, index);
      return addTo(sound, [samples, samples], framesOf(note.at), note.velocity ** 1.6);
    }, silence(seconds));

/** A drum is struck once, however many notes the chord has. */
const drum =
  (voice: Voice): Instrument =>
  (notes, seconds) =>
    voiced(voice)(
      notes.filter((note, index) => note.at !== notes[index - 1]?.at),
      seconds,
    );

const sampled =
  (name: string): Instrument =>
  async (notes, seconds) => {
    const samples = await sample(name);
    return drum(() => samples)(notes, seconds);
  };

const damped = (time: number, length: number, release: number) => Math.exp(-Math.max(0, time - length) / release);

/** Sines that die away, each as its multiple of the pitch, its level and its seconds. `ring` follows the note's end. */
const partials =
  (list: (note: Note) => [number, number, number][], ring: number, attack = 0.002): Voice =>
  (note) => {
    const hertz = hertzOf(note.key);
    const sines = new Float64Array(framesOf(note.length + 6 * ring));
    for (const [multiple, level, life] of list(note).filter(([nth]) => nth * hertz < 12_000)) {
      // A resonator of two poles rings as a dying sine.
      const [turn, decay] = [(TURN * multiple * hertz) / MIX_RATE, Math.exp(-1 / (life * MIX_RATE))];
      const [first, second] = [2 * decay * Math.cos(turn), decay * decay];
      let [now, next] = [0, level * decay * Math.sin(turn)];
      for (let frame = 0, end = Math.min(sines.length, framesOf(12 * life)); frame < end; frame++) {
        sines[frame]! += now;
        const after = first * next - second * now;
        now = next;
        next = after;
      }
    }
    const level = (time: number) => Math.min(1, time / attack) * damped(time, note.length, ring);
    return wave(sines.length / MIX_RATE, (time) => sines[framesOf(time)]! * level(time));
  };

/** A string plucked at this share of its length. Its high partials die first. */
const string = (place: number, life: number, slope: number) => (note: Note) =>
  Array.from({ length: 18 }, (_, index): [number, number, number] => {
    const nth = index + 1;
    const level = Math.sin(Math.PI * nth * place) / nth ** (slope + 0.6 * (1 - note.velocity));
    return [nth * (1 + 0.00002 * nth * nth), level, life / (1 + 0.3 * index + 0.012 * index * index)];
  });

/** Two courses, never quite in tune, and the tick of the plectrum. */
const oud: Voice = (note, index) => {
  const course = (cents: number) =>
    partials(string(0.13, 0.55, 1.15), 0.12)({ ...note, key: note.key + cents / 100 }, 0);
  const [first, second, pick] = [course(-3), course(4), bandNoise(index, 1.5)];
  return first.map((one, frame) => one + 0.6 * second[frame]! + 1.5 * pick(2200) * Math.exp(-frame / 200));
};

/** An electric piano: one sine bends another, and less so as the note fades. */
const keys: Voice = ({ key, length, velocity }) =>
  wave(length + 0.5, (time) => {
    const phase = TURN * hertzOf(key) * time;
    const bend = (0.35 + 1.5 * velocity * Math.exp(-time / 0.35)) * Math.sin(phase);
    const tine = 0.06 * velocity * Math.exp(-time / 0.04) * Math.sin(7 * phase);
    const level = Math.min(1, time / 0.004) * Math.exp(-time / 1.8) * (1 + 0.12 * Math.sin(TURN * 4.3 * time));
    return (Math.sin(phase + bend) + tine) * level * damped(time, length, 0.08);
  });

/** A drum's skin, whose pitch falls as it settles, and the slap of the hand. */
const skin =
  (hertz: number, life: number, modes: number[], slapHertz: number, slap: number): Voice =>
  (_, index) => {
    const noise = bandNoise(index, 1.2);
    return wave(7 * life, (time) => {
      const phase = TURN * hertz * (time + 0.006 * (1 - Math.exp(-time / 0.02)));
      let total = slap * noise(slapHertz) * Math.exp(-time / 0.012);
      modes.forEach((mode, nth) => {
        total += (Math.sin(mode * phase) * Math.exp((-time * (1 + 0.7 * nth)) / life)) / (1 + nth);
      });
      return total * Math.min(1, time / 0.0008);
    });
  };

const hiss =
  (hertz: number, q: number, seconds: number, level: (time: number) => number): Voice =>
  (_, index) => {
    const noise = bandNoise(index, q);
    return wave(seconds, (time) => noise(hertz) * level(time));
  };

interface Patch {
  type: OscillatorType;
  attack: number;
  release: number;
  /** The filter opens this far at the attack, and closes to the second in `close` seconds. */
  filter: [number, number];
  close: number;
  /** Cents between its left and its right oscillator, and the one in the middle. */
  spread: number;
}

const analog =
  ({ type, attack, release, filter: [open, shut], close, spread }: Patch): Instrument =>
  (notes, seconds) =>
    rendered(seconds, (context) => {
      for (const { at, length, key, velocity } of notes) {
        const [filter, level] = [context.createBiquadFilter(), context.createGain()];
        const whole = length + 8 * release;
        automate(filter.frequency, at, whole, (time) => shut + (open - shut) * velocity * Math.exp(-time / close));
        automate(level.gain, at, whole, (time) => {
          return velocity ** 1.6 * (1 - Math.exp(-time / attack)) * damped(time, 0.9 * length, release);
        });
        filter.connect(level).connect(context.destination);
        for (const side of spread ? [-1, 0, 1] : [0]) {
          const [oscillator, panner] = [context.createOscillator(), context.createStereoPanner()];
          oscillator.type = type;
          oscillator.frequency.value = hertzOf(key + (side * spread) / 100);
          panner.pan.value = 0.7 * side;
          oscillator.connect(panner).connect(filter);
          oscillator.start(at);
          oscillator.stop(at + whole);
        }
      }
    });

// prettier-ignore
export const INSTRUMENTS = {
  piano: preset(0, 84),
  strings: preset(48, 80),
  pizzicato: preset(45, 100),
  keys: voiced(keys),
  guitar: voiced(partials(string(0.17, 1.2, 1.1), 0.25)),
  oud: voiced(oud),
  qanun: voiced(partials(string(0.09, 0.9, 1.1), 0.3)),
  marimba: voiced(partials(() => [[1, 1, 0.3], [4, 0.3, 0.06], [9.9, 0.08, 0.02]], 0.25)),
  bell: voiced(partials(() => [[1, 1, 0.9], [2, 0.22, 0.45], [4, 0.1, 0.18], [6.02, 0.04, 0.08]], 0.4)),
  // Its second and third partials carry it on a phone's speaker.
  bass: voiced(partials(() => [[1, 1, 2.2], [2, 0.7, 1.2], [3, 0.35, 0.6], [4, 0.18, 0.3], [5, 0.08, 0.15]], 0.03, 0.006)),
  sawBass: analog({ type: 'sawtooth', attack: 0.002, release: 0.02, filter: [1100, 260], close: 0.08, spread: 0 }),
  pad: analog({ type: 'sawtooth', attack: 0.12, release: 0.16, filter: [700, 1300], close: 0.8, spread: 8 }),
  stab: analog({ type: 'sawtooth', attack: 0.002, release: 0.05, filter: [4200, 700], close: 0.08, spread: 10 }),
  pluck: analog({ type: 'square', attack: 0.001, release: 0.06, filter: [3600, 380], close: 0.05, spread: 4 }),

  kick: sampled('bd_haus'),
  softKick: sampled('drum_bass_soft'),
  snare: sampled('drum_snare_soft'),
  bigSnare: sampled('sn_dub'),
  snap: sampled('perc_snap'),
  hat: sampled('drum_cymbal_closed'),
  pedalHat: sampled('drum_cymbal_pedal'),
  cymbal: sampled('drum_cymbal_soft'),
  lowTom: sampled('drum_tom_lo_soft'),
  highTom: sampled('drum_tom_mid_soft'),
  boom: drum(skin(58, 0.3, [1, 1.6, 2.2, 2.9], 500, 2)),
  dum: drum(skin(98, 0.14, [1, 2, 3.2], 700, 1)),
  tek: drum(skin(587, 0.035, [1, 1.59, 2.14, 2.65, 3.6, 4.8], 3800, 4)),
  rim: drum(skin(440, 0.012, [1, 2.4, 3.9], 2000, 2)),
  shaker: drum(hiss(7500, 1.6, 0.14, (time) => Math.min(1, time / 0.012) * Math.exp(-time / 0.028))),
  riq: drum(hiss(8800, 5, 0.35, (time) => Math.exp(-time / 0.06) * (1 + 0.6 * Math.sin(TURN * 70 * time)))),
  clap: drum(hiss(1400, 1.3, 0.3, (time) => Math.exp(time < 0.02 ? -(time % 0.01) / 0.003 : (0.02 - time) / 0.04))),
} satisfies Record<string, Instrument>;

export type InstrumentId = keyof typeof INSTRUMENTS;

/** A room as a convolver wants it: noise that dies away, its highs first. */
export const roomOf = (seconds: number): Stereo =>
  both((side) => {
    const noise = bandNoise(side + 1, 0.35);
    const level = (time: number) => Math.min(1, Math.max(0, time - 0.018) / 0.01) * 10 ** ((-3 * time) / seconds);
    return wave(seconds, (time) => noise(700 + 1800 * Math.exp((-4 * time) / seconds)) * level(time));
  });
