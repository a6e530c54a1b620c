import type { Language } from '@/features/language';
import { newProject, newScene, type Project, type SceneCopy, type SceneLook } from '@/features/project';
import { layoutById } from './layouts';
import { sampleRows } from './sample-rows';
import { styleById } from './styles';

type Line = [text: string, voiceLine: string, stressed: string, picture: string];
type Kind = 'plain' | 'figure' | 'list' | 'turn' | 'question' | 'action';

const LINES: Record<Language, Record<Kind, Line>> = {
  en: {
    plain: ['Give your idea wings', 'One sentence is all it takes to get moving.', 'wings', 'rocket'],
    figure: ['100% your own', 'Every frame is made for your words.', '100%', 'heart'],
    list: ['Write, record, share', 'Write it, record it, then share it anywhere.', 'share', 'pencil'],
    turn: ['An idea today, a video tonight', 'Start with a thought and end with a film.', 'video', 'video'],
    question: ['What will you make?', 'Say it in a sentence and watch it move.', 'make', 'idea'],
    action: ['Start today', 'Your first video is a sentence away.', 'today', 'rocket'],
  },
  fr: {
    plain: ['Donnez des ailes à vos idées', 'Une phrase suffit pour tout mettre en mouvement.', 'ailes', 'rocket'],
    figure: ['100 % à votre image', 'Chaque plan est fait pour vos mots.', '100 %', 'heart'],
    list: ['Écrire, filmer, partager', 'Écrivez, filmez, puis partagez où vous voulez.', 'partager', 'pencil'],
    turn: ['Une idée ce matin, un film ce soir', 'Partez d’une pensée et finissez en images.', 'film', 'video'],
    question: ['Qu’allez-vous créer ?', 'Dites-le en une phrase et regardez.', 'créer', 'idea'],
    action: ['Lancez-vous', 'Votre première vidéo tient en une phrase.', 'Lancez-vous', 'rocket'],
  },
  ar: {
    plain: ['امنح فكرتك جناحين', 'جملة واحدة تكفي ليتحرك كل شيء.', 'جناحين', 'rocket'],
    figure: ['100% على ذوقك', 'كل لقطة مصنوعة لكلماتك أنت.', '100%', 'heart'],
    list: ['اكتب، صوّر، شارك', 'اكتب فكرتك وصوّرها ثم انشرها أينما شئت.', 'شارك', 'pencil'],
    turn: ['فكرة في الصباح، فيلم في المساء', 'ابدأ بخاطرة واختم بفيلم كامل.', 'فيلم', 'video'],
    question: ['ماذا ستصنع اليوم؟', 'قلها في جملة وشاهدها تتحرك.', 'ستصنع', 'idea'],
    action: ['ابدأ اليوم', 'جملة واحدة تفصلك عن أول فيديو.', 'اليوم', 'rocket'],
  },
};

const KIND_OF_FAMILY: Record<string, Kind> = { figure: 'figure', list: 'list', action: 'action' };
const KIND_OF_LAYOUT: Record<string, Kind> = { 'before-after': 'turn', question: 'question', search: 'question' };

export interface SampleChoices extends Partial<Omit<Project, 'scenes'>> {
  /** What the picker is choosing. It gets one scene, and a transition a second to go to. Without it, three show the style. */
  look?: Partial<SceneLook>;
  /** The user's own words, in place of the sample's. */
  copy?: SceneCopy;
}

/** A short project that loops well, for pickers that show the real thing moving. The rest is the style's signature. */
export function sampleProject({ look = {}, copy, ...choices }: SampleChoices = {}): Project {
  const style = styleById(choices.stylePackId ?? null);
  const sceneOf = (layoutId: string, seed: number, own?: SceneCopy) => {
    const kind = KIND_OF_LAYOUT[layoutId] ?? KIND_OF_FAMILY[layoutById(layoutId).family ?? ''] ?? 'plain';
    const [text, voiceLine, stressed, picture] = LINES[choices.language ?? 'en'][kind];
    const { family, data: [dataKind] = [] } = layoutById(layoutId);
    const rows = family === 'data' && !own?.data ? sampleRows(dataKind!, choices.language ?? 'en') : null;
    return newScene({
      role: own?.role ?? 'point',
      text: own?.text ?? text,
      voiceLine: own?.voiceLine ?? voiceLine,
      emphasisWords: own?.emphasisWords ?? [stressed],
      picture: own?.picture ?? picture,
      data: own?.data ?? null,
      ...(rows && { ...rows, voiceLine: '', picture: '' }),
      id: `sample-${seed}`,
      durationMs: look.transitionId ? 1600 : 3200,
      animationIn: style.entrances[0],
      animationOut: 'none',
      transitionId: style.transitions[0],
      backgroundId: style.backgrounds[0],
      captionStyle: style.captionStyle,
      seed,
      ...look,
      layoutId,
    });
  };
  const first = sceneOf(look.layoutId ?? style.layouts[0]!, 0, copy);
  const showsStyle = !copy && Object.keys(look).length === 0;
  const scenes = [
    first,
    ...(showsStyle ? [sceneOf('gauge', 1), sceneOf('button', 2)] : look.transitionId ? [sceneOf('button', 1)] : []),
  ];
  return newProject({ id: 'sample', seed: 0, status: 'ready', step: null, ...choices, stylePackId: style.id, scenes });
}
