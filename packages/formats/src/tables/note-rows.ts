// Under each question may be a row of its own that states its answer or explains it.
import { labelOf } from '../layout/lines/openings';
import { shareOf } from '../layout/tally';
import { fieldNamed } from '../layout/words';
import { loneCell, type Row, type Table } from './table';

const LOOKED_AT = 100;

/** Where its text starts, if it has a label. "Answer:" stays, so that the key can be read from it. */
function startOfNote(note: string) {
  const label = labelOf(note);
  const field = label && fieldNamed(label.name);
  return field === 'answer' ? 0 : field === 'explanation' || field === 'solution' ? label?.end : undefined;
}

/** A heading or a case comes before its question, so such a table opens with one and does not end with one. */
export function hasNoteRows({ rows, header, roles }: Table): boolean {
  const top = rows.slice(header + 1, header + 1 + LOOKED_AT).map(loneCell);
  const notes = top.filter((note) => note !== undefined);
  const alternate =
    rows.slice(-1).every(loneCell) && shareOf(top, (note, at) => !note === (at % 2 === 0)) > 0.9;
  return (
    roles.filter((role) => role === 'option').length > 1 &&
    notes.length > 2 &&
    (alternate || shareOf(notes, (note) => startOfNote(note) !== undefined) > 0.7)
  );
}

/** The notes move to a column of explanations, beside the question above them. */
export function withNotesBeside(table: Table): Table {
  const { header, roles } = table;
  const withNote = (row: Row, note: string): Row => ({
    ...row,
    cells: [...roles.map((_, column) => row.cells[column] ?? ''), note],
  });
  const rows = table.rows
    .slice(0, header + 1)
    .map((row, at) => (at === header ? withNote(row, 'Explanation') : row));
  for (const row of table.rows.slice(header + 1)) {
    const [note, above] = [loneCell(row), rows.at(-1)];
    // After one note, a second without a label is a heading.
    const isNote = note && (!above?.cells[roles.length] || startOfNote(note) !== undefined);
    if (isNote && above && rows.length > header + 1 && !loneCell(above)) {
      const notes = [above.cells[roles.length], note.slice(startOfNote(note) ?? 0).trim()];
      rows[rows.length - 1] = withNote(above, notes.filter(Boolean).join('\n\n'));
    } else rows.push(row);
  }
  return { ...table, rows, roles: [...roles, 'explanation'] };
}
