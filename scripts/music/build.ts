// Renders the pieces and the effects into assets/music. The same code gives the same sound.
//   npm run music [-- ID...]
// It needs Debian's musescore-general-soundfont, or the path of MuseScore_General_Full.sf3 in SOUNDFONT.
import path from 'node:path';
import { PIECE_IDS, type PieceId } from '@/features/project';
import {
  CLICK_MS,
  EFFECT_IDS,
  EFFECTS,
  EFFECTS_REEL,
  effectStartMs,
  LOOPS,
  MARGIN_MS,
  reelFile,
  reelMsOf,
  sectionStartMs,
} from '@/features/sound';
import { framesIn } from '@/services/audio';
import { writeAac } from '@/services/encoder/node/audio';
import { createNodeFiles } from '@/services/files/files.node';
import { renderEffect } from './effects';
import { SCORES } from './pieces';
import { renderPiece } from './render';
import { addTo, both, silence, type Stereo } from './signal';

const BIT_RATE = 104_000;
const assets = createNodeFiles(path.join(import.meta.dirname, '../../assets'));

/** A loop between a little of its own end and of its own start, which fade out at the far edges. */
function withMargins(loop: Stereo): Stereo {
  const [margin, { length }] = [framesIn(MARGIN_MS), loop[0]];
  const total = length + 2 * margin;
  return both((side) =>
    new Float32Array(total).map(
      (_, at) => loop[side]![(at + length - margin) % length]! * Math.min(1, (4 * Math.min(at, total - at)) / margin),
    ),
  );
}

async function pieceReel(piece: PieceId) {
  const sections = await renderPiece(piece, SCORES[piece]);
  const reel = silence(reelMsOf(piece) / 1000);
  for (const loop of LOOPS) addTo(reel, withMargins(sections[loop]), framesIn(sectionStartMs(piece, loop) - MARGIN_MS));
  // The lift leads into the ending, as it does in a video.
  const lead = both((side) => withMargins(sections.lift)[side]!.slice(0, framesIn(MARGIN_MS)));
  addTo(reel, lead, framesIn(sectionStartMs(piece, 'ending') - MARGIN_MS));
  return addTo(reel, sections.ending, framesIn(sectionStartMs(piece, 'ending')));
}

async function effectsReel() {
  const reel = silence(EFFECTS_REEL.lengthMs / 1000);
  for (const id of EFFECT_IDS) {
    for (let take = 0; take < EFFECTS[id].takes; take++) {
      addTo(reel, await renderEffect(id, take), framesIn(effectStartMs(id, take)));
    }
  }
  return reel;
}

async function write(id: string, reel: Stereo) {
  for (const side of reel) side.set([0.2, 0.6, 0.9, 0.6, 0.2], framesIn(CLICK_MS) - 2);
  const samples = new Int16Array(2 * reel[0].length).map((_, at) => Math.round(0x7fff * reel[at % 2]![at >> 1]!));
  await assets.remove(reelFile(id));
  await writeAac(assets, [samples], reelFile(id), BIT_RATE, 'twoloop');
  console.log(reelFile(id), await assets.size(reelFile(id)));
}

async function main() {
  const isAsked = (id: string) => process.argv.length <= 2 || process.argv.includes(id);
  if (isAsked(EFFECTS_REEL.id)) await write(EFFECTS_REEL.id, await effectsReel());
  for (const piece of PIECE_IDS) if (isAsked(piece)) await write(piece, await pieceReel(piece));
}

void main();
