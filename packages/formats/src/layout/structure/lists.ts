// Finds the lists that may be options: letters, tick boxes, bullets and numbers.
import { kindNamed } from '../../answers';
import { vocabularyOf } from '../../truth-words';
import { asksAnywhere } from '../asking';
import { asks, endsInQuestion, isWrapped, type ItemList, type Line } from '../lines/line';
import { numberOf, paragraphAt, restOf } from '../lines/line';
import { TICKED, UNTICKED } from '../lines/openings';
import type { Each } from '../pace';
import { shareOf } from '../tally';
import { CHAPTER_WORD } from '../words';
import { findBareLists } from './bare-lists';
import { isBareKey, startsWithKey } from './key-lines';
import { letterOf } from './letter-slips';
import { findLettered, isNamed, keep, LONGEST_LIST } from './lettered-lists';
import { findListedKeys } from './listed-keys';
import { countNamedIn } from './named-ranges';

const LONGEST_INNER_LIST = 10;
/** Signs that point at one line, and list nothing. */
const POINTER = /^(?:[→⇒➡^@?#👉]|[-=]>)$/u;

export const isPointer = ({ opening }: Line): boolean =>
  opening?.kind === 'bullet' && POINTER.test(opening.sign);
export const isBox = ({ opening }: Line) =>
  opening?.kind === 'bullet' && (opening.sign === TICKED || opening.sign === UNTICKED);

/** A word that is broken over two paragraphs looks like a bullet, until the real ones follow. */
const isBrokenWord = ({ items: [first, second] }: ItemList, next: Line) =>
  !second &&
  /^-\p{Ll}/u.test(first?.text ?? '') &&
  next.opening?.kind === 'bullet' &&
  next.opening.sign === '•';

async function findBulleted(lines: readonly Line[], each: Each): Promise<void> {
  let list: ItemList | undefined;
  await each(lines, (line) => {
    if (!line.list) line.opening = letterOf(line)?.bullet ?? line.opening;
    const first = list?.items[0];
    const isDeeper =
      first && (line.margin.length > first.margin.length + 1 || (line.depth ?? 0) > (first.depth ?? 0));
    const isItem =
      line.said === 'option'
        ? !line.list
        : line.opening?.kind === 'bullet' && !isPointer(line) && !isNamed(line) && line.role === 'text';
    if (!isItem) {
      const isPlain =
        line.role === 'text' && !isNamed(line) && line.form !== 'rule' && !line.heading && !line.list;
      const continuesBox =
        list?.isLikely &&
        numberOf(line)?.doubtful !== false &&
        (line.form || (line.glue === '\n' && !endsInQuestion(line.text)) || /^\ufffc..$/.test(line.text));
      if (
        !isPlain ||
        !(
          isDeeper ||
          continuesBox ||
          (!line.opening && (isWrapped(line) || (line.glue === '\n' && /^\(.*\)\W?$/.test(line.text))))
        )
      )
        list = undefined;
      return;
    }
    if (first && list && isBrokenWord(list, line)) list = first.list = first.opening = undefined;
    const isLikely = isBox(line) || line.said === 'option';
    if (isDeeper && list?.isLikely === isLikely && !asks(first.text)) return;
    const isShallower = first && line.margin.length + 1 < first.margin.length;
    if (!list || isDeeper || isShallower || list.isLikely !== isLikely || list.items.length === LONGEST_LIST)
      list = { items: [], family: isLikely ? 'box' : 'bullet', isLikely };
    list.items.push(line);
    line.list = list;
  });
}

/** Options that stand above the questions which share them, under a line that names these. */
function endsSharedOptions(lines: readonly Line[], at: number): boolean {
  const list = lines[at]?.list;
  return list?.isLikely === true && countNamedIn(lines[at - list.items.length]?.text ?? '', 1) !== undefined;
}

/** A short count from 1 with no text between its items, which asks nothing and hangs from the line above. */
async function findNumbered(lines: readonly Line[], each: Each): Promise<void> {
  let places: number[] = [];
  function finish(): void {
    const items = places.flatMap((at) => lines[at] ?? []);
    const above = lines[(places[0] ?? 0) - 1];
    const family = numberOf(items[0])?.family ?? '';
    const standsAlone = (at: number) =>
      asksAnywhere(paragraphAt(lines, at)) ||
      /[^\d.)].?[\s(（.。](?:[TF√×对错]|true|false)[)）]?$/i.test(lines[at]?.text.slice(-12) ?? '');
    const isKey = items.every((item) => isBareKey(restOf(item)) || startsWithKey(restOf(item)));
    const areVerdicts = items.length === 2 && numberOf(above) && vocabularyOf(items.map(restOf));
    const isInner =
      family === '①' ||
      areVerdicts ||
      (shareOf(places, standsAlone) < 0.5 &&
        !isKey &&
        above &&
        above.role !== 'heading' &&
        !endsSharedOptions(lines, (places[0] ?? 0) - 1) &&
        !(above.text.length < 30 && kindNamed(above.text)) &&
        !CHAPTER_WORD.test(numberOf(above)?.name ?? '') &&
        !above.heading &&
        !items[0]?.heading);
    if (items.length > 1 && items.length <= LONGEST_INNER_LIST && isInner)
      keep({ items, family, isLikely: false });
    places = [];
  }
  await each(lines, (line, at) => {
    const number = line.role === 'text' && !line.list ? numberOf(line) : undefined;
    const last = numberOf(lines[places.at(-1) ?? -1]);
    if (number && last && number.value === last.value + 1 && number.family === last.family) places.push(at);
    else if (number?.value === 1 && !number.doubtful) {
      finish();
      places = [at];
    } else if (last) {
      // Circled numbers start nothing else, so their items may have several lines.
      const goesOn = isWrapped(line) || (last.family === '①' && !number && at - (places.at(-1) ?? 0) < 5);
      if (!goesOn || line.list || isNamed(line)) finish();
    }
  });
  finish();
}

export async function findLists(lines: readonly Line[], each: Each): Promise<void> {
  await findLettered(lines, each);
  await findBulleted(lines, each);
  await findNumbered(lines, each);
  await findListedKeys(lines, each);
  await findBareLists(lines, each);
}

export const startsList = (line: Line): boolean => line.list?.items[0] === line;

/** The first of several likely options. */
export const startsOptions = (line: Line): boolean => startsList(line) && line.list?.isLikely === true;
