// What a sample shows about how a table's cells are written.
import { withoutTerminalColors } from '../colors';
import { commonest, shareOf } from '../layout/tally';
import { markedList } from './option-lists';
import type { Row } from './table';

/** What programs and people write in the column of an option that a question does not have. */
const FILLER = /^(?:null|nan|none|n\/a|[-/–—无])$/i;
const IN_QUOTES = /^"(.*)"$/s;

/** Few tables need any: those written for a terminal, and those whose cells were quoted twice. */
export function cleanerFor(sample: Row[]): ((cell: string) => string) | undefined {
  const texts = sample.flatMap(({ cells }) => cells.filter((cell) => cell.includes(' ')));
  if (texts.some((cell) => cell.includes('\x1b'))) return withoutTerminalColors;
  const areQuoted = texts.length > 20 && shareOf(texts, (cell) => IN_QUOTES.test(cell)) > 0.9;
  return areQuoted ? (cell) => cell.replace(IN_QUOTES, '$1') : undefined;
}

/** "NULL" may be an option, but not twice in one question. */
export function fillersAmong(questions: string[][]): Set<string> {
  const doubled = questions.flatMap((options) => {
    const [last = '', before] = options.filter(Boolean).reverse();
    return last === before && FILLER.test(last) ? last : [];
  });
  return new Set(doubled);
}

/** How many options nearly every list has, where only commas part them. */
export function usualCountOf(lists: string[], split: (list: string) => string[]): number | undefined {
  const { value, share } = commonest(lists.map((list) => split(list).length));
  const isByCommas = (list: string) => split(list).length === list.split(/[,，]/).length && !markedList(list);
  return share >= 0.8 && shareOf(lists, isByCommas) > 0.8 ? value : undefined;
}
