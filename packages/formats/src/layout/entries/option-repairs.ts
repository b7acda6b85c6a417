// Cuts a question's options again where a slip of the typist hid one, going by how the file letters all the others.
import { narrowed, positionsOf } from '../lines/alphabets';
import { isWrapped, type Line, numberOf, partOf } from '../lines/line';
import { MOST_CUTS } from '../lines/option-cuts';
import type { Each } from '../pace';
import { commonest, countOf, sampleOf } from '../tally';
import { type Entry, linesOfOptions, type Option, optionOf, statedAnswerOf, textOf } from './entry';
import { takeTrailing } from './last-option';
import { plainOptionsIn } from './plain-options';

const FEWEST_QUESTIONS = 4;
const LEAST_LETTERED = 0.25;
const MOST_LINES = 40;
const LEAST_EVEN = 0.7;
const STOP = /[.)、:\]]/;
const AFTER_GAP = /(?:^|\t|\s\s|[\u3000-\u9fff]\s)$/;
const AFTER_WORD = /[A-Za-zÀ-ӿḀ-ỿ\d]$/;

interface Lettering {
  /** Those of the longest list, and one more. */
  letters: string;
  /** What follows each. */
  stop: string;
  /** How many options nearly all questions have, or 0. */
  count: number;
  pattern: RegExp;
}

/** Where an option may start. */
interface Site {
  /** The line, counted from the question's first, and the place in it. */
  row: number;
  at: number;
  end: number;
  letter: string;
  sign?: string;
  /** From the surest on: read already, after a gap with or without the usual stop, after one space, or after none. */
  kind: 'read' | 'apart' | 'unstopped' | 'inside' | 'touching';
}

const positionOf = ({ letter }: Site, { letters }: Lettering) =>
  letters.includes(letter) ? letters.indexOf(letter) : (positionsOf(letter)[0] ?? -1);
const inReadingOrder = (left: Site, right: Site) => left.row - right.row || left.at - right.at;

/** Numbers make options only later, where the file's habits allow it. */
function labelledOptionsOf({ options, stem }: Entry): Option[] {
  const isNumbered = options.length === 0 && stem.some((line) => line.list && numberOf(line));
  const own = isNumbered ? (plainOptionsIn(stem)?.options ?? []) : options;
  return own.every(({ label }) => label.length === 1) ? own : [];
}

function letteringOf(sample: readonly Entry[]): Lettering | undefined {
  const lists = sample
    .map((entry) => (entry.problem ? [] : labelledOptionsOf(entry)))
    .filter(({ length }) => length > 2);
  // Among written questions, letters more often count their parts.
  if (lists.length < Math.max(FEWEST_QUESTIONS, LEAST_LETTERED * sample.length)) return undefined;
  const written = lists.map((options) => options.map(({ label }) => label).join(''));
  const { value: usual = '' } = commonest(written);
  const longest = written.reduce((best, each) => (each.startsWith(best) ? each : best), usual);
  const letters = longest + String.fromCharCode(longest.charCodeAt(longest.length - 1) + 1);
  const stops = lists.map(([first]) => STOP.exec(narrowed(first?.head.text.slice(0, 6) ?? ''))?.[0] ?? '');
  const counts = commonest(lists.map(({ length }) => length));
  return {
    letters,
    stop: commonest(stops).value ?? '',
    count: (counts.share >= LEAST_EVEN && counts.value) || 0,
    pattern: new RegExp(`((?<!\\S)[-•] )?([*@+✓✔√])?[([]?([${letters}])( ?[.)、:\\],;]| )\\s*`, 'g'),
  };
}

function sitesIn(line: Line, row: number, from: number, { pattern, stop: usual }: Lettering): Site[] {
  if (line.form || line.said) return [];
  const text = narrowed(line.text);
  return [...text.matchAll(pattern)].flatMap((match): Site[] => {
    const [written, bullet, sign, letter = '', stop = ''] = match;
    const before = text.slice(Math.max(0, match.index - 2), match.index);
    const isApart =
      (bullet ?? AFTER_GAP.test(before)) && !(match.index === 0 && isWrapped(line) && !STOP.test(stop));
    const isUsual = stop.trim() === usual;
    const isDecimal = /^\d.\d/.test(text.slice(match.index, match.index + 3));
    if (isDecimal || match.index < from || !(isApart || isUsual)) return [];
    const apart = isUsual ? 'apart' : 'unstopped';
    const kind = isApart ? apart : AFTER_WORD.test(before) ? 'touching' : 'inside';
    return [{ row, at: match.index, end: match.index + written.length, letter, sign, kind }];
  });
}

/** `sure` with a site for each letter that they skip, and for those up to `reach` that the key names. */
function withGapsFilled(sure: Site[], all: Site[], reach: number, lettering: Lettering): Site[] | undefined {
  const filled: Site[] = [];
  const highest = Math.max(reach, ...sure.map((site) => positionOf(site, lettering) + 1));
  for (let position = 0; position < Math.max(highest, lettering.count); position++) {
    const letter = lettering.letters.charAt(position);
    const [last, next] = [filled.at(-1), sure.find((site) => positionOf(site, lettering) > position)];
    const between = all.filter(
      (site) =>
        site.letter === letter &&
        (!last || inReadingOrder(last, site) < 0) &&
        (!next || inReadingOrder(site, next) < 0),
    );
    // Nothing shows that there is a further option, so only a letter that stands apart will do.
    const kinds = position < highest ? ['unstopped', 'inside', 'touching'] : ['unstopped'];
    const fitting = kinds.map((kind) => between.filter((site) => site.kind === kind)).find(([one]) => one);
    const site =
      sure.find((each) => positionOf(each, lettering) === position) ??
      (fitting?.length === 1 ? fitting[0] : undefined);
    if (!site) return position < highest ? undefined : filled;
    filled.push(site);
  }
  return filled;
}

