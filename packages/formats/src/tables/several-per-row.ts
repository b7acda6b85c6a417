// A row may hold a case and several questions about it: "Question 1, Answer 1, Question 2, Answer 2".
import { bareName, roleNamed, seriesIn } from './layout/names';
import type { Row } from './table';

/** The columns of one of a row's questions. One that it lacks is -1. */
interface QuestionColumns {
  stem: number;
  /** Those that all the questions share, then its own. */
  all: number[];
}

/** Found where the names of questions count up, and each has an answer after it or in a series further on. */
export function questionColumnsIn(header: Row | undefined): QuestionColumns[] | undefined {
  const names = header?.cells.map(bareName) ?? [];
  const roles = names.map((name) => (/^a\d$/.test(name) ? 'answer' : roleNamed(name)));
  const series = seriesIn(names).map(({ columns }) => columns);
  const stems = series.find(([first = 0]) => roles[first] === 'stem') ?? [];
  const [first = 0, second = 0] = stems;
  if (names[first] === names[second] || stems.some((stem, nth) => stem <= (stems[nth - 1] ?? -1)))
    return undefined;

  const firstRoles = roles.slice(first, second);
  const answers = firstRoles.includes('answer')
    ? undefined
    : series.find(([column = 0]) => roles[column] === 'answer');
  // Beside a column for the key, "Answer 1" and "Answer 2" are the options of one question in two parts.
  const hasKey = roles.some((role, column) => role === 'answer' && !answers?.includes(column));
  if (answers ? hasKey || answers.length > stems.length : !firstRoles.includes('answer')) return undefined;

  const own = stems.map((stem, nth) => {
    const end = stems[nth + 1] ?? names.length;
    const beside = firstRoles.map((role, at) =>
      stem + at < end && roles[stem + at] === role ? stem + at : -1,
    );
    return answers ? [...beside, answers[nth] ?? -1] : beside;
  });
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
