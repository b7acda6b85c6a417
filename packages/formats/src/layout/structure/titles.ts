// Finds the titles among questions that are known already: the short lines that are set apart above them.
import {
  asks,
  endsSentence,
  isAside,
  isItem,
  isLoose,
  isWrapped,
  type Line,
  nearest,
  numberOf,
  restOf,
} from '../lines/line';
import { BOLD, sharedLook } from '../lines/styled';
import { withoutHeld } from '../lines/writer';
import type { Each } from '../pace';
import { addTo, commonest, sampleOf, shareOf } from '../tally';
import { LONGEST_TITLE } from './headings';

/** In points. */
const LARGER = 0.9;
const WELL_LARGER = 1.14;
/** In lines, from a title to its first question. Some text may introduce the section. */
const NEAR = 4;

const MOST_TITLE_LINES = 6;
const RARE = 0.34;
const FEWEST_RESTARTS = 3;
const TOPIC = /^[\p{Lu}\p{Lo}][\p{L}\p{M}&/'’-]*(?: [\p{L}\p{M}&/'’–-]+){0,4}(?: \d{1,2})?[:：]?$/u;

const isBrief = (text: string) =>
  text.length > 1 && text.length <= LONGEST_TITLE && !/[.。?？!,，;；]$/.test(text);

const sizeOf = (lines: readonly Line[]) =>
  commonest(sampleOf(lines).flatMap(({ fontSize }) => fontSize ?? [])).value ?? Infinity;
const startsPart = (line: Line | undefined) => /^(?:question|heading|passage)$/.test(line?.role ?? '');

/** Type that is well larger than the questions and their text is that of titles, if it mostly comes just above a question. */
export async function findLargeTitles(lines: readonly Line[], each: Each): Promise<void> {
  const starts = lines.filter(({ role }) => role === 'question');
  const least = WELL_LARGER * Math.max(sizeOf(starts), sizeOf(lines));
  const sizes = new Map<number, { line: Line; distance: number }[]>();
  await each(lines, (line, at) => {
    const { fontSize = 0, role } = line;
    if (fontSize < least || line.said || line.form || !isBrief(withoutHeld(line.text))) return;
    const next = nearest(lines, at, 1, (other) => !isLoose(other) || other.list);
    const below = lines[next];
    const isTitle =
      role === 'question'
        ? next === at + 1 && numberOf(below)?.value === 1 && !asks(line.text)
        : role === 'heading' || (isLoose(line) && !isWrapped(line) && !line.list);
    if (isTitle && startsPart(below) && below?.fontSize !== fontSize)
      addTo(sizes, Math.round(fontSize), { line, distance: next - at });
  });
  for (const own of sizes.values())
    if (
      own.length <= Math.max(2, starts.length / 2) &&
      shareOf(own, ({ distance }) => distance <= NEAR) >= 0.5
    )
      for (const { line } of own) line.role = 'heading';
}

/** `E1A Operating standards` above `E1A01`, or `2.3 Waves` above `2.3.1`. */
function namesGroupOf({ text }: Line, start: Line): boolean {
  const reference = numberOf(start)?.written ?? '';
  return (
    /\D/.test(reference) &&
    text.split(/[\s:–]+/, 2).some((word) => word.length > 1 && /\d/.test(word) && reference.startsWith(word))
  );
}

/** A few words with no stop, after text that had come to its end. */
const namesTopic = (line: Line | undefined, above: Line | undefined) =>
  line?.role === 'text' &&
  !line.opening &&
  above &&
  TOPIC.test(line.text) &&
  (/[.。!]$/.test(above.text) || above.list?.items.at(-1) === above);

/** What the file has shown of its titles. */
interface Precedents {
  /** How those so far were numbered. */
  families: Set<string | undefined>;
  /** So few questions end in a line like a topic's name that it is no part of them. */
  areTopicsRare: boolean;
  /** A brief line stands apart between nearly every question 1 and the question before, and between few others. */
  areRestartsTitled: boolean;
}

const familyOf = ({ opening }: Line) => (opening?.kind === 'bullet' ? undefined : opening?.family);

