// Finds programs in a file that has no fences for them, by their typeface, brackets and indentation. Each becomes a
// block of code, so that it keeps its shape and none of its lines is taken for an option, a label or a question.
import type { Each } from '../pace';
import { sampleOf, shareOf } from '../tally';
import { fieldNamed } from '../words';
import { letterStep } from './full-lines';
import { endsInQuestion, endsSentence, isItem, type Line, numberOf, type Opening, partOf } from './line';
import type { FieldWriter } from './writer';

const LONGEST = 200;
const KEYWORD =
  '(?:public|private|protected|static|class|interface|struct|def|function|void|int|char|float|double|long|bool|boolean|' +
  'String|var|let|const|return|import|using|package|for|while|do|if|elif|else|switch|case|break|try|catch|except|finally)';
const STATEMENT = new RegExp(
  `^(?:${KEYWORD}\\b[ -~]*|[ -~]{0,40}?(?:\\w\\(|[\\w\\]] ?[-+*/]?=|\\+\\+|<<).*);$|^# ?include ?[<"]`,
);
const OPENS_SUITE = /^(?:def|class|if|elif|else|for|while|try|except|finally|with)\b[ -ÿ]*:$/;
const CALL_OR_ASSIGNMENT = /^[\w.[\]]+(?: ?[-+*/]?= ?\S|\(.*\)$)/;
/** What may be prose as well, and so counts only beside what is surely code. */
const PHRASE = new RegExp(
  `^(?:${KEYWORD}\\b(?:(?: [\\w.<>,*]+){0,4}|[^.]{0,40}\\(.*\\))$|/[/*]|#define|@\\w+$|[{}]|</?\\w.*>$)|[{]$|${CALL_OR_ASSIGNMENT.source}`,
);
/** In shares of the page's width. */
const STEP = { least: 0.004, most: 0.2 };
const LEVEL = '    ';

interface Row {
  line: Line;
  /** Without the number of a listing, or a comment at the end. */
  code: string;
  /** It has the number of a listing. */
  isNumbered: boolean;
  isSure: boolean;
  isPossible: boolean;
}

const leftOf = ({ box, margin }: Line) => box?.left ?? STEP.least * 2 * margin.length;
const stepFrom = (outer: Line, line: Line) => leftOf(line) - leftOf(outer);

/** It has a role in its question, whatever it says. */
function isMarked(line: Line, opening: Opening | undefined): boolean {
  const { label, text } = line;
  if (line.said || line.form || line.field || line.role !== 'text' || text.length > LONGEST) return true;
  if (
    /\ufffc|_{3}|^(?:\p{L}+ ){4}.*\?/u.test(text) ||
    endsInQuestion(text) ||
    (label && fieldNamed(label.name))
  )
    return true;
  return opening?.kind === 'bullet' ? !/^[*@!]\S|^#|^\+\+|^--/.test(text) : opening?.doubtful === false;
}

/** Nothing for a line that cannot be code. */
function rowAt(lines: readonly Line[], at: number, trustsTypeface: boolean): Row | undefined {
  const line = lines[at] as Line;
  const number = numberOf(line);
  const countsOn = (step: number) => numberOf(lines[at + step])?.value === (number?.value ?? NaN) + step;
  const isNextLetter = (step: number) => step * (letterStep(line, lines[at + step] ?? line) ?? 0) === 1;
  const isNumbered = number?.name === '' && (countsOn(-1) || countsOn(1));
  const isMember = /^[a-z]\.[a-z]\w*[( =]/.test(line.text) && ![-1, 1].some(isNextLetter);
  if (isMarked(line, isNumbered || isMember ? undefined : line.opening)) return undefined;
  const code = line.text.slice(isNumbered ? number.end : 0).replace(/(?<=[;{})])\s*(?:\/\/|\/\*).*/, '');
  const isHead = lines[at + 1]?.text.startsWith('{') === true && !endsSentence(code);
  const isTyped = trustsTypeface && line.isMonospaced === true;
  const isSure = STATEMENT.test(code) || (isTyped && /[=(){}<>;]/.test(code));
  return { line, code, isNumbered, isSure, isPossible: isSure || isTyped || isHead || PHRASE.test(code) };
}

