// Lays question records out as rows, with a column for each path to a value. A list gets a column for each item.
import { optionLetter, Refusal } from '@aqb/domain';

import { ROWS_PER_SLICE, type Checkpoint } from '../../found';
import { shareOf } from '../../layout/tally';
import { bareName, roleNamed } from '../layout/names';
import { asks } from '../layout/profile';
import { MAX_COLUMNS, type Row } from '../table';
import { isObject, type Json, type JsonObject } from './parse';
import { isLettered, type QuestionRecord } from './records';
import { synonymsIn } from './synonyms';

const SAMPLE_RECORDS = 300;
const MOST_CELLS = 10_000_000;
/** A longer list goes into one cell. */
const MOST_SPREAD = 26;

const KEY = /^[A-Ha-h\d]$/;
/** Such as `C` or `item3`, under a name for a label. */
const OWN_LABEL = { name: /^(?:key|letter|label|value)$/, text: /^\p{L}$|^[a-z_-]+\d+$/u };

const roleOf = (path: string) => roleNamed(bareName(path));
const isScalar = (value: Json) => typeof value !== 'object' || value === null;
const isFilledList = (value?: Json) => Array.isArray(value) && value.length > 0;
const textOf = (value: Json): string =>
  Array.isArray(value)
    ? value.map(textOf).join(' | ')
    : isObject(value)
      ? textOf(Object.values(value))
      : String(value ?? '');

/** The lists that hold answers, and not options: often of one item, or of items that point into another list. */
function answerLists(sample: JsonObject[]): Set<string> {
  const lists = new Map<string, { list: Json[]; points: boolean; isIndexed: boolean }[]>();
  const scalars = new Map<string, number>();
  function note(object: JsonObject, above: string) {
    const siblings = Object.values(object).filter((value) => !isScalar(value));
    const entries = Object.entries(object).slice(0, 100);
    const isIndexed = entries.some(([key, value]) => typeof value === 'number' && roleOf(key) === 'answer');
    for (const [key, list] of entries) {
      if (isObject(list)) note(list, `${above}${key}.`);
      if (isScalar(list) && textOf(list)) scalars.set(above + key, (scalars.get(above + key) ?? 0) + 1);
      if (!Array.isArray(list) || list.length === 0 || list.length > MOST_SPREAD || list.some(isObject))
        continue;
      const pointsInto = (other: Json) =>
        other !== list &&
        Object.keys(other ?? {}).length >= list.length &&
        list.every((item) => Object.values(other ?? {}).includes(item) || KEY.test(textOf(item))) &&
        new Set(list).size === list.length &&
        (Object.keys(other ?? {}).length > list.length || roleOf(key) === 'answer');
      const seen = lists.get(above + key) ?? [];
      lists.set(above + key, seen);
      seen.push({ list, isIndexed, points: siblings.slice(0, 20).some(pointsInto) });
    }
  }
  for (const record of sample) note(record, '');
  const holdsAnswers = (path: string, seen = lists.get(path) ?? []) =>
    ['answer', 'solution', undefined].includes(roleOf(path)) &&
    // One value where a question has one answer, and a list where it has several.
    (((scalars.get(path) ?? 0) >= seen.length / 3 &&
      seen.every(({ list, points }) => points || list.every((item) => KEY.test(textOf(item))))) ||
      shareOf(seen, ({ list, isIndexed }) => list.length === 1 && !isIndexed) >= 0.25 ||
      shareOf(seen, ({ points }) => points) >= 0.8);
  // Beside wrong answers, each right one is an option too.
  const paths = [...lists.keys()];
  return new Set(
    paths.some((path) => roleOf(path) === 'wrongOption') ? [] : paths.filter((path) => holdsAnswers(path)),
  );
}

/** An answer may name its option by an id that is stored with the option. This gives it the option's letter. */
function withLetters(record: JsonObject, isAnswer: (key: string) => boolean): JsonObject {
  const options = Object.values(record).find(
    (value): value is JsonObject[] => Array.isArray(value) && isObject(value[0]),
  );
  if (!options || options.length > MOST_SPREAD || !options.every(isObject)) return record;
  const fields = Object.keys(options[0] ?? {});
  const isLabel = (field: string) =>
    /(?:^|_)id$|[a-z]I[dD]$/.test(field) ||
    options.every((option, at) =>
      [optionLetter(at), `${at}`, `${at + 1}`].includes(textOf(option[field] ?? '').toUpperCase()),
    );
  const isOwnLabel = (field: string) =>
    OWN_LABEL.name.test(field) && options.every((option) => OWN_LABEL.text.test(textOf(option[field] ?? '')));
  const counting = fields.filter((field) => isLabel(field) && !/text|content/i.test(field));
  const labels = counting.length > 0 ? counting : fields.filter(isOwnLabel).slice(0, 1);
  const isText = (field: string) =>
    !labels.includes(field) &&
    roleOf(field) !== 'explanation' &&
    !/^(true|false|)$/i.test(textOf(options[0]?.[field] ?? ''));
  if (labels.length === 0 || !(fields.some(isText) || fields.some((field) => /text|content/i.test(field))))
    return record;
  const letterOf = (answer: Json): Json => {
    if (Array.isArray(answer)) return answer.map(letterOf);
    const places = labels.map((field) =>
      options.findIndex((option) => textOf(option[field] ?? '') === textOf(answer)),
    );
    const place = places.find((at) => at >= 0);
    return place === undefined ? answer : optionLetter(place);
  };
  const bare = options.map((option) =>
    Object.fromEntries(Object.entries(option).filter(([field]) => !labels.includes(field))),
  );
  return Object.fromEntries(
    Object.entries(record).map(([key, value]) => [
      key,
      value === options ? bare : isAnswer(key) ? letterOf(value) : value,
    ]),
  );
}

