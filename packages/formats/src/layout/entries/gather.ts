// Parts the lines into entries, each in its section and with the passage that it shares.
import { kindNamed } from '../../answers';
import { asks, isWrapped, type KeyItem, type Line, numberOf, partOf, restOf } from '../lines/line';
import { BOLD, sharedLook } from '../lines/styled';
import { withoutHeld } from '../lines/writer';
import type { Each } from '../pace';
import { citesSource } from '../structure/passage-cues';
import { shareOf } from '../tally';
import { CHAPTER_AFTER_NUMBER } from '../words';
import { type Entry, entryOf, type Option, optionOf, type Section, textOf, valueOf } from './entry';
import { preambleSizesIn } from './preambles';

/** Where a passage does not say how many questions share it, it reaches this far at most. */
const USUAL_REACH = 12;

export type Part =
  | { kind: 'entry'; entry: Entry }
  | { kind: 'keys'; line: Line; items: KeyItem[] }
  | { kind: 'heading'; line: Line }
  | { kind: 'stray'; lines: Line[] };

/** Headings of one shape are siblings. */
function shapeOf(line: Line): string {
  const counter =
    (line.opening?.kind === 'bullet' ? undefined : line.opening?.family) ??
    CHAPTER_AFTER_NUMBER.exec(line.text)?.[0].replace(/[\d一二三四五六七八九十 ]/g, '');
  const firstWord = /^\S+/.exec(line.text)?.[0] ?? '';
  const code = /\d/.test(firstWord)
    ? firstWord.replace(/\d+/g, '#').replace(/\p{L}/gu, 'a')
    : /^\S+ \S*\d/.test(line.text) && firstWord;
  return (
    counter ??
    (code ||
      `${line.opening?.kind} ${line.fontSize} ${sharedLook(line) & BOLD} ${line.text === line.text.toUpperCase()}`)
  );
}

class Outline {
  section: Section = { index: 0, path: [] };
  private open: { shape: string; level: number; title: string }[] = [];