/** One letter is mistyped, or all count on from the question before. */
function isMereSlip(sites: readonly Site[], lettering: Lettering): boolean {
  const offsets = sites.map((site, at) => positionOf(site, lettering) - at);
  return (
    sites.length === lettering.count &&
    (countOf(offsets, Boolean) === 1 || offsets.every((offset) => offset >= sites.length))
  );
}

/** The options come in the order of `sites`, which need not be that of the text. */
function cutAt(lines: readonly Line[], sites: readonly Site[]): Pick<Entry, 'stem' | 'options' | 'after'> {
  const stem: Line[] = [];
  const options = new Map<Site, Option>();
  let target = stem;
  for (const [row, line] of lines.entries()) {
    const own = sites.filter((site) => site.row === row).sort(inReadingOrder);
    if (own[0]?.at !== 0) target.push(own[0] ? partOf(line, 0, own[0].at) : line);
    for (const [index, site] of own.entries()) {
      const { at, end, letter: written, sign, kind } = site;
      const head = partOf(line, at, own[index + 1]?.at);
      head.opening =
        kind === 'read'
          ? line.opening
          : { kind: 'letter', end: end - at, written, sign, family: '', doubtful: false };
      const option = optionOf(head);
      options.set(site, option);
      target = option.lines;
    }
  }
  const read = [...options.values()];
  return { stem, after: takeTrailing(read), options: sites.flatMap((site) => options.get(site) ?? []) };
}

/** After a gap in a row of options, or on a line between the last of them and the key. */
const showsUnletteredOption = ({ options, after: [below], answers }: Entry) =>
  options.some(({ lines }) => textOf(lines).includes('\t')) ||
  (options.length > 2 &&
    below !== undefined &&
    answers.some(([key]) => key && key.line === (below.lastLine ?? below.line) + 1));

function repair(entry: Entry, lettering: Lettering): void {
  const lines = [...entry.stem, ...linesOfOptions(entry.options), ...entry.after];
  const key = statedAnswerOf(entry) ?? '';
  const keyed = key.length === 1 ? lettering.letters.toLowerCase().indexOf(key.toLowerCase()) + 1 : 0;
  if (lines.length > MOST_LINES || (entry.options.length === 0 && keyed === 0 && (key || !lettering.count)))
    return;

  const heads = new Set(entry.options.map(({ head }) => head));
  const all = lines.flatMap((line, row): Site[] => {
    const { opening } = line;
    if (!heads.has(line) || opening?.kind !== 'letter') return sitesIn(line, row, row ? 0 : 1, lettering);
    const read: Site = { row, at: 0, end: opening.end, letter: opening.written, kind: 'read' };
    return [read, ...sitesIn(line, row, opening.end + 1, lettering)];
  });
  if (all.length > MOST_CUTS) return;
  // The stem may have a list of its own.
  const first = all.find(({ kind }) => kind === 'read');
  const mayBeOption = (site: Site) =>
    !first || site.row >= first.row || positionOf(site, lettering) < positionOf(first, lettering);
  const sure = all.filter((site) => site.kind === 'read' || (site.kind === 'apart' && mayBeOption(site)));
  const sites = isMereSlip(sure, lettering) ? sure : withGapsFilled(sure, all, keyed, lettering);
  const hidesOne = entry.options.length < lettering.count && showsUnletteredOption(entry);
  if (!entry.problem && !hidesOne && (sites ?? sure).length <= labelledOptionsOf(entry).length) return;

  const fewest = entry.options.length + keyed > 0 && !hidesOne ? 3 : lettering.count;
  const cut = sites && sites.length >= Math.max(fewest, sure.length) ? cutAt(lines, sites) : undefined;
  const isKeyDoubled = countOf(sure, (site) => positionOf(site, lettering) === keyed - 1) > 1;
  if (!isKeyDoubled && cut?.options.every((option) => textOf(option.lines)))
    Object.assign(entry, cut, { problem: undefined });
  else if (entry.options.length > 0) entry.problem = { code: 'brokenOptions' };
}

export async function repairOptions(entries: readonly Entry[], each: Each): Promise<void> {
  const lettering = letteringOf(sampleOf(entries));
  if (!lettering) return;
  const isAmiss = (entry: Entry) =>
    entry.kind !== 'open' &&
    entry.kind !== 'blank' &&
    entry.options.every(
      ({ head }) => head.opening?.kind === 'letter' && !lettering.letters.startsWith('1'),
    ) &&
    (entry.problem
      ? entry.problem.code === 'brokenOptions'
      : labelledOptionsOf(entry).length < (lettering.count || lettering.letters.length - 1));
  await each(entries, (entry) => isAmiss(entry) && repair(entry, lettering));
}