/** `{ "Oslo": true, "Rome": false }` lists options, where `{ "a": true, "b": false }` marks them. */
const listsOptions = (object: JsonObject, path: string) =>
  Object.values(object).every((value) => typeof value === 'boolean') &&
  Object.keys(object).some((key) => !/^\w$|^(answer|option)/i.test(key)) &&
  ['option', 'answer'].includes(roleOf(path) ?? '');

/** Some databases store each option under an id of its own. */
const keysOptionsById = (object: JsonObject, path: string) =>
  /^(?:options|answers|choices)$/.test(path) &&
  Object.entries(object).every(([key, value]) => isObject(value) && /^(?=.*\d).{6,}$/.test(key));

/** The first row names the columns. The others are numbered as the questions stand in the file. */
export async function rowsOfRecords(records: QuestionRecord[], checkpoint?: Checkpoint): Promise<Row[]> {
  const step = Math.ceil(records.length / SAMPLE_RECORDS);
  const sample = records.filter((_, at) => at % step === 0).map(({ record }) => record);
  const joined = answerLists(sample);
  const synonyms = synonymsIn(sample);
  // Where some questions list their options and others letter them, all share the list's columns.
  const listed = new Set(
    sample.flatMap((record) => Object.keys(record).filter((key) => isFilledList(record[key]))),
  );
  const answerKeys = new Map<string, boolean>();
  const isAnswer = (key: string) =>
    answerKeys.get(key) ??
    !!answerKeys.set(key, roleOf(key) === 'answer' && !/index|idx/i.test(key)).get(key);
  const names: string[] = [];
  const columns = new Map<string, number>();
  let cells: string[] = [];

  /** The columns of a list share a name, since its order does not say whether answers count from 0 or 1. */
  function put(value: Json, name: string, item: string): void {
    if (Array.isArray(value)) {
      const isJoined = joined.has(name) || value.length > MOST_SPREAD;
      if (isJoined) put(value.map(textOf).join('\n'), name, item);
      else
        value.forEach((each, at) =>
          item ? put(each, `${name}.${'xyzw'[at] ?? at}`, item) : put(each, name, `${at}`),
        );
    } else if (isObject(value)) {
      if (name && listsOptions(value, name)) put(Object.entries(value), name, item);
      else if (!item && keysOptionsById(value, name)) put(Object.values(value), name, item);
      else if (!item && listed.has(name) && isLettered(value))
        put(
          Object.keys(value)
            .sort()
            .map((key) => value[key] ?? null),
          name,
          item,
        );
      else
        for (const key in value)
          put(value[key] ?? null, name ? `${name}.${key}` : (synonyms.get(key) ?? key), item);
    } else if (value !== null && value !== '') {
      // A value that stands alone shares its column with the first of a list.
      const id = `${name} ${item || 0}`;
      const column = columns.get(id) ?? columns.set(id, names.push(name) - 1).size - 1;
      if (column >= MAX_COLUMNS)
        throw new Refusal(`The questions in this file have over ${MAX_COLUMNS} different fields.`);
      while (cells.length < column) cells.push('');
      cells[column] = String(value);
    }
  }

  const rows: Row[] = [{ line: 0, cells: names }];
  let cellCount = 0;
  for (const [at, { record, folder, fields }] of records.entries()) {
    if (at % ROWS_PER_SLICE === 0) await checkpoint?.(at / records.length);
    cells = [];
    put(folder.join(' / '), 'folder path', '');
    put({ ...fields, ...withLetters(record, isAnswer) }, '', '');
    if (cells.length > 0) rows.push({ line: at + 1, cells });
    if ((cellCount += cells.length) > MOST_CELLS)
      throw new Refusal('This file holds too much. Split it into smaller files.');
  }
  return inListOrder(rows, [...columns.keys()]);
}

/** A later item of a list may have been met before an earlier one, which was empty then. */
function inListOrder(rows: Row[], ids: string[]): Row[] {
  const places = ids.map((id, column) => {
    const name = id.slice(0, id.lastIndexOf(' ') + 1);
    return {
      column,
      group: ids.findIndex((other) => other.startsWith(name)),
      item: Number(id.slice(name.length)),
    };
  });
  const order = places
    .sort((left, right) => left.group - right.group || left.item - right.item)
    .map(({ column }) => column);
  if (order.every((column, at) => column === at)) return rows;
  return rows.map(({ line, cells }) => ({ line, cells: order.map((column) => cells[column] ?? '') }));
}

/** A file without records: rows as lists, or cards as a map from fronts to backs. */
export function plainRows(root: Json): Row[] | undefined {
  const pairs =
    isObject(root) &&
    (Object.keys(root).length > MOST_SPREAD ||
      !Object.keys(root).some((key) => roleOf(key) === 'stem' && key.length < 15));
  // Under a question, as against a term, a list holds options.
  const rowOf = ([front, back]: [string, Json]) => (asks(front) ? [front, back].flat() : [front, back]);
  const items = Array.isArray(root) ? root : pairs ? Object.entries(root).map(rowOf) : [];
  const isFlat = (item: Json): item is Json[] =>
    Array.isArray(item) &&
    item.every((cell) => isScalar(cell) || (Array.isArray(cell) && cell.every(isScalar)));
  if (items.length === 0 || !items.every(isFlat)) return undefined;
  const cellOf = (cell: Json) => (Array.isArray(cell) ? JSON.stringify(cell) : textOf(cell));
  return items.map((item, at) => ({ line: at + 1, cells: item.slice(0, MAX_COLUMNS).map(cellOf) }));
}
