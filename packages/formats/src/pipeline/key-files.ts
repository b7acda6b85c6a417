// Answers that come in a file of their own: which file they belong to, and how they reach its questions.
import type { Block, BlockDocument } from '../blocks';
import { isKeyOnly } from '../layout';
import type { FileContent } from '../reader';
import { holdsOnlyKeys } from '../tables/key-column';

interface NamedContent {
  name: string;
  content: FileContent;
}

const NUMBER_AND_LETTERS = /(\d+)[ \t]*[.):、．-]?[ \t]*\(?([A-H](?:,? ?[A-H]){0,7})\)?[\s,;]*/gi;
const NUMBER_AND_TEXT = /^\s*(\d+)(?:[.):、．]\s*|\s+)(\S.*)/;

const holdsOnlyAnswers = async ({ name, content }: NamedContent) =>
  content.kind === 'rows'
    ? holdsOnlyKeys(name, content.tables)
    : content.kind === 'blocks' && isKeyOnly(content);

const wordsOf = (name: string) =>
  new Set(
    name
      .replace(/\.\w+$/, '')
      .toLowerCase()
      .match(/\d+|[a-z]+|\p{L}/gu),
  );

/** For each file that holds only answers, the file of questions whose name is most like its own. */
export async function pairKeyFiles(files: readonly NamedContent[]): Promise<(number | undefined)[]> {
  const keyFor = files.map((): number | undefined => undefined);
  if (files.length < 2) return keyFor;
  const keys: number[] = [];
  const papers: number[] = [];
  for (const [at, file] of files.entries())
    if (file.content.kind !== 'questions') ((await holdsOnlyAnswers(file)) ? keys : papers).push(at);

  const words = files.map(({ name }) => wordsOf(name));
  const pairs = keys.flatMap((key) =>
    papers.map((paper) => {
      const own = [...(words[paper] ?? [])];
      const shared = own.filter((word) => words[key]?.has(word)).length;
      return { key, paper, likeness: shared + shared / (own.length + 1) };
    }),
  );
  for (const { key, paper } of pairs.sort((left, right) => right.likeness - left.likeness))
    if (keyFor[key] === undefined && !keyFor.includes(paper)) keyFor[key] = paper;
  return keyFor;
}

/** A sheet becomes a document of tables, which is how the layout takes a key. */
export function keyDocumentOf(key: FileContent): BlockDocument {
  if (key.kind === 'blocks') return key;
  let line = 0;
  const cellOf = (text: string): Block[] =>
    text
      .split('\n')
      .flatMap((part) =>
        part.trim() ? { kind: 'text', line: ++line, runs: [{ kind: 'text', text: part }] } : [],
      );
  const tables = key.kind === 'rows' ? key.tables : [];
  return {
    blocks: tables.map(({ rows }) => ({
      kind: 'table',
      line: ++line,
      rows: rows.map(({ cells }) => cells.map(cellOf)),
    })),
  };
}

function textOf(block: Block): string {
  if (block.kind === 'table') return '';
  return `${block.label ?? ''} ${block.runs.map((run) => (run.kind === 'text' ? run.text : '')).join('')}`.trim();
}

function rowsIn(block: Block): string[][] {
  if (block.kind === 'table') return block.rows.map((row) => row.map((cell) => cell.map(textOf).join('\n')));
  const text = textOf(block);
  const onlyLetters = text.replace(NUMBER_AND_LETTERS, '') === '';
  const matches = onlyLetters ? [...text.matchAll(NUMBER_AND_LETTERS)] : [NUMBER_AND_TEXT.exec(text)];
  return matches.flatMap((match) => (match ? [match.slice(1)] : []));
}

/** A key's numbers, each with its answer and perhaps an explanation. */
export const keyRowsOf = (key: FileContent): string[][] => keyDocumentOf(key).blocks.flatMap(rowsIn);
