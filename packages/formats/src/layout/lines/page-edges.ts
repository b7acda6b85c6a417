// Finds the running heads, feet and numbers of printed pages: by what comes back, and by what stands clear of the text.
import { WORD } from '../../pdf/pieces';
import type { Each } from '../pace';
import { addTo, commonest, groupsOf, sampleOf, shareOf } from '../tally';
import { fieldNamed } from '../words';
import { asks, type Line, numberOf } from './line';
import { withoutHeld } from './writer';

/** In shares of a page's height, at the top and at the bottom: where furniture may stand, and where hardly anything else does. */
const MARGIN = 0.15;
const RIM = 0.065;
/** In shares of a page's height: how far the same line may lie from itself on another page, and how far from the text. */
const SHIFT = 0.015;
const CLEARANCE = 0.018;
const LONGEST = 200;
/** What a browser prints in the corners of a page: the time, the address, and the page's number. */
const FROM_BROWSER =
  /^\d{1,4}[./]\s?\d\d?[./]\s?\d{1,4}\.?,? \d\d?:\d\d|^(?:https?|file|about):\S+(?:\t|$)|^\d{1,3}\/\d{1,3}$/;
const ADDRESS = /www\.|https?:\/\/|©/i;

const topOf = ({ box }: Line) => box?.top ?? 0.5;
const depthOf = ({ box }: Line) => (box ? Math.min(box.bottom, 1 - box.top) : 0.5);
const isAtTop = (line: Line) => topOf(line) < MARGIN;
export const isInMargin = (line: Line): boolean => Math.abs(topOf(line) - 0.5) > 0.5 - MARGIN;
const isIgnored = (line?: Line) => line?.role === 'ignored';

/** It would be missed, however often it comes at the edge of a page. */
export function isStructure(line: Line): boolean {
  const { opening, label } = line;
  if (label && fieldNamed(label.name)) return true;
  return (
    opening !== undefined &&
    opening.kind !== 'bullet' &&
    !opening.doubtful &&
    line.text.length > opening.end + (numberOf(line)?.name ? -1 : 0)
  );
}

/** A head or foot has the page's number at one end, apart from words that may be any. */
const isPartOfQuestion = (line: Line) =>
  isStructure(line) && !(/^\d+\t|\t\d+$/.test(line.text) && !asks(line.text.replace(/^\d+\t/, '')));

/** The text, and the text with a number that keeps step with the page. */
function signaturesOf({ text, page = 0 }: Line): string[] {
  const compact = (withoutHeld(text).trim() || text).replace(/\s+/g, '');
  const numbers = [...compact.matchAll(/\d+/g)].slice(0, 6);
  const masked = compact.replace(/\d+/g, '#');
  return [compact, ...numbers.map(([digits], at) => `${masked} ${at} ${Number(digits) - page}`)];
}

/** Lines that are alike but for the page's number. A small page may have been printed on a large sheet. */
const countsPages = (alike: Line[]) =>
  alike[0]?.text !== alike[1]?.text &&
  alike.every((line) => depthOf(line) < 2 * MARGIN && !isStructure(line) && !asks(line.text));

/** The part of a running head that changes with the chapter stands between the parts that do not. */
function ignoreChapterHeads(lines: readonly Line[]): void {
  const enclosed = lines.filter(
    (line, at) =>
      isAtTop(line) &&
      [lines[at - 1], lines[at + 1]].every((other) => isIgnored(other) && other?.page === line.page),
  );
  for (const group of groupsOf(enclosed, ({ text }) => text).values())
    if (group.length > 1) for (const line of group) line.role = 'ignored';
}

async function ignoreRepeated(lines: readonly Line[], each: Each): Promise<void> {
  const alike = new Map<string, Line[]>();
  const runsOn = new Set<Line>();
  await each(lines, (line, at) => {
    const below = lines[at + 1];
    if (
      below &&
      below.page === line.page &&
      below.glue === '\n' &&
      Math.abs((below.fontSize ?? 0) - (line.fontSize ?? 0)) < 0.5 &&
      isAtTop(line) &&
      depthOf(line) >= RIM &&
      !line.text.includes('\t')
    )
      runsOn.add(line);
    if (!line.box || line.text.length > LONGEST || (isPartOfQuestion(line) && !numberOf(line))) return;
    // A running head may start with a year or a code, but then always with the same.
    const start = isPartOfQuestion(line) ? numberOf(line)?.written : '';
    for (const signature of signaturesOf(line)) addTo(alike, start + signature, line);
  });
  const pages = lines.at(-1)?.page ?? 1;
  await each([...alike.values()], (group) => {
    if (group.length < 2) return;
    const usualTop = (commonest(group.map((line) => Math.round(100 * topOf(line)))).value ?? 0) / 100;
    const level = group.filter((line) => Math.abs(topOf(line) - usualTop) < SHIFT);
    const count = new Set(level.map(({ page }) => page)).size;
    // Like questions may top a few slides, but the head of a few pages stands clear of their text.
    if (count <= pages / 2 && level.some((line) => isPartOfQuestion(line) || runsOn.has(line))) return;
    const isRegular = level.some(isInMargin)
      ? count >= Math.min(3, Math.max(2, pages / 2)) &&
        (level.length > 0.6 * group.length || count > pages / 2)
      : count > Math.max(2, pages / 2) && (ADDRESS.test(group[0]?.text ?? '') || countsPages(level));
    if (isRegular) for (const line of level) line.role = 'ignored';
  });
}

