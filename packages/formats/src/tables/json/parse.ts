// Parses JSON, JSON Lines, and the nearly-JSON that people type, such as a list with a last comma.
import { Refusal } from '@aqb/domain';

import { ROWS_PER_SLICE, type Checkpoint } from '../../found';

export type Json = string | number | boolean | null | Json[] | JsonObject;
export interface JsonObject {
  [key: string]: Json;
}

export const isObject = (value: Json | undefined): value is JsonObject =>
  typeof value === 'object' && value !== null && !Array.isArray(value);

const DEEPEST_NESTING = 40;
/** As a web quiz keeps its questions: `const questions = [ … ];`. */
export const ASSIGNMENT =
  /^(?:[ \t]*(?:\/\/.*)?\n)*[ \t]*(?:(?:export )?(?:const |let |var )?[\w.]+ *=|export default)\s*(?=[[{])/;

/** The members of an object, copied out of a program without its brackets. */
export const BARE_MEMBERS = /^\s*(?:"[^"\n]+" ?: ?"[^"\n]*",[ \t]*\n\s*){3}/;

export function parsed(text: string): Json | undefined {
  try {
    return JSON.parse(text) as Json;
  } catch {
    return undefined;
  }
}

/** Bounds the recursion of everything that walks the value. */
async function refuseIfDeep(value: Json, checkpoint?: Checkpoint): Promise<void> {
  let level = [value];
  for (let depth = 0; level.length > 0; depth++) {
    if (depth > DEEPEST_NESTING)
      throw new Refusal(`This file nests its content over ${DEEPEST_NESTING} levels deep.`);
    const next: Json[] = [];
    for (const [at, node] of level.entries()) {
      if (at % (10 * ROWS_PER_SLICE) === 0) await checkpoint?.(0);
      for (const child of Object.values(node ?? {})) if (typeof child === 'object') next.push(child);
    }
    level = next;
  }
}

async function parseLines(text: string, checkpoint?: Checkpoint): Promise<Json[] | undefined> {
  const lines = text.split('\n');
  const values: Json[] = [];
  for (const [at, line] of lines.entries()) {
    if (at % ROWS_PER_SLICE === 0) await checkpoint?.(0);
    if (!line.trim()) continue;
    const value = parsed(line.trimEnd().replace(/,$/, ''));
    if (value === undefined && values.length > 0) throw new Refusal(`Line ${at + 1} is not valid JSON.`);
    if (typeof value !== 'object') return undefined;
    values.push(value);
  }
  return values;
}

const STRING = /"[^"\\]*(?:\\.[^"\\]*)*"?/;
const NOT_JSON = new RegExp(
  [STRING, /'[^'\\\n]*(?:\\.[^'\\\n]*)*'?/, /\/\/.*|\/\*[^]*?(?:\*\/|$)/, /[\w$]+(?: *:)?/]
    .map(({ source }) => source)
    .join('|'),
  'g',
);
const LOOSE_JOINT = new RegExp(`${STRING.source}|,\\s*[\\]}]?|\\}\\s*`, 'g');

const PYTHON = new Map(Object.entries({ True: 'true', False: 'false', None: 'null' }));

/** JavaScript's comments, bare names and single quotes, and Python's constants, as JSON has them. */
function asJson(token: string): string {
  if (token.startsWith('/')) return token.replace(/.+/g, '');
  if (token.startsWith("'"))
    return `"${token.slice(1, -1).replace(/\\.|"/g, (mark) => (mark === "\\'" ? "'" : mark === '"' ? '\\"' : mark))}"`;
  if (token.startsWith('"')) return token.replaceAll('\t', '\\t');
  return token.endsWith(':') ? `"${token.slice(0, -1).trim()}":` : (PYTHON.get(token) ?? token);
}

/** A value as JavaScript or Python prints it, NumPy's arrays included. */
export const parsedLiteral = (text: string): Json | undefined =>
  parsed(text) ??
  parsed(text.replace(/\barray\((?=\[)|(?<=\]),\s*dtype=\w+\)/g, '').replace(NOT_JSON, asJson));

function parseTyped(written: string): Json {
  const text = written
    .replace(ASSIGNMENT, (opening) => opening.replace(/.+/g, ''))
    .replace(NOT_JSON, asJson)
    // A comma that ends a list goes, and one comes between objects that only follow each other.
    .replace(LOOSE_JOINT, (joint, at: number, all: string) =>
      /^,[^]*[\]}]$/.test(joint)
        ? joint.slice(1)
        : joint.startsWith('}') && all[at + joint.length] === '{'
          ? `${joint},`
          : joint,
    );
  const end = text.lastIndexOf(text.trimStart().startsWith('[') ? ']' : '}') + 1;
  // What was cut short is not repaired, as that would hide that questions are missing.
  if (/["{]/.test(text.slice(end, end + 1_000)) && !text.slice(end).trimStart().startsWith(';'))
    throw new Refusal('This JSON file ends early. Save or download it again.');
  try {
    const values = JSON.parse(`[${text.slice(0, end)}]`) as Json[];
    return values.length === 1 ? (values[0] ?? null) : values;
  } catch (error) {
    const position = /position (\d+)/.exec(String(error))?.[1];
    const line = position && text.slice(0, Number(position)).split('\n').length;
    throw new Refusal(`This file is not valid JSON${line ? `: see line ${line}` : ''}.`);
  }
}

export async function parseJson(written: string, checkpoint?: Checkpoint): Promise<Json> {
  const text = BARE_MEMBERS.test(written) ? `{${written}}` : written;
  const value = parsed(text) ?? (await parseLines(text, checkpoint)) ?? parseTyped(text);
  if (typeof value === 'object') await refuseIfDeep(value, checkpoint);
  return value;
}
