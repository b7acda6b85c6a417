// Turns a document's blocks into lines. A block of code or a table of data becomes one line that is never looked into.
import type { Block, BlockDocument, TextBlock } from '../../blocks';
import type { Each } from '../pace';
import { countOf } from '../tally';
import { KEY_WORD } from '../words';
import type { Cell } from './cells';
import { asks, endsInQuestion, type Line, newLine } from './line';
import { MarkdownLines, RULE, sourceOf } from './markdown-lines';
import { isMonospaced, styledRuns } from './runs';
import { joined, lookOf, type Styled, styled, trimmed } from './styled';
import { TableReader } from './tables';
import { readTypedEmphasis } from './typed-emphasis';
import { paragraphsOfCell } from './wrapping';
import type { FieldWriter } from './writer';

const FENCE = /^[\s>]*(`{3,}(?!.*`)|~{3,}(?=\w*$))/;
/** Options are put in a `diff` block so that the right one shows green. */
const COLOURED_OPTION = /^\s*[-+] ?[a-h][.)] /i;
const TABLE_RULE = /^(?=.*\|)[\s|:]*-[\s|:-]*$/;
/** In lines, from a table to the options of its question. */
const NEAR_OPTIONS = 4;
const NEAR_LABELS = 40;
const LONGEST_GAP = 20;

class LineReader {
  readonly lines: Line[] = [];
  private readonly tables: TableReader;
  private readonly markdown: MarkdownLines;
  /** The blocks before this one were taken with an earlier one. */
  private next = 0;
  private hasMoreFences = true;
  private asking: number | undefined;

  constructor(
    private readonly blocks: readonly Block[],
    private readonly writer: FieldWriter,
    private readonly isKey: boolean,
  ) {
    this.tables = new TableReader(writer);
    this.markdown = new MarkdownLines(blocks, writer, (...line) => this.add(...line));
  }

  take(block: Block, at: number): void {
    if (at < this.next) return;
    if (block.kind === 'table')
      this.addTable(
        block.rows.map((row) => row.map(this.cellOf)),
        block,
        at + 1,
      );
    else if (!this.takeCode(block, at) && !this.takePipeTable(block, at)) this.takeText(block);
  }

  private cellOf = (blocks: Block[]): Cell => {
    const inner = new LineReader(blocks, this.writer, false);
    blocks.forEach((block, at) => inner.take(block, at));
    return inner.lines.some(({ edge }) => edge) ? paragraphsOfCell(inner.lines) : inner.lines;
  };

  private addTable(rows: Cell[][], block: Block, next: number): void {
    const underKeyHeading = this.isKey || this.lines.slice(-2).some((line) => this.headsKey(line));
    const followedBy = this.blocks
      .slice(next, next + NEAR_OPTIONS)
      .map((below) => (below.kind === 'text' ? `${below.label ?? ''} ${sourceOf(below)}`.trim() : ''));
    const place = this.lineOf(styled(''), block);
    // What is indented under a list item belongs to it.
    const isInItem = /^ {2}/.test(sourceOf(block)) && !underKeyHeading;
    const askedOutside = (this.asking ??= countOf(this.blocks, (each) => endsInQuestion(sourceOf(each))));
    const isAskedFor = this.lines.slice(-3).some(({ text }) => endsInQuestion(text));
    const lines = this.tables.linesOf(rows, place, {
      underKeyHeading,
      followedBy,
      isInItem,
      isAskedFor,
      askedOutside,
    });
    // Each question may have a table to itself.
    if (lines[0] && block.kind === 'table' && this.blocks[next - 2]?.kind === 'table') lines[0].glue = '\n\n';
    for (const line of lines) this.lines.push(line);
  }

  /** A label that comes before answer after answer heads no key. */
  private headsKey({ text }: Line): boolean {
    if (text.length >= 60 || !KEY_WORD.test(text) || /\bkey \p{L}/iu.test(text) || asks(text)) return false;
    return countOf(this.lines.slice(-NEAR_LABELS), (line) => line.text === text) < 3;
  }