/** All that stands between two curly brackets, or is indented under a colon, goes with them. */
async function markEnclosed(rows: readonly (Row | undefined)[], each: Each): Promise<void> {
  let opened: number[] = [];
  let suite: Row | undefined;
  await each(rows, (row, at) => {
    if (suite && row && stepFrom(suite.line, row.line) > STEP.least)
      suite.isSure = suite.isPossible = row.isPossible = true;
    else suite = row && OPENS_SUITE.test(row.code) ? row : undefined;
    if (!row) return (opened = []);
    const from = /^}|^[^{]*}[;,)]*$/.test(row.code) ? opened.pop() : undefined;
    if (from !== undefined && at - from < LONGEST)
      for (const inner of rows.slice(from, at + 1)) if (inner) inner.isPossible = true;
    if (/\{$|^\{[^}]*$/.test(row.code)) opened.push(at);
  });
}

/** Beyond a gap, lines that may be prose are what the program prints, or the answer. */
function trimmed(run: Row[]): Row[] {
  const isFirm = ({ isSure, code }: Row) => isSure || /^}|\{$/.test(code) || CALL_OR_ASSIGNMENT.test(code);
  const isApart = (row: Row | undefined) => row?.line.glue === '\n\n';
  const firm = run.map(isFirm);
  let [from, to] = [Math.max(0, firm.indexOf(true)), firm.lastIndexOf(true) + 1];
  while (from > 0 && !isApart(run[from])) from--;
  while (to < run.length && !isApart(run[to])) to++;
  return run.slice(from, to);
}

const isOption = (line: Line | undefined) => line?.opening?.kind === 'letter' && isItem(line);

/** Options may be statements, with numbers or with no labels at all. So a row of statements needs options below it. */
function isProgram(run: Row[], above: Line | undefined, below: Line | undefined): boolean {
  if (run.length < 2 || !run.some(({ isSure }) => isSure)) return false;
  // Part of it shares a line with a label. An option stays text, so that its look can still show the key.
  if ([above, below].some((line) => /[;{]$/.test(line?.text ?? '') && !isOption(line)) || isOption(above))
    return false;
  if (run.some(({ code }) => /^}|[{:]$/.test(code))) return true;
  const isBare = ({ line, isNumbered }: Row) => !isNumbered || numberOf(line)?.doubtful;
  return run.every(isBare) && (isOption(below) || run.every(({ line }) => line.isMonospaced));
}

function sourceOf(run: Row[]): string {
  /** The line that opened each level, from the outermost. */
  let levels: Line[] = [];
  const indent = run.reduce((least, { line }) => Math.min(least, line.margin.length), Infinity);
  return run
    .map(({ line }, at) => {
      const step = stepFrom(levels.at(-1) ?? line, line);
      // The next column starts as deep as the last one ended.
      if (Math.abs(step) > 2 * STEP.most) levels = levels.map(() => line);
      else {
        levels = levels.filter((outer) => stepFrom(outer, line) > STEP.least);
        levels.push(line);
      }
      const margin = line.box ? LEVEL.repeat(levels.length - 1) : line.margin.slice(indent);
      return (at > 0 ? line.glue : '') + margin + line.text.replace(/ ?\t/g, ' ');
    })
    .join('');
}

export async function withCodeFenced(lines: Line[], writer: FieldWriter, each: Each): Promise<Line[]> {
  const showsCode = ({ text, isMonospaced }: Line) =>
    isMonospaced || text.endsWith(';') || (text.endsWith(':') && OPENS_SUITE.test(text));
  if (writer.isMarkdown || !lines.some(showsCode)) return lines;
  const sample = sampleOf(lines);
  const trustsTypeface =
    shareOf(
      sample.filter((line) => isMarked(line, line.opening)),
      ({ isMonospaced }) => isMonospaced,
    ) < 0.3;
  const rows: (Row | undefined)[] = [];
  await each(lines, (_, at) => rows.push(rowAt(lines, at, trustsTypeface)));
  await markEnclosed(rows, each);

  const fenced = new Map<Line, Line | undefined>();
  let start = 0;
  await each([...rows, undefined], (row, at) => {
    if (row?.isPossible) return;
    const run = trimmed(rows.slice(start, at) as Row[]);
    const [first, last] = [run[0]?.line, run.at(-1)?.line];
    if (first && last && isProgram(run, lines[start - 1], lines[at])) {
      const text = writer.hold({ kind: 'block', markdown: `\`\`\`\n${sourceOf(run)}\n\`\`\`` });
      for (const { line } of run) fenced.set(line, undefined);
      fenced.set(first, { ...partOf(first, 0, 0), text, margin: '', form: 'verbatim', lastLine: last.line });
    }
    start = at + 1;
  });
  return lines.flatMap((line) => (fenced.has(line) ? (fenced.get(line) ?? []) : line));
}
