// Makes a question of each lettered part that has its own answer under it. They share what stands above the first.
import { TASK_WORD } from '../asking-words';
import {
  endsInQuestion,
  isLoose,
  isWrapped,
  type Line,
  nearest,
  numberOf,
  paragraphAt,
  partOf,
  restOf,
} from '../lines/line';
import { positionOpening } from '../lines/option-cuts';
import type { Each } from '../pace';
import { shareOf } from '../tally';

const SHORTEST_PART = 10;

const asksInFull = (text: string) =>
  text.length >= SHORTEST_PART && (endsInQuestion(text) || TASK_WORD.test(text));
const isLettered = ({ opening }: Line) => opening?.kind === 'letter' && !opening.doubtful;

/** The places of the parts that follow each other from `first`. None, unless each has text under it. */
function answeredPlaces(lines: readonly Line[], first: number): number[] {
  const places: number[] = [];
  for (let at = first; positionOpening(lines[at]) === places.length;) {
    const below = lines[nearest(lines, at, 1, (line) => !isWrapped(line))];
    const isAnswer =
      below &&
      !isLettered(below) &&
      (below.field === 'answer' || below.field === 'solution' || isLoose(below));
    if (!isAnswer || lines[at]?.said) return [];
    places.push(at);
    at = nearest(lines, at, 1, (line) => isLettered(line) || line.role !== 'text');
  }
  return places;
}

export async function findAnsweredParts(lines: readonly Line[], each: Each): Promise<void> {
  await each(lines, (line, at) => {
    const places = line.role === 'text' && isLettered(line) ? answeredPlaces(lines, at) : [];
    if (places.length < 2 || shareOf(places, (place) => asksInFull(paragraphAt(lines, place))) < 0.7) return;
    const from = nearest(lines, at, -1, (other) => !isLoose(other));
    const [start, number] = [lines[from], numberOf(lines[from])];
    if (start?.role !== 'question' || start.said || !number) return;

    for (const part of places.flatMap((place) => lines[place] ?? [])) {
      const { end, written } = part.opening?.kind === 'letter' ? part.opening : number;
      Object.assign(part, {
        role: 'question',
        list: undefined,
        opening: { ...number, end, written: number.written + written },
      });
    }
    for (const shared of lines.slice(from, at)) shared.role = 'passage';
    Object.assign(start, partOf(start, start.text.length - restOf(start).length), {
      sharedBy: places.length,
    });
  });
}
