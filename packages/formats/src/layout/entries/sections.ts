// What headings say about the questions under them, once these are known.
import { foldAnswer } from '@aqb/domain';

import { truthOf } from '../../answers';
import { isWrapped } from '../lines/line';
import { paragraphsOf } from '../paragraphs';
import { countOf, groupsOf, sampleOf, shareOf } from '../tally';
import { type Entry, textOf } from './entry';

const SHORTEST_PROSE = 20;
/** A shorter count is that of one case's questions. */
const LONGEST_GROUP = 4;
const FEWEST_LISTED = 3;
const PAGE_NUMBER = /\t\d{1,4}$/;

/** The headings that every question lies under are the file's title, and make no folder. */
export function dropSharedHeadings(entries: readonly Entry[]): void {
  const whole = entries.filter(({ options, answers }) => options.length + answers.length > 0);
  const sections = [
    ...new Set((whole.length > entries.length / 2 ? whole : entries).map(({ section }) => section)),
  ];
  const shared = new Set(
    sections[0]?.path.filter((title) => sections.every(({ path }) => path.includes(title))),
  );
  for (const section of new Set(entries.map((entry) => entry.section)))
    section.path = section.path.filter((title) => !shared.has(title));
}

/** Where the count starts again, another kind of question may start too, with or without a heading. */
export function partAtRestarts(entries: readonly Entry[]): void {
  let [given, own] = [entries[0]?.section, entries[0] && { ...entries[0].section, index: 0 }];
  for (const [at, entry] of entries.entries()) {
    const restarts = entry.number === 1 && (entries[at - 1]?.number ?? 0) > LONGEST_GROUP;
    if (own && (restarts || entry.section !== given)) own = { ...entry.section, index: own.index + 1 };
    given = entry.section;
    entry.section = own ?? given;
  }
}

/** It has no options, and its answer starts with neither a key nor a verdict. */
function isWorked({ options, stem, answers: [stated], kind }: Entry): boolean {
  const [, ...below] = stem.filter((line) => !isWrapped(line));
  const answer = textOf(stated ?? below);
  const [word = ''] = /^\p{L}+|./u.exec(answer) ?? [];
  return (
    options.length === 0 &&
    below.length < 3 &&
    answer.length >= (kind === 'choice' && stated ? 2 : SHORTEST_PROSE) &&
    !/^(?:[A-H]+|[a-h])$/.test(word) &&
    truthOf(word, true) === undefined
  );
}

/** A topic such as "Choice of materials" only sounds like a type of question. */
export function dropFalseKinds(entries: readonly Entry[]): void {
  for (const [section, own] of groupsOf(entries, (entry) => entry.section)) {
    const wantsKeys = section.kind === 'choice' || section.kind === 'trueFalse';
    if (!wantsKeys || own.length < 3 || shareOf(sampleOf(own), isWorked) < 0.7) continue;
    for (const entry of own) if (entry.kind === section.kind) entry.kind = undefined;
    section.kind = undefined;
  }
}

/** A file may list its questions first, and then give each again with its answer. */
export function withoutContents(entries: Entry[]): Entry[] {
  const isBare = ({ lines, options }: Entry) =>
    options.length === 0 && lines.every((line, at) => at === 0 || isWrapped(line));
  if (countOf(entries, isBare) < FEWEST_LISTED) return entries;
  const titleOf = ({ stem }: Entry) =>
    foldAnswer(paragraphsOf(stem.slice(0, 3))[0]?.text.slice(0, 200).replace(PAGE_NUMBER, '') ?? '');
  const answered = new Map(entries.filter((entry) => !isBare(entry)).map((entry) => [titleOf(entry), entry]));
  const listed = new Set<Entry>();
  for (const [at, entry] of entries.entries()) {
    // The last of the list, or of its page, has whatever follows the list under it.
    const mayBeListed = isBare(entry) || (listed.has(entries[at - 1] ?? entry) && entry.options.length === 0);
    const isFree = mayBeListed && !entry.lines[0]?.said && entry.answers.length === 0;
    if (isFree && (answered.get(titleOf(entry)) ?? entry) !== entry) listed.add(entry);
  }
  if (listed.size < FEWEST_LISTED) return entries;
  for (const entry of listed) {
    if (isBare(entry)) for (const line of entry.lines) line.role = 'ignored';
    else entry.problem = { code: 'strayText' };
  }
  return entries.filter((entry) => !listed.has(entry) || !isBare(entry));
}