  private takeCode(block: TextBlock, at: number): boolean {
    const [opening = '', fence] = FENCE.exec(sourceOf(block)) ?? [];
    if (!fence || !this.hasMoreFences) return false;
    let end = at + 1;
    while (end < this.blocks.length && !sourceOf(this.blocks[end]).includes(fence.slice(0, 3))) end++;
    const last = this.blocks[end];
    if (!last) return (this.hasMoreFences = false);
    // A fence that names a language opens a block, so this one was a closing fence that lost its opening.
    if (/^[\s>]*(?:```|~~~)\w[^`]*$/.test(sourceOf(last))) return false;
    const inside = this.blocks.slice(at + 1, end).filter((each) => each.kind === 'text');
    if (/diff\s*$/.test(sourceOf(block)) && inside.every((each) => COLOURED_OPTION.test(sourceOf(each)))) {
      for (const each of inside) this.add(styled(sourceOf(each).replace(/^\s*-/, '')), each, {});
      this.next = end + 1;
      return true;
    }
    const margin = opening.slice(0, -fence.length);
    const markdown = this.blocks
      .slice(at, end + 1)
      .map((each, index) => {
        const source = sourceOf(each);
        const breaks = index > 0 ? each.line - (this.blocks[at + index - 1]?.line ?? 0) : 0;
        return (
          '\n'.repeat(breaks) + (source.startsWith(margin) ? source.slice(margin.length) : source.trimStart())
        );
      })
      .join('')
      .replace(/(?<=[^\s`~])(?=(?:```|~~~)[`~]{0,9} {0,9}$)/, '\n');
    const line = this.lineOf(styled(this.writer.hold({ kind: 'block', markdown })), block);
    this.lines.push({ ...line, margin: margin.replace(/>/g, ''), form: 'verbatim', lastLine: last.line });
    this.next = end + 1;
    return true;
  }

  private takePipeTable(block: TextBlock, at: number): boolean {
    const isRow = (index: number) =>
      sourceOf(this.blocks[index]).includes('|') && this.blocks[index]?.line === block.line + index - at;
    if (!this.writer.isMarkdown || !isRow(at) || !isRow(at + 1)) return false;
    if (!TABLE_RULE.test(sourceOf(this.blocks[at + 1]).slice(0, 400))) return false;
    for (this.next = at + 2; isRow(this.next);) this.next++;
    const rows = [block, ...this.blocks.slice(at + 2, this.next)].map((row) =>
      sourceOf(row)
        .trim()
        .replace(/^\||(?<!\\)\|$/g, '')
        .split(/(?<!\\)\|/)
        .map((cell) =>
          this.cellOf(
            cell.trim() ? [{ kind: 'text', line: row.line, runs: [{ kind: 'text', text: cell }] }] : [],
          ),
        ),
    );
    this.addTable(rows, block, this.next);
    return true;
  }

  private takeText(block: TextBlock): void {
    if (this.writer.isMarkdown) return this.markdown.take(block);
    const runs = styledRuns(block.runs, this.writer);
    // Text that was pasted into a list may bring its own numbers.
    const isTypedToo = block.label?.endsWith('.') && sourceOf(block).startsWith(`${block.label} `);
    // A label's look counts only where it is all that sets its line apart.
    const labelLook = runs.some(({ looks }) => looks) ? 0 : lookOf(block.labelStyle ?? {});
    const whole = joined(block.label && !isTypedToo ? [styled(`${block.label} `, labelLook), ...runs] : runs);
    const margin = whole.text.slice(0, whole.text.length - whole.text.trimStart().length);
    const role = block.isFurniture ? 'ignored' : 'text';
    this.add(whole, block, {
      margin,
      role,
      isMonospaced: isMonospaced(block.runs),
      heading: block.heading,
      automatic: Boolean(block.label),
    });
  }

  private add(whole: Styled, block: TextBlock, facts: Partial<Line>): void {
    const line = Object.assign(this.lineOf(trimmed(whole), block), facts);
    // A few underscores are a gap to fill in, where they are not Markdown's rule.
    if (
      RULE.test(line.text) &&
      (this.writer.isMarkdown || !line.text.startsWith('_') || line.text.length > LONGEST_GAP)
    )
      line.form = 'rule';
    if (line.text || line.field) this.lines.push(line);
  }

  private lineOf(text: Styled, block: Block): Line {
    const above = this.lines.at(-1);
    const isApart = block.kind === 'text' && block.gapBefore && above?.line !== block.line;
    return newLine(
      text,
      block,
      isApart || (above?.form === 'verbatim' && above.glue === '\n\n') ? '\n\n' : '\n',
    );
  }
}

/** `isKey` says that the whole document is a key. */
export async function linesOf(
  { blocks, wrapped = false }: BlockDocument,
  writer: FieldWriter,
  isKey: boolean,
  each: Each,
): Promise<Line[]> {
  const reader = new LineReader(blocks, writer, isKey);
  await each(blocks, (block, at) => reader.take(block, at));
  if (!writer.isMarkdown) await readTypedEmphasis(reader.lines, wrapped, each);
  return reader.lines;
}
