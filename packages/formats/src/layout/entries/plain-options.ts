// The lines under a stem as its options, where they have no letters.
import { LIMITS } from '@aqb/domain';

import { asks, endsInQuestion, endsSentence, hasGap, type Line, partOf } from '../lines/line';
import { spliced, trimmed } from '../lines/styled';
import { linesIn, type Paragraph, paragraphsOf } from '../paragraphs';
import { type Option, optionOf } from './entry';
import { isPictureOnly, takeTrailing } from './last-option';

/** An option such as `List` or `save ()` only looks as if it asked. */
const LONGEST_TERM = 20;
const WIDE_GAP = /(?<=\S)(?: ?\t| {3})\s{0,40}/;
/** Signs that no sentence has between its words. */
const SIGNS = /\\{2}|(?<!:)\/{2}|\|{2}|#{2}|;{2}|~{2}| [/|#~\\] /;
const BRIEF_ROW = /^(?:[^,;|，；、]{1,40}[,;|，；、]){1,5}[^,;|，；、]{0,40}[^,;|，；、.。?]$/;
const BRACKETED = /(?<![\w)])[(（][^()（）]{5,200}[)）]/g;
const IN_BRACKETS = [/\//, /\s[-–,]|[-–]\s/, /,/];
const SEPARATORS = [/\|/, /[;；]/, /[,，、]/];

const endsAsCode = (text: string) => /(?:[{}]|[)\]}'"\d];)$/.test(text.slice(-2));

export interface PlainOptions {
  stem: Line[];
  options: Option[];
  after: Line[];
  /** They have no bullets or numbers either. */
  areBare: boolean;
}

/** The last list under the stem, or else the lines after the last that asks. */
export function plainOptionsIn(lines: readonly Line[]): PlainOptions | undefined {
  const list = lines.reduce(
    (last: Line['list'], line, at) =>
      at > 0 &&
      line.list &&
      // A sign that touches the only line that has one marks it.
      (line.list.items.length > 1 || /^.\s/.test(line.text) || lines.length < 4) &&
      !(
        last &&
        // Capital numerals number the statements that the options are about.
        last.family !== 'I' &&
        asks(lines[lines.indexOf(last.items[0] as Line) - 1]?.text ?? '') &&
        !line.list.isLikely &&
        !asks(lines[at - 1]?.text ?? '')
      )
        ? line.list
        : last,
    undefined,
  );
  const from = list ? lines.indexOf(list.items[0] as Line) : -1;
  if (from > 0) {
    const options: Option[] = [];
    for (const line of lines.slice(from)) {
      if (line.list === list) options.push(optionOf(line));
      else options.at(-1)?.lines.push(line);
    }
    return { stem: lines.slice(0, from), after: takeTrailing(options), options, areBare: false };
  }
  const bracketed = lines.length === 2 && /^\(.*\)$/.test(lines[1]?.text ?? '') && optionsInBrackets(lines);
  if (bracketed) return bracketed;
  const separators = [WIDE_GAP, SIGNS, ...(BRIEF_ROW.test(lines[1]?.text ?? '') ? SEPARATORS : [])];
  const inRow = lines.length === 2 && !lines[1]?.form ? optionsInLine(lines, separators) : undefined;
  if (inRow) return inRow;
  const paragraphs = paragraphsOf(lines);
  if (paragraphs.length === 1) return optionsInBrackets(lines);
  // A program belongs to the stem, unless the options are pieces of one too.
  const isProgram = (text: string) => endsAsCode(text) && !endsAsCode(paragraphs.at(-1)?.text ?? '');
  const closesStem = ({ text, lines: own }: Paragraph) =>
    (asks(text) && (endsInQuestion(text) || text.length > LONGEST_TERM)) ||
    /[:：]$/.test(text) ||
    isProgram(text) ||
    own.some((line) => line.form ?? isPictureOnly(line));
  const first =
    paragraphs.reduce(
      (last, paragraph, at) => (at < paragraphs.length - 2 && closesStem(paragraph) ? at : last),
      0,
    ) + 1;
  const below = paragraphs.slice(first);
  if (below.length < LIMITS.minOptions || below.length > LIMITS.maxOptions) return undefined;
  const options = below.map(({ first: head, lines: [, ...wrapped] }) => {
    const bullet = head.opening?.kind === 'bullet' ? head.opening : undefined;
    return {
      label: '',
      head: { ...head, opening: bullet },
      lines: [bullet ? partOf(head, bullet.end) : head, ...wrapped],
    };
  });
  return { stem: linesIn(paragraphs.slice(0, first)), options, after: [], areBare: true };
}

/** `Tin is a (gas / metal / wood).` */
function optionsInBrackets(lines: readonly Line[]): PlainOptions | undefined {
  const line = lines.at(-1);
  const [found, other] = line ? line.text.matchAll(BRACKETED) : [];
  if (!line || !found || other) return undefined;
  const [from, to] = [found.index, found.index + found[0].length];
  const listed = optionsInLine([line, partOf(line, from + 1, to - 1)], IN_BRACKETS);
  const isLast =
    to === line.text.length &&
    (from === 0 || hasGap(line.text) || endsSentence(line.text.slice(0, from).trim()));
  const stem = { ...line, ...trimmed(spliced(line, from, to, isLast ? '' : '___')) };
  return listed && { ...listed, stem: [...lines.slice(0, -1), stem] };
}

/** `Options: tin, iron, lead`, as the last line of a stem. */
export function optionsInLine(lines: readonly Line[], separators = SEPARATORS): PlainOptions | undefined {
  const line = lines.at(-1);
  if (!line || lines.length < 2) return undefined;
  const separator =
    separators.find((each) => line.text.split(each).length > 2) ??
    separators.find((each) => SEPARATORS.includes(each) && each.test(line.text));
  if (!separator) return undefined;
  const cuts = [...line.text.matchAll(new RegExp(separator, 'g'))];
  const options = [0, ...cuts.map(({ index, 0: written }) => index + written.length)].flatMap((from, at) => {
    const head = partOf(line, from, cuts[at]?.index);
    // The separator may open and close the line too.
    return head.text || (at > 0 && at < cuts.length) ? { label: '', head, lines: [head] } : [];
  });
  return { stem: lines.slice(0, -1), options, after: [], areBare: true };
}
