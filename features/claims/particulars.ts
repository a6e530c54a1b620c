import { type Day, type Detail, type DetailOf, fold, type Language, readDetails } from '@/features/language';
import { factsOf } from './facts';

const bare = (text: string) => fold(text).replace(/^(?:https?:\/\/)?(?:www\.)?|\/$/g, '');
/** The country's prefix and the leading zero come and go. */
const lastDigits = ({ digits }: DetailOf<'phone'>) => digits.slice(-7);

function isAmong({ days, isRange }: DetailOf<'date'>, wanted: Day): boolean {
  const placeOf = (day: Day) => (wanted.day === null ? day.weekday : day.day && (day.month ?? 0) * 31 + day.day);
  const isSame = (day: Day) =>
    wanted.day === null
      ? day.weekday === wanted.weekday || day.weekday === null
      : day.day === wanted.day && (day.month === wanted.month || !day.month || !wanted.month);
  if (days.length === 0 || days.some(isSame)) return days.length > 0 || wanted.day === null;
  const [from, to, place] = [days[0]!, days[1] ?? days[0]!, wanted].map(placeOf);
  if (!isRange || from == null || to == null || place == null) return false;
  return from <= to ? place >= from && place <= to : place >= from || place <= to;
}

/** Whether a detail agrees with those of its kind that the sources give. */
function agrees(detail: Detail, sources: Detail[]): boolean {
  const ofKind = <Kind extends Detail['kind']>(kind: Kind) =>
    sources.filter((source): source is DetailOf<Kind> => source.kind === kind);
  switch (detail.kind) {
    case 'phone':
      return ofKind('phone').some((phone) => lastDigits(phone) === lastDigits(detail));
    case 'date':
      return detail.days.every(
        (day) => (day.day ?? day.weekday) === null || ofKind('date').some((date) => isAmong(date, day)),
      );
    case 'time': {
      const minutesOf = ({ from, to }: DetailOf<'time'>) =>
        (to ? [from, to] : [from]).map(({ hour, minute }) => (hour % 12) * 60 + minute);
      return minutesOf(detail).every((minutes) => ofKind('time').flatMap(minutesOf).includes(minutes));
    }
    case 'place': {
      const number = /^\d+/.exec(fold(detail.text))?.[0];
      return (
        !number ||
        ofKind('place').some(({ text }) =>
          fold(text)
            .match(/\d+/g)
            ?.some((own) => own === number),
        )
      );
    }
    default:
      return !/link|email|handle|code/.test(detail.kind) || detail.text.startsWith('#');
  }
}

/**
 * The dates, hours, addresses and contacts of a line that differ from those in its sources. Where the sources give none
 * of a kind, there is nothing to differ from: it is the user's own addition, or a lesson's.
 */
export function strayDetails(line: string, passages: readonly string[], language: Language): Detail[] {
  const facts = passages.map((passage) => factsOf(passage, language));
  const sources = facts.flatMap(({ details }) => details);
  return readDetails(line, language).filter((detail) => {
    if (
      !sources.some(({ kind }) => kind === detail.kind) ||
      (detail.kind === 'date' && facts.some(({ isLesson }) => isLesson))
    )
      return false;
    const isQuoted = !/^\d/.test(detail.text) && facts.some(({ text }) => text.includes(bare(detail.text)));
    return !isQuoted && !agrees(detail, sources);
  });
}