/** TeX leaves much room under the number of a page. */
const mayBeFurniture = (line: Line) =>
  line.text.length <= LONGEST &&
  (isInMargin(line) || (depthOf(line) < 2 * MARGIN && /^\d+$/.test(line.text)));

/** The lines at the top and the bottom of a page that a gap parts from all its other text. */
function outermostOf(page: readonly Line[]): Line[] {
  const kept = page.filter((line) => line.box && !isIgnored(line)).sort((a, b) => topOf(a) - topOf(b));
  return [kept, [...kept].reverse()].flatMap((inward) => {
    const level = inward.filter((line) => Math.abs(topOf(line) - topOf(inward[0] ?? line)) < SHIFT / 3);
    const [outer, inner] = [level.at(-1)?.box, inward[level.length]?.box];
    const isClear =
      outer && inner && Math.max(outer.top - inner.bottom, inner.top - outer.bottom) > CLEARANCE;
    return isClear ? level.filter(mayBeFurniture) : [];
  });
}

/** How far the number at either end of a line is ahead of its page. */
const leadsOf = ({ text, page = 0 }: Line): number[] =>
  [
    /^\W{0,3}(\d{1,4})(?=\W{0,3}$|\t| ?[|•·/]| \p{L}{2,3} \d+$)/u,
    /(?:^|[\t•·|–-] ?|\p{L}\. ?)(\d{1,4})(?: ?\S{1,3} ?\d{1,4})?\W{0,3}$/u,
  ].flatMap((number) => {
    const digits = number.exec(text)?.[1];
    return digits ? Number(digits) - page : [];
  });

/** The last answer on a page may be a number too, but it starts where the text does. */
const isLoneNumber = (line: Line) =>
  /^\D{0,8}\d+(?:\D{1,5}\d+)?\W{0,3}$/.test(line.text) &&
  ((line.box?.left ?? 0) > 0.4 || depthOf(line) < RIM);

/** A head may change with every page, and that of a short file never comes back. */
async function ignoreOutermost(lines: readonly Line[], each: Each): Promise<void> {
  const pages = [...groupsOf(lines, ({ page }) => page).values()];
  const outermost: Line[] = [];
  await each(pages, (page) => outermost.push(...outermostOf(page)), lines.length / pages.length);
  const loose = outermost.filter((line) => !isPartOfQuestion(line) && !asks(line.text) && line.fontSize);

  const placeOf = (line: Line) => `${Math.round(200 * topOf(line))} ${line.fontSize}`;
  const known = groupsOf(lines.filter(isIgnored), placeOf);
  const unknown = groupsOf(loose, placeOf);
  const leads = groupsOf(
    loose.flatMap((line) => [...new Set(leadsOf(line))]),
    (lead) => lead,
  );
  const sizes = sampleOf(lines).flatMap((line) => (depthOf(line) < RIM ? [] : (line.fontSize ?? [])));
  const usualSize = commonest(sizes).value ?? 0;
  const isNumbered = (line: Line) =>
    leadsOf(line).some(
      (lead) =>
        (leads.get(lead)?.length ?? 0) > Math.max(2, pages.length / 2) || (lead === 0 && isLoneNumber(line)),
    );
  const apart = new Set(outermost);
  const text = lines
    .filter((line) => line.box && !isIgnored(line) && !apart.has(line))
    .map(topOf)
    .sort((a, b) => a - b);
  // A cover or a large figure may reach further.
  const few = Math.floor(pages.length / 5);
  const isBeyondText = (line: Line) =>
    topOf(line) < (text[few] ?? 0) - SHIFT || topOf(line) > (text.at(-1 - few) ?? 1) + SHIFT;
  await each(loose, (line) => {
    const size = (line.fontSize ?? 0) / usualSize;
    const isUnusual = shareOf(sizes, (other) => other === line.fontSize) < 0.1;
    const isSmallPrint = depthOf(line) < RIM && ((size < 0.9 && isUnusual) || line.text.includes('©'));
    const [heads = 0, others = 0] = [known, unknown].map((byPlace) => byPlace.get(placeOf(line))?.length);
    // On pages with no head, the text itself starts there.
    const isWhereOthersAre =
      heads > Math.max(1, pages.length / 4) && (isUnusual || (isBeyondText(line) && others < heads / 2));
    const mayBeTitle = size > 1.15 && !isLoneNumber(line);
    if (!mayBeTitle && (isSmallPrint || isWhereOthersAre || isNumbered(line))) line.role = 'ignored';
  });
}

/** Columns cut a head or foot in two, of which one part may be known, or the whole on other pages. */
function ignoreOtherParts(lines: readonly Line[]): void {
  const placeOf = (line: Line) => `${line.page} ${Math.round(200 * topOf(line))} ${line.fontSize}`;
  const known = lines.filter((line) => isIgnored(line) && isInMargin(line));
  const places = new Set(known.map(placeOf));
  const parts = new Set(known.flatMap(({ text }) => text.split('\t')).filter((part) => WORD.test(part)));
  for (const line of lines.filter((each) => depthOf(each) < RIM))
    if (parts.has(line.text) || (places.has(placeOf(line)) && !isPartOfQuestion(line))) line.role = 'ignored';
}

export async function findOnPages(lines: readonly Line[], each: Each): Promise<void> {
  await each(lines, (line) => {
    if (depthOf(line) < RIM && FROM_BROWSER.test(line.text)) line.role = 'ignored';
  });
  await ignoreRepeated(lines, each);
  ignoreChapterHeads(lines);
  await ignoreOutermost(lines, each);
  ignoreOtherParts(lines);
}