function looksLikeTitle(
  line: Line,
  above: Line | undefined,
  start: Line,
  { families, areTopicsRare, areRestartsTitled }: Precedents,
): boolean {
  const text = withoutHeld(line.text);
  if (line.heading) return !start.heading || line.heading <= start.heading;
  const isListed =
    line.opening?.kind === 'bullet' ||
    line.list?.items[2] ||
    (numberOf(line) && above?.role === 'text' && familyOf(line) === familyOf(above));
  if (!isBrief(text) || isListed) return false;
  const isLarger = (line.fontSize ?? 0) > (start.fontSize ?? Infinity) + LARGER;
  const isBolder = (sharedLook(line) & ~sharedLook(start) & BOLD) !== 0;
  const isCounted = isItem(line) && !line.list;
  const standsApart =
    (line.glue === '\n\n' || (above && above.page !== line.page)) &&
    /^[^\p{Ll}]/u.test(text) &&
    text.split(' ').length < 9 &&
    !/=|[:：]./.test(text);
  const endsOptions =
    !above ||
    above.form === 'rule' ||
    above.role === 'heading' ||
    Boolean(above.list?.isLikely) ||
    (above.field === 'answer' && restOf(above).length < 9);
  const signs = [
    isLarger,
    isLarger,
    isBolder,
    isCounted,
    isCounted && families.has(familyOf(line)),
    standsApart,
    numberOf(start)?.value === 1,
    numberOf(start)?.value === 1 && areRestartsTitled && line.glue === '\n\n',
    endsOptions || (areTopicsRare && namesTopic(line, above)),
    /^[^\p{Ll}]*\p{Lu}{4}[^\p{Ll}]*$/u.test(text),
  ];
  return signs.filter(Boolean).length >= 2;
}

/** A start that stands out, asks nothing, and has the first question of a section just below it. */
const headsSection = (start: Line, below: Line | undefined) =>
  (below?.role === 'heading' || (below?.role === 'question' && (numberOf(below)?.value ?? 1) === 1)) &&
  start.role === 'question' &&
  !start.said &&
  (start.heading || sharedLook(start) & BOLD) &&
  !asks(restOf(start)) &&
  start.text.length < LONGEST_TITLE;

/** Goes up from the start at `at`, paragraph by paragraph, for as long as they are titles. */
function markTitlesAbove(lines: readonly Line[], at: number, start: Line, precedents: Precedents): void {
  for (let end = at, first = at - 1; end > at - MOST_TITLE_LINES; end = first--) {
    while (first > end - MOST_TITLE_LINES && lines[first] && isWrapped(lines[first] as Line)) first--;
    const [line, above] = [lines[first], lines[first - 1]];
    if (
      !line ||
      !(isLoose(line) || line.role === 'heading' || line.form === 'rule') ||
      line.said ||
      isAside(line)
    )
      return;
    // The line under a question or an empty label is its stem or its answer.
    const opensSection =
      numberOf(start)?.value === 1 &&
      (precedents.areRestartsTitled || (numberOf(line)?.name && precedents.families.has(familyOf(line))));
    if (
      (above?.role === 'question' && !opensSection) ||
      (above && (above.field || above.list) && !restOf(above))
    )
      return;
    if (above?.role === 'text' && /[:：]$/.test(above.text) && !line.heading) return;
    const introducesSection =
      end === at &&
      numberOf(start)?.value === 1 &&
      above &&
      isLoose(above) &&
      (above.heading || (numberOf(above)?.doubtful === false && sharedLook(above) & BOLD)) &&
      endsSentence(line.text);
    if (line.role !== 'text' || line.form || introducesSection) continue;
    if (!namesGroupOf(line, start) && !(first === end - 1 && looksLikeTitle(line, above, start, precedents)))
      return;
    precedents.families.add(familyOf(line));
    for (const part of lines.slice(first, end)) part.role = 'heading';
  }
}

export async function findTitles(lines: readonly Line[], each: Each): Promise<void> {
  await findLargeTitles(lines, each);
  const places = lines.flatMap(({ role }, at) => (role === 'question' || role === 'passage' ? at : []));
  const areTopicsRare = shareOf(sampleOf(places), (at) => namesTopic(lines[at - 1], lines[at - 2])) < RARE;
  const isUnderBrief = (at: number) => {
    const above = lines[at - 1];
    return (
      lines[at - 2]?.role === 'question' &&
      above &&
      isLoose(above) &&
      above.glue === '\n\n' &&
      isBrief(above.text)
    );
  };
  const restarts = places.filter((at) => numberOf(lines[at])?.value === 1);
  const others = sampleOf(places).filter((at) => numberOf(lines[at])?.value !== 1);
  const areRestartsTitled =
    restarts.length >= FEWEST_RESTARTS &&
    shareOf(restarts, isUnderBrief) > 0.7 &&
    shareOf(others, isUnderBrief) < 0.1;
  const precedents: Precedents = { families: new Set(), areTopicsRare, areRestartsTitled };
  await each(places, (at) => {
    const start = lines[at] as Line;
    if (headsSection(start, lines[at + 1])) start.role = 'heading';
    markTitlesAbove(lines, at, start, precedents);
  });
}
