// A row may hold a case and several questions about it: "Question 1, Answer 1, Question 2, Answer 2".
import { bareName, roleNamed, seriesIn, type NamedRole } from './layout/names';
import type { Row } from './table';

/** The columns of one of a row's questions. One that it lacks is -1. */
interface QuestionColumns {
  stem: number;
  /** Those that all the questions share, then its own. */
  all: number[];
}

type Roles = (NamedRole | undefined)[];

/** Each question opens a stretch of columns like the first one's, which has its answer. */
function stretchesFrom(stems: number[], roles: Roles): number[][] | undefined {
  const [first = 0, second = 0] = stems;
  const firstRoles = roles.slice(first, second);
  if (!firstRoles.includes('answer') || roles.indexOf('answer') < first) return undefined;
  return stems.map((stem, nth) =>
    firstRoles.map((role, at) =>
      stem + at < (stems[nth + 1] ?? roles.length) && roles[stem + at] === role ? stem + at : -1,
    ),
  );
}

/** Each question has one column of every series that counts as far as the questions do. The last answers may be missing. */
function pairedAcross(stems: number[], roles: Roles, series: number[][]): number[][] | undefined {
  const answers = series.find(([column = 0]) => roles[column] === 'answer');
  // Beside a column for the key, "Answer 1" and "Answer 2" are the options of one question in two parts.
  const hasKey = roles.some((role, column) => role === 'answer' && !answers?.includes(column));
  if (!answers || hasKey || answers.length > stems.length) return undefined;
  const paired = series.filter((columns) => columns === answers || columns.length === stems.length);
  return stems.map((_, nth) => paired.map((columns) => columns[nth] ?? -1));
}

/** Found where the names of questions count up, and so do those of their answers. */
export function questionColumnsIn(header: Row | undefined): QuestionColumns[] | undefined {
  const names = header?.cells.map(bareName) ?? [];
  const roles = names.map((name) => (/^a\d$/.test(name) ? 'answer' : roleNamed(name)));
  const series = seriesIn(names).map(({ columns }) => columns);
  const stems = series.find(
    ([first = 0, second = 0]) => roles[first] === 'stem' && names[first] !== names[second],
  );
  const own = stems && (stretchesFrom(stems, roles) ?? pairedAcross(stems, roles, series));
  if (!own) return undefined;
  const taken = new Set(own.flat());
  const shared = [...names.keys()].filter((column) => !taken.has(column));
  return stems.map((stem, nth) => ({ stem, all: [...shared, ...(own[nth] ?? [])] }));
}

/** A row for each question that this one holds. A row that holds none, such as a heading, stays one row. */
export function rowPerQuestion({ line, cells, styles }: Row, questions: QuestionColumns[]): Row[] {
  const asked = questions.filter(({ stem }) => cells[stem]?.trim());
  return (asked.length > 0 ? asked : questions.slice(0, 1)).map(({ all }) => ({
    line,
    cells: all.map((column) => cells[column] ?? ''),
    styles: styles && all.map((column) => styles[column]),
  }));
}
