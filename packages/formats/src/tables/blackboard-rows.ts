// Blackboard's upload format: a type, a question, and then cells that mean something else for each type.
import { optionLetter } from '@aqb/domain';

import { shareOf } from '../layout/tally';
import { filledCells, type Row } from './table';

const TYPES = new Map(
  Object.entries({
    MC: 'choice',
    MA: 'choice',
    TF: 'true/false',
    ESS: 'open',
    SR: 'open',
    NUM: 'open',
    FIB: 'blank',
    MAT: 'matching',
    ORD: 'ordering',
  }),
);
const FLAG = /^(?:in)?correct$/i;

const cellsOf = (row: Row) => filledCells(row).map((cell) => cell.trim());
const isChoice = ([code = '']: string[]) => TYPES.get(code) === 'choice';

export function isBlackboard(rows: Row[]): boolean {
  const top = rows.slice(0, 50).map(cellsOf);
  return (
    shareOf(top, ([code = '']) => TYPES.has(code)) >= 0.8 &&
    shareOf(top.filter(isChoice), (cells) => FLAG.test(cells[3] ?? '')) >= 0.8
  );
}

function tableRowOf(row: Row): string[] {
  const [code = '', stem = '', ...rest] = cellsOf(row);
  const type = TYPES.get(code);
  if (!type) return ['', [stem, ...rest].join('\n')];
  if (type === 'blank') return [type, stem.includes('___') ? stem : `${stem} ___`, rest.join(' | ')];
  // A number may have a tolerance after it.
  if (type !== 'choice') return [type, stem, rest.join(code === 'NUM' ? ' ± ' : '\n')];
  const options = rest.filter((_, at) => at % 2 === 0);
  const key = options.flatMap((_, at) => (/^correct$/i.test(rest[2 * at + 1] ?? '') ? optionLetter(at) : []));
  return [type, stem, key.join(''), JSON.stringify(options)];
}

export const BLACKBOARD_HEADER: Row = { line: 0, cells: ['Type', 'Question', 'Answer', 'Options'] };

/** The same question under that header. */
export const fromBlackboard = (row: Row): Row => ({ line: row.line, cells: tableRowOf(row) });