  enter(line: Line): void {
    const title = withoutHeld(line.text).replace(/\s+/g, ' ').trim();
    const last = this.open.at(-1);
    if (isWrapped(line) && last) last.title += line.glue + title;
    else {
      const [shape, level] = [
        line.heading ? `level ${line.heading}` : shapeOf(line),
        line.heading ?? Infinity,
      ];
      const sibling = this.open.findIndex(
        (other) => other.shape === shape || (level < Infinity && other.level >= level),
      );
      this.open = [...(sibling < 0 ? this.open : this.open.slice(0, sibling)), { shape, level, title }].slice(
        -8,
      );
    }
    const kindOf = ({ title: words }: { title: string }) => {
      const name = words.replace(/[(（].*/, '');
      return name.length < 40 ? kindNamed(name) : undefined;
    };
    const topics = this.open.filter(
      (heading) => !kindOf(heading) && !/^.{0,4}\S{2,4}[题題](?:$|[(（:： ])|名词解释/.test(heading.title),
    );
    const innermost = this.open.at(-1);
    const kind = innermost && (kindOf(innermost) ?? (/名词解释/.test(innermost.title) ? 'open' : undefined));
    this.section = {
      index: this.section.index + 1,
      path: topics.map((heading) => heading.title).filter(Boolean),
      kind,
    };
  }
}

/** The last of a group may give the keys of all, in their order: `Answer: C, D, B`. */
function shareKey(group: readonly Entry[]): void {
  const last = group.at(-1);
  const [first, ...remarks] = last?.answers[0] ?? [];
  const letters = first && /^[A-H\W]+$/.test(first.text) ? [...first.text.matchAll(/[A-H]/g)] : [];
  if (!last || !first || letters.length !== group.length) return;
  if (group.some((entry) => entry !== last && entry.answers.length > 0)) return;
  for (const [at, { index }] of letters.entries())
    Object.assign(group[at] as Entry, {
      answers: [[partOf(first, index, index + 1), ...remarks]],
      explanation: last.explanation,
    });
}

/** Shared options go to the questions that have none, and the rest of the passage into every stem. */
function share(passage: Line[], following: Entry[]): boolean {
  const [first] = passage;
  // Such as the end of a table of contents.
  const isTitle = (line: Line) => numberOf(line)?.name && !restOf(line);
  if (!first?.sharedBy && passage.every(isTitle)) return false;
  const restart = following.findIndex(
    (entry, at) =>
      at > 0 &&
      (entry.number ?? Infinity) <= (following[at - 1]?.number ?? 0) &&
      !/\d\p{L}$/u.test(entry.reference ?? ''),
  );
  const run = following.slice(0, restart < 0 ? undefined : restart);
  const cited = run
    .slice(0, USUAL_REACH)
    .reduce((last, entry, at) => (citesSource(textOf(entry.stem)) ? at : last), 0);
  // Statements that stand above a question are for those that point at them.
  const isBareList = passage.length > 1 && passage.every(({ list }) => list && !list.isLikely);
  const group = run.slice(
    0,
    first?.sharedBy || (run.length <= USUAL_REACH && !isBareList ? run.length : cited + 1),
  );

  const list = passage.find((line) => line.list?.isLikely)?.list;
  const from =
    list && group.every(({ options }) => options.length === 0) ? passage.indexOf(list.items[0] as Line) : -1;
  const options: Option[] = [];
  for (const line of from < 0 ? [] : passage.slice(from)) {
    if (line.list === list) options.push(optionOf(line));
    else options.at(-1)?.lines.push(line);
  }
  const text = from < 0 ? passage : passage.slice(0, from).filter(({ text }) => text.length > 30);
  const isNumbered =
    first && numberOf(first)?.doubtful === false && restOf(first) && !first.sharedBy && !isBareList;
  for (const entry of group) {
    entry.passage = isNumbered && text[0] === first ? [valueOf(first), ...text.slice(1)] : text;
    if (options.length > 0) entry.options = options;
  }
  shareKey(group);
  return group.length > 0;
}

/** What asks nothing above question 1: titles, or the numbered rules on the cover of a paper of choice questions. */
function withCoverSetAside(parts: Part[]): Part[] {
  const entries = parts.flatMap((part) => (part.kind === 'entry' ? part.entry : []));
  const numbered = entries.findIndex(({ number }) => number !== undefined);
  const first =
    numbered > 0
      ? numbered
      : entries.findIndex(({ options, answers }) => options.length + answers.length > 0);
  const cover = new Set(entries.slice(0, Math.max(0, first)));
  const isCover =
    entries[first]?.number === 1 &&
    shareOf(entries.slice(first, 2 * first + 10), ({ options, number }) =>
      numbered > 0 ? number : options.length,
    ) > 0.8 &&
    [...cover].every(
      ({ lines, stem, section, options }) =>
        !section.kind &&
        !lines[0]?.said &&
        !stem.some(({ text }) => asks(text)) &&
        !(numbered > 0 && options.length > 0),
    );
  return parts.map((part) =>
    isCover && part.kind === 'entry' && cover.has(part.entry)
      ? { kind: 'stray', lines: part.entry.lines }
      : part,
  );
}

export async function gatherParts(lines: readonly Line[], each: Each): Promise<Part[]> {
  const parts: Part[] = [];
  const outline = new Outline();
  let open: { kind: 'entry' | 'stray' | 'passage'; lines: Line[]; preamble?: Line[] } | undefined;
  const preambleSizeAt = preambleSizesIn(lines);
  let sharing: { passage: Line[]; following: Entry[] } | undefined;

  function endSharing(): void {
    if (sharing && !share(sharing.passage, sharing.following))
      parts.push({ kind: 'stray', lines: sharing.passage });
    sharing = undefined;
  }
  function close(): void {
    if (open?.kind === 'entry') {
      const entry = entryOf(open.lines, outline.section, open.preamble);
      parts.push({ kind: 'entry', entry });
      if (sharing && sharing.following.length <= 40) sharing.following.push(entry);
    } else if (open?.kind === 'stray') parts.push({ kind: 'stray', lines: open.lines });
    else if (open) sharing = { passage: open.lines, following: [] };
    open = undefined;
  }
  function start(kind: 'entry' | 'stray' | 'passage', line: Line, above: readonly Line[] = []): void {
    const preamble: Line[] = [];
    while (above.includes(open?.lines.at(-1) as Line)) preamble.unshift(open?.lines.pop() as Line);
    close();
    if (kind === 'passage') endSharing();
    open = { kind, lines: [line], preamble };
  }

  await each(lines, (line, at) => {
    if (line.role === 'heading' || line.keys) {
      close();
      if (sharing?.following.length) endSharing();
      if (!line.keys && !line.headsKey) outline.enter(line);
      parts.push(line.keys ? { kind: 'keys', line, items: line.keys } : { kind: 'heading', line });
    } else if (line.role === 'question') start('entry', line, lines.slice(at - preambleSizeAt(at), at));
    else if (line.role === 'passage' && (open?.kind !== 'passage' || line.sharedBy !== undefined))
      start('passage', line);
    else if (line.form === 'rule') {
      if (line.role === 'ignored') return;
      line.role = 'ignored';
      const below = lines[at + 1];
      const goesOn =
        below?.field ?? below?.list?.isLikely ?? (open?.kind !== 'entry' || open.lines.length === 1);
      if (!goesOn) close();
    } else if (open) open.lines.push(line);
    else start('stray', line);
  });
  close();
  endSharing();
  return withCoverSetAside(parts);
}
