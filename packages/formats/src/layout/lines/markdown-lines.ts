// Reads the lines of a Markdown file: their quotation marks, headings and folds.
import type { Block, TextBlock } from '../../blocks';
import { areTelling, shareOf } from '../tally';
import { fieldNamed, KEY_WORD } from '../words';
import { asks, type Line } from './line';
import { styledMarkdown } from './markdown';
import { cleaned } from './signs';
import { sliced, type Styled, styled, trimmed } from './styled';
import type { FieldWriter } from './writer';

export const RULE = /^(?:([-*=_—–~#+])(?: ?\1){2,400}|~~|<\/details>|<hr ?\/?>)$/;
const WRAPPER =
  /<\/?(?:p|div|blockquote|center|br|a)(?:\s[^<>]*)?\/?>|<!--[^<>]*-->|^\s*<table><tr><td>\s*$|^\s*<\/td><\/tr><\/table>\s*$/gi;
const FOLD = /<details[^<>]*>|<summary[^<>]*>(.{0,2000}?)(?:<\/summary>|$)|<\/summary>|<\/details>/i;
const LINE_START = /^(\s*(?:> ?(?:>(?![=\d]) ?){0,8})?\s{0,9})(#{1,6}(?!#| of |include|define|Q\b) ?)?/;

export const sourceOf = (block: Block | undefined): string =>
  block?.kind === 'text' ? block.runs.map((run) => (run.kind === 'text' ? run.text : '')).join('') : '';

function summariesIn(blocks: readonly Block[]): string[] {
  const all = blocks.flatMap(
    (block) => /<summary[^<>]*>(.{1,200})/i.exec(sourceOf(block))?.[1]?.replace(/\d/g, '') ?? [],
  );
  return all.length > 3 ? all : [];
}

export class MarkdownLines {
  private summariesDiffer: boolean | undefined;
  private hasQuotations: boolean | undefined;
  private isFolded = false;

  constructor(
    private readonly blocks: readonly Block[],
    private readonly writer: FieldWriter,
    private readonly add: (text: Styled, block: TextBlock, facts: Partial<Line>) => void,
  ) {}

  /** What is folded away under a summary is the solution. A summary that asks is the question. */
  take(block: TextBlock): void {
    let rest = cleaned(sourceOf(block));
    for (let fold = FOLD.exec(rest); fold && !rest.includes('`<'); fold = FOLD.exec(rest)) {
      this.takeLine(rest.slice(0, fold.index), block);
      const summary = trimmed(styledMarkdown(fold[1] ?? '', this.writer));
      if (this.isQuestion(summary.text)) this.add(summary, block, { role: 'question' });
      if (fold[1] !== undefined)
        this.add(styled(''), block, { field: 'solution', label: { name: '', end: 0 } });
      this.isFolded = !/^<\/d/i.test(fold[0]);
      if (!this.isFolded) this.add(styled('---'), block, {});
      rest = rest.slice(fold.index + fold[0].length);
    }
    this.takeLine(rest, block);
  }

  /** A summary is a label if it comes back, or says so. */
  private isQuestion(summary: string): boolean {
    this.summariesDiffer ??= areTelling(summariesIn(this.blocks));
    if (summary.length > 30) return !/\banswer\W*$/i.test(summary);
    const isLabel = KEY_WORD.test(summary) || /^show/i.test(summary) || fieldNamed(summary.toLowerCase());
    return summary !== '' && !isLabel && (asks(summary) || this.summariesDiffer);
  }

  /** `>5` says "more than 5", unless the file is full of quotations. */
  private isComparison(source: string): boolean {
    if (!/^\s*>[=\d]/.test(source)) return false;
    this.hasQuotations ??= shareOf(this.blocks, (block) => /^>[^=\d]/.test(sourceOf(block))) > 0.1;
    return !this.hasQuotations || source.includes('>=');
  }

  private takeLine(source: string, block: TextBlock): void {
    if (
      !source
        .replace(WRAPPER, '')
        .replace(/<\/?b>/g, '')
        .replace(/^[\s>]+/, '')
    )
      return;
    const [start = '', margin = '', hashes] =
      (this.isComparison(source) ? undefined : LINE_START.exec(source)) ?? [];
    // A list item may be a heading too: `1. ### What is it?`
    const [, number = '', inner] = /^(\d{1,6}[.)]\s{1,9})(#{1,6} )/.exec(source.slice(start.length)) ?? [];
    const text = number + source.slice(start.length + number.length + (inner?.length ?? 0));
    // Inside an item or a fold, a rule ends nothing.
    if ((this.isFolded || /^ {2}/.test(source)) && RULE.test(source.trim()) && !source.includes('<')) return;
    const whole = RULE.test(source.trim()) ? styled(source) : styledMarkdown(text, this.writer);
    const isHardBreak = /[^\\]\\$/.test(whole.text.slice(-2));
    let from = 0;
    for (const part of (isHardBreak ? whole.text.slice(0, -1) : whole.text).split('\n')) {
      this.add(sliced(whole, from, from + part.length), block, {
        margin,
        heading: from === 0 ? (hashes ?? inner)?.trim().length : undefined,
      });
      from += part.length + 1;
    }
  }
}
