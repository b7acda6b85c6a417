// What a sample shows about how a table's cells are written.
import { withoutTerminalColors } from '../colors';
import { commonest, countOf, groupsOf, shareOf } from '../layout/tally';
import { markedList } from './option-lists';
import type { Row } from './table';

/** What programs and people write in the column of an option that a question does not have. */
const FILLER = /^(?:null|nan|none|n\/a|[-/–—无])$/i;
const LONGEST_FILLER = 10;
const IN_QUOTES = /^(["'])(.*)\1$/s;
const SIDE_LABEL = /^[QA] ?[:：]\s*/;
const ENCODED = /^(?:[\w.~!*'()-]|%[\dA-F]{2})+$/;
/** Not `\neq` in a formula, but `\na.` in a list. */
const WRITTEN_BREAK = /(?<!\\)\\n(?=[^a-z]|[a-h][.)]|$)/g;

function decoded(cell: string): string {
  try {
    return decodeURIComponent(cell);
  } catch {
    return cell;
  }
}

/** Within quotes, or as a whole option, `\n` is what a question on programming is about. */
const withBreaks = (cell: string) =>
  cell.length < 10 || /["'`]/.test(cell) ? cell : cell.replace(WRITTEN_BREAK, '\n');

/** Few tables need any: those written for a terminal or a web address, escaped twice, or with `Q:` in each row. */
export function cleanerFor(sample: Row[]): ((cell: string) => string) | undefined {
  const rowsWith = (test: (cell: string) => unknown) => shareOf(sample, ({ cells }) => cells.some(test));
  if (rowsWith((cell) => cell.includes('%20') && ENCODED.test(cell)) > 0.8) return decoded;
  if (rowsWith((cell) => cell.includes('\x1b')) > 0) return withoutTerminalColors;
  if (rowsWith((cell) => cell.includes('\\n') && withBreaks(cell) !== cell) >= 0.1) return withBreaks;
  if (rowsWith((cell) => /^Q ?[:：]/.test(cell)) > 0.8 && rowsWith((cell) => /^B ?[:：]/.test(cell)) === 0)
    return (cell) => cell.replace(SIDE_LABEL, '');
  const texts = sample.flatMap(({ cells }) => cells.filter((cell) => cell.includes(' ')));
  const areQuoted = texts.length > 4 && shareOf(texts, (cell) => IN_QUOTES.test(cell)) > 0.9;
  return areQuoted ? (cell) => cell.replace(IN_QUOTES, '$2') : undefined;
}

/** "NULL" may be an option, but not twice in one question. A word that we do not know has to do so again and again. */
export function fillersAmong(questions: string[][]): Set<string> {
  const endings = questions.map((options) => options.filter(Boolean).slice(-2));
  const isFiller = ([last = '', ending]: [string | undefined, string[][]]) => {
    const doubled = countOf(ending, ([before, after]) => before === after);
    const isHabit = doubled > 1 && doubled >= ending.length / 4 && last.length <= LONGEST_FILLER;
    return isHabit || (doubled > 0 && FILLER.test(last));
  };
  return new Set(
    [...groupsOf(endings, (ending) => ending.at(-1))].filter(isFiller).flatMap(([last]) => last ?? []),
  );
}

/** How many options nearly every list has, where only commas part them. */
export function usualCountOf(lists: string[], split: (list: string) => string[]): number | undefined {
  const { value, share } = commonest(lists.map((list) => split(list).length));
  const isByCommas = (list: string) => split(list).length === list.split(/[,，]/).length && !markedList(list);
  return share >= 0.8 && shareOf(lists, isByCommas) > 0.8 ? value : undefined;
}
