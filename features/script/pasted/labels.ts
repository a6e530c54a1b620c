import { fold } from '@/features/language';

/** What a column's header or a line's label says of its words. A `remark` is a note only among other labels. */
const LABELS = {
  shown:
    /^(?:on[- ]?screen(?: text| copy)?|screen(?: text)?|text (?:on screen|overlay)|overlay|super|ost|caption|head(?:line|ing)|title|texte (?:a l'ecran|affiche)|(?:a l')?ecran|titre|legende|(?:(?:ال)?نص )?(?:علي )?الشاشه|النص الظاهر|(?:ال)?عنوان)s?$/,
  said: /^(?:voice(?:[- ]?over| line)?(?: script| text)?|v[./]?o\.?|narrat(?:or|ion|eur|rice)|audio|script|dialogue|speech|spoken|(?:texte )?voix(?:[- ]off)?|(?:ال)?صوت|(?:ال)?تعليق(?: (?:ال)?صوتي)?|الراوي|السرد)$/,
  words: /^(?:text|copy|words|line|texte|(?:ال)?نص)$/,
  note: /^(?:visuals?|b-?roll|sfx|footage|visuels?|(?:ال)?مرئيات|(?:ال)?مؤثرات)$/,
  remark:
    /^(?:notes?|comments?|music|sound|camera|shot|video|image|picture|direction|transition|description|time|timing|duration|length|scene|slide|#|no\.?|n°|remarques?|commentaires?|musique|son|duree|temps|plan|(?:ال)?(?:ملاحظات|ملاحظه|موسيقي|صوره|مده|وقت|مشهد|لقطه))$/,
};
export type Label = keyof typeof LABELS;

const keyOf = (text: string) =>
  fold(text)
    .replace(/ ?\([^()]*\)$| ?:$/, '')
    .replaceAll('_', ' ');

export function labelOf(text: string): Label | undefined {
  const key = keyOf(text);
  return (Object.keys(LABELS) as Label[]).find((label) => LABELS[label].test(key));
}

/** "Scene 3", or a time from the video's start such as "0:08-0:12" or "0-4s". */
export const isPosition = (text: string): boolean =>
  /^(?:scene|slide|shot|diapo|(?:ال)?مشهد) \d{1,2}[.)]?$|^0?0:\d\d ?- ?\d?\d:\d\d$|^\d\d? ?s? ?- ?\d\d? ?s$/.test(
    keyOf(text),
  );

/** "3", "Plan 1" or "9-5", which number a scene only where the script's shape says so, and are otherwise a headline. */
export const mayBePosition = (text: string): boolean =>
  isPosition(text) || /^(?:plan )?\d{1,2}[.)]?$|^[\d:]+ ?s? ?- ?[\d:]+ ?s?$/.test(keyOf(text));
