// Several options, or several answers, written in one cell.
import { optionLetter } from '@aqb/domain';

import { shareOf } from '../layout/tally';
import { splitAnswers } from '../name-lists';
import { isObject, parsedLiteral } from './json/parse';
import { bareName, roleNamed } from './layout/names';
import { splitAtLabels, withoutLabels } from './labels';
import { ownSeparatorOf } from './own-separator';

const LONGEST_LIST = 20_000;
const LITERAL = /"((?:\\.|[^"\\])*)"|'((?:\\.|[^'\\])*)'|(-?\d[\d.]*)|(:)|[^\s,]/g;
/** The less usual a mark is in text, the earlier it comes. */
const SEPARATORS = [
  '\n',
  '$;$',
  '###',
  '##',
  '@@',
  '||',
  '<br>',
  '|',
  ';',
  '；',
  '#',
  ' / ',
  ',',
  '，',
  '、',
];

function unescaped(quoted: string): string {
  return quoted.replace(/\\(u[\da-f]{4}|.)/gi, (_, code: string) =>
    code.length > 1 ? String.fromCharCode(parseInt(code.slice(1), 16)) : code === 'n' ? '\n' : code,
  );
}

/** A list or a map as a program prints it: `["x", "y"]`, `['x' 'y']` or `{'A': 'x', 'B': 'y'}`. */
export function literalItems(cell: string): string[] | undefined {
  if (!/^[[{]\s*["'\d]/.test(cell) || !/[\]}]$/.test(cell) || cell.length > LONGEST_LIST) return undefined;
  const items: string[] = [];
  for (const [, double, single, number, colon] of cell.slice(1, -1).matchAll(LITERAL)) {
    const item = double ?? single ?? number;
    if (colon) items.pop();
    else if (item === undefined) return undefined;
    else items.push(unescaped(item).trim());
  }
  return items;
}

const TEXT_FIELD = /text|content|value|option|answer|choice/i;

/** `[{"text": "x", "correct": true}, …]` or `{'text': […], 'label': […]}`. A flag becomes the remark that people type. */
function listedObjects(cell: string): string[] | undefined {
  const list =
    /^\[\{|^\{["']\w+["']: ?(?:array\()?\[/.test(cell) && cell.length <= LONGEST_LIST
      ? parsedLiteral(cell)
      : undefined;
  const texts = isObject(list) && Object.entries(list).find(([name]) => TEXT_FIELD.test(name))?.[1];
  if (Array.isArray(texts)) return texts.map(String);
  if (!Array.isArray(list) || !list.every(isObject)) return undefined;
  return list.map((option) => {
    const fields = Object.entries(option);
    const strings = fields.filter(([, value]) => typeof value === 'string');
    const [, text = ''] =
      strings.find(([name]) => TEXT_FIELD.test(name) && !/id$/i.test(name)) ?? strings.at(-1) ?? [];
    const isCorrect = fields.some(
      ([name, value]) => value === true && roleNamed(bareName(name)) === 'answer',
    );
    return `${String(text).trim()}${isCorrect ? ' (correct)' : ''}`;
  });
}

function listedItems(cell: string): string[] | undefined {
  if (/^<[ou]l>/.test(cell))
    return cell
      .split(/<li>/)
      .slice(1)
      .map((item) => item.split('</li>')[0]?.trim() ?? '');
  if (/^<p>\(?A[.)．、].*<\/p>$/s.test(cell))
    return cell.slice('<p>'.length, -'</p>'.length).split(/<\/p>\s*<p>/);
  const lines = /^[-•] /.test(cell) ? cell.split('\n') : [];
  return lines.length > 1 && lines.every((line) => line.startsWith(cell.slice(0, 2)))
    ? lines.map((line) => line.slice(2).trim())
    : undefined;
}

/** The arguments of a LaTeX command, as in `\choices{x}{y}{z}`. A fraction has only two. */
function bracedItems(cell: string): string[] | undefined {
  if (!/^\\[a-z]+\s*\{/i.test(cell) || !cell.endsWith('}')) return undefined;
  const items: string[] = [];
  let [depth, start] = [0, 0];
  for (const { 0: mark, index } of cell.matchAll(/\\.|[{}]/g)) {
    if (mark === '{' && depth++ === 0) start = index + 1;
    if (mark === '}' && --depth === 0) items.push(cell.slice(start, index).trim());
  }
  return items.length > 2 && depth === 0 ? items : undefined;
}

/** Only the forms that can be nothing but a list. */
export function markedList(cell: string): string[] | undefined {
  const items = listedObjects(cell) ?? literalItems(cell) ?? listedItems(cell) ?? bracedItems(cell);
  return items ? withoutLabels(items) : splitAtLabels(cell);
}

/** As a database prints a list: `{x,y}` or `[x, y]`. */
const BRACKETED = /^\{([^{}]*)\}$|^\[([^[\]]*)\]$/;

const opensWithLetter = (option: string, at: number) =>
  option.trim().startsWith(optionLetter(at)) && /^.[ -]/.test(option.trim());

/** One separator serves the whole column, so that a comma inside an option stays there. */
export function listSplitter(column: readonly string[]): (cell: string) => string[] {
  const filled = column.filter(Boolean);
  const known = SEPARATORS.find((mark) => shareOf(filled, (cell) => cell.includes(mark)) >= 0.8);
  const own = known === '\n' || filled.length < 4 ? undefined : ownSeparatorOf(filled, 2);
  const usual = own && (known ? own.includes(known) : !/^[-:<>=]$/.test(own)) ? own : known;
  // A letter with only a space after it is a label if the whole column counts so: "A major" alone is an option.
  const hasBareLetters =
    !!usual &&
    filled.length > 2 &&
    shareOf(filled, (cell) => cell.split(usual).every(opensWithLetter)) >= 0.8;
  const isBracketed = shareOf(filled, (cell) => BRACKETED.test(cell)) >= 0.8;
  return (written) => {
    const marked = markedList(written);
    if (marked) return marked;
    const cell = isBracketed ? written.replace(BRACKETED, '$1$2') : written;
    const mark = [usual, ...SEPARATORS].find((each) => each && cell.includes(each));
    if (!mark) return cell ? [cell] : [];
    const parts = /^[,;]$/.test(mark) ? splitAnswers(cell, new RegExp(mark)) : cell.split(mark);
    const options = parts
      .map((part) => (isBracketed ? part.trim().replace(/^"(.*)"$/, '$1') : part.trim()))
      .filter(Boolean);
    return hasBareLetters && options.every(opensWithLetter)
      ? options.map((option) => option.slice(2).trim())
      : withoutLabels(options);
  };
}
