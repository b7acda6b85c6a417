// Finds what belongs to the page and to no question: running heads and feet, page numbers and contents.
import { DOT_LEADER } from '../../pdf/spacing';
import type { Each } from '../pace';
import { addTo, commonest, countOf, groupsOf, shareOf } from '../tally';
import { PAGE_NUMBER } from '../words';
import { type Line, numberOf } from './line';
import { findOnPages, isInMargin, isStructure } from './page-edges';

const LONGEST = 200;
/** A line of a table of contents, or "Back to top". */
const LINK_WITHIN_PAGE = /^\[.*\]\(#[^()\s]*\)$/;
/** What a marked test prints with each question. */
const SCORE = /^\d{1,3}(?:[.,]\d{1,2})? ?(?:分|points?|pts|marks?)$/i;
/** The end of a line in a printed table of contents. A chapter's line may have no dots. */
const LEADS_TO_PAGE = new RegExp(`(?:${DOT_LEADER.source}\\s*|\\t)(\\d{1,4})$`);
const FEWEST_CHAPTERS = 4;
/** In lines. A long title wraps, or leaves no room for dots. */
const FURTHEST_CHAPTER = 4;

const titleOf = ({ text }: Line) => text.slice(0, 60).replace(/\P{L}/gu, '').slice(0, 15).toLowerCase();

/** Dots lead from each title to its page, and the pages never go back. Unlike questions with their marks, titles come again. */
async function findContents(lines: readonly Line[], each: Each): Promise<void> {
  const lists: { at: number; page: number }[][] = [];
  await each(lines, ({ text }, at) => {
    const page = Number(LEADS_TO_PAGE.exec(text.slice(-20))?.[1]);
    const last = lists.at(-1)?.at(-1);
    if (last && at - last.at <= FURTHEST_CHAPTER && page >= last.page) lists.at(-1)?.push({ at, page });
    else if (page) lists.push([{ at, page }]);
  });
  const stretches = lists
    .map((list) => lines.slice(list[0]?.at, (list.at(-1)?.at ?? 0) + 1))
    .filter(
      (listed) =>
        countOf(listed, ({ text }) => DOT_LEADER.test(text)) >= Math.max(FEWEST_CHAPTERS, listed.length / 3),
    );
  if (stretches.length === 0) return;
  const titles = new Set<string>();
  const inContents = new Set(stretches.flat());
  await each(lines, (line) => !inContents.has(line) && titles.add(titleOf(line)));
  for (const listed of stretches)
    if (shareOf(listed, (line) => titles.has(titleOf(line))) > 0.25)
      for (const line of listed) line.role = 'ignored';
}

/** In text that was copied from pages: numbers that stand alone and count up, beside questions that have their own. */
function findPageNumbers(lines: readonly Line[]): void {
  const bare = lines.flatMap((line, at) =>
    !line.field && /^\d{1,4}$/.test(line.text) ? { at, value: Number(line.text) } : [],
  );
  const chains = new Map<number, number[]>();
  for (const { at, value } of bare) {
    const chain = chains.get(value - 1) ?? [];
    if (at - (chain.at(-1) ?? -Infinity) < 3) continue;
    chains.delete(value - 1);
    chain.push(at);
    if (chain.length >= (chains.get(value)?.length ?? 0)) chains.set(value, chain);
  }
  const longest = [...chains.values()].reduce(
    (best, chain) => (chain.length > best.length ? chain : best),
    [],
  );
  const numbered = countOf(lines, (line) => numberOf(line)?.doubtful === false);
  if (longest.length < 3 || longest.length < bare.length / 3 || numbered < longest.length) return;

  const beside = longest.flatMap((at) => lines.slice(Math.max(0, at - 2), at + 3));
  const titles = [...groupsOf(beside, ({ text }) => text).values()].filter(
    (group) => group.length > 0.6 * longest.length,
  );
  const furniture = [
    ...longest.flatMap((at) => lines[at] ?? []),
    ...titles.flat().filter((line) => !isStructure(line)),
  ];
  for (const line of furniture) line.role = 'ignored';
}

/** In text that was copied from pages: a line that comes back about once a page, wherever a question happens to be. */
async function findRunningTitles(lines: readonly Line[], each: Each): Promise<void> {
  const places = new Map<string, number[]>();
  await each(lines, (line, at) => {
    const isWorded =
      line.text.length >= 8 && line.text.length <= LONGEST && !line.form && !/[;{}?？:：]$/.test(line.text);
    if (isWorded && !isStructure(line) && line.opening?.kind !== 'bullet')
      addTo(places, line.text.replace(/\d+/g, '#'), at);
  });
  const placeOf = (line?: Line) =>
    line?.opening?.kind === 'letter'
      ? line.opening.written
      : (line?.opening?.kind ?? line?.label?.name ?? '');
  await each([...places.values()], (own) => {
    if (own.length < 4) return;
    const gaps = own.slice(1).map((at, index) => at - (own[index] ?? 0));
    const usual = [...gaps].sort((left, right) => left - right)[gaps.length >> 1] ?? 0;
    const isEven = usual >= 12 && shareOf(gaps, (gap) => gap > 0.6 * usual && gap < 1.5 * usual) > 0.75;
    const below = own.map((at) => placeOf(lines[at + 1]));
    if (isEven && new Set(below).size > 2 && commonest(below).share < 0.7)
      for (const at of own) (lines[at] as Line).role = 'ignored';
  });
}

export async function findFurniture(lines: readonly Line[], isPrinted: boolean, each: Each): Promise<void> {
  const footers = new Map<string, Line[]>();
  const scores: Line[] = [];
  await each(lines, (line, at) => {
    if (line.text.endsWith(')') && LINK_WITHIN_PAGE.test(line.text.slice(line.opening?.end)))
      line.role = 'ignored';
    if (line.text.length > 100) return;
    // "- 1" in the middle of a page is an item of a list.
    const isInBody = line.box && !isInMargin(line) && /^- ?\d+$/.test(line.text);
    if (PAGE_NUMBER.test(line.text) && !isInBody) line.role = 'ignored';
    if (
      SCORE.test(line.text) &&
      !SCORE.test(lines[at - 1]?.text ?? '') &&
      !SCORE.test(lines[at + 1]?.text ?? '')
    )
      scores.push(line);
    // Such as "3 of 19 Biology", where only the first number changes.
    const footer = /^(?:page )?\d+ (of \d+.*)/i.exec(line.text)?.[1];
    if (footer) addTo(footers, footer, line);
  });
  for (const group of footers.values()) if (group.length > 2) for (const line of group) line.role = 'ignored';
  if (scores.length > Math.max(4, lines.length / 50)) for (const line of scores) line.role = 'ignored';
  await findContents(lines, each);
  if (isPrinted) return findOnPages(lines, each);
  findPageNumbers(lines);
  await findRunningTitles(
    lines.filter(({ role }) => role !== 'ignored'),
    each,
  );
}
