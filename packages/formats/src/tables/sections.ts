// Finds what a table's rows say about the questions under them: a heading, a kind of question or a shared case.
import { kindNamed, type KindOfQuestion } from '../answers';
import { shareOf } from '../layout/tally';
import type { Entry, EntryCells } from './entries';
import { asks, lengthOf } from './layout/profile';
import { filledCells, loneCell, type Row, type Table } from './table';

export interface Section {
  heading?: string;
  kind?: KindOfQuestion;
  passage?: string;
}

const LONGEST_HEADING = 80;
/** A text with more questions under it than this is more likely an instruction than their case. */
const MOST_UNDER_A_CASE = 10;
const COUNT = /^(?=.{0,60}(?:next|following|selanjutnya|siguientes|nächsten|suivantes))\D+ ([2-9]) \D+$/i;
const NAMES_A_CASE = /^.{0,12}(?:\bcase\b|stimulus|passage|scenario|案例|材料|病例|阅读|共用题干)/i;
const SHORTEST_CASE = 20;
const RANGE = /(\d+)\s*(?:[-–—~～至]|to|and)\s*(\d+)/;

/** How many of the entries under a text it belongs to, going by the range that it names or by where they end. */
function reachOf(text: string, below: Entry[], ends: (entry: Entry) => unknown): number {
  const untilNext = [...below.map((entry) => !!ends(entry)), true].indexOf(true);
  const [, first, last] = RANGE.exec(text.slice(0, 40)) ?? RANGE.exec(text.slice(-25)) ?? [];
  const named = /question|item|题|題|pregunta|frage|câu/i.test(text) ? Number(last) - Number(first) + 1 : NaN;
  if (named > 1 && named <= untilNext) return named;
  return untilNext <= MOST_UNDER_A_CASE ? untilNext : 0;
}

/** Follows the entries from the top. `section` is always that of the one last passed. */
export class Sections {
  readonly section: Section;
  private caseEndsAt = 0;
  /** Among cards, a lone cell is a card without its back. */
  private readonly hasHeadings: boolean;
  /** A column of cases in which each is written only beside the first of its questions. */
  private readonly casesCarryOn: boolean;
  /** A column for the main question, and one for its parts. */
  private readonly hasParts: boolean;

  constructor(
    private readonly table: Table,
    private readonly cells: EntryCells,
    private readonly entries: Entry[],
    sample: Row[],
  ) {
    const title = table.rows[table.header - 1];
    this.section = { kind: kindNamed((title && loneCell(title))?.slice(0, 20) ?? '') };
    const isWide =
      table.roles.includes('option') || shareOf(sample, (row) => filledCells(row).length > 2) > 0.4;
    this.hasHeadings = isWide && table.cells !== 'exported';
    this.hasParts = cells.namesOf('stem').length > 1;
    const top = entries.slice(0, 300);
    const starts = top.flatMap((entry, at) => (cells.text(entry, 'passage') ? [at] : []));
    const sizes = starts.map((start, nth) => (starts[nth + 1] ?? top.length) - start);
    this.casesCarryOn =
      starts[0] === 0 &&
      starts.length > 1 &&
      shareOf(sizes, (size) => size > 1 && size <= MOST_UNDER_A_CASE) >= 0.9;
  }

  private openCase(at: number, text: string, ends: (entry: Entry) => unknown): boolean {
    const reach = reachOf(text, this.entries.slice(at + 1, at + 2 + MOST_UNDER_A_CASE), ends);
    if (reach > 0) [this.section.passage, this.caseEndsAt] = [text, at + 1 + reach];
    return reach > 0;
  }

  /** The notes before a long text that has no answer and no options. */
  private notesBeside(entry: Entry): string[] {
    const { cells } = this;
    const text = cells.text(entry, 'stem');
    const isBare = this.hasHeadings && text.length > SHORTEST_CASE && !cells.text(entry, 'answer');
    return isBare && !cells.options(entry).some(Boolean) && !/[?？]$/.test(text)
      ? entry[0].cells.slice(0, this.table.roles.indexOf('stem'))
      : [];
  }

  /** A case may have a row like any question's, with a note such as "For the next 3" or "Case study". */
  private isNotedCase(at: number, entry: Entry): boolean {
    const notes = this.notesBeside(entry);
    if (notes.length === 0) return false;
    const text = this.cells.text(entry, 'stem');
    const count = Number(notes.map((note) => COUNT.exec(note)?.[1]).find(Boolean));
    if (count && text.length > LONGEST_HEADING) {
      [this.section.passage, this.caseEndsAt] = [text, at + 1 + count];
      return true;
    }
    const ends = (next: Entry) => this.notesBeside(next).length > 0 || loneCell(next[0]);
    return notes.some((note) => NAMES_A_CASE.test(note)) && this.openCase(at, text, ends);
  }

  /** Says whether the entry only introduces others, and is no question itself. */
  pass(at: number, entry: Entry, lone: string | undefined): boolean {
    const { cells, section } = this;
    if (at >= this.caseEndsAt) section.passage = undefined;
    const passage = cells.text(entry, 'passage');
    const isBare = !!passage && !cells.text(entry, 'stem');
    if (passage && (isBare || this.casesCarryOn))
      return this.openCase(at, passage, (next) => cells.text(next, 'passage')) && isBare;
    if (this.hasParts) {
      const [main, part] = cells.all(entry, 'stem');
      const isUnanswered = !part && !cells.text(entry, 'answer') && !cells.options(entry).some(Boolean);
      if (main && isUnanswered && this.openCase(at, main, (next) => cells.all(next, 'stem')[0])) return true;
    }

    if (this.isNotedCase(at, entry)) return true;

    const mayHead = this.hasHeadings || (lone && lone.length < 20 && kindNamed(lone));
    if (!lone || !mayHead || at + 1 === this.entries.length || /[?？]$/.test(lone)) return false;
    if (entry[0].cells.findIndex((cell) => cell.trim()) > this.table.roles.indexOf('stem')) return false;
    if (lengthOf(lone.slice(0, 200)) > LONGEST_HEADING)
      return this.openCase(at, lone, (next) => next.length === 1 && loneCell(next[0]));
    if (asks(lone.replace(/[:：]$/, ''))) return false;
    section.kind = kindNamed(lone);
    if (!section.kind) section.heading = lone;
    return true;
  }
}
