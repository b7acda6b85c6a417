// Where one question ends and the next starts, and which list answers which.
import { describe, expect, it } from 'vitest';

import { readText } from '../../testing/papers';
import { blocksOfText } from '../text-files/text-reader';
import { readBlocks } from '.';

const METALS = [
  'copper',
  'nickel',
  'cobalt',
  'sodium',
  'radium',
  'barium',
  'silver',
  'cerium',
  'erbium',
  'indium',
  'osmium',
  'helium',
];
type Write = (metal: string, number: number) => string;
const each = (write: Write) => METALS.map((metal, at) => write(metal, at + 1));
const paper = (write: Write) => each(write).join('\n');
const optionsOf = (metal: string) => `A. wood\nB. ${metal}\nC. glass`;
const ASKED: Write = (metal, number) => `${number}. Which is ${metal}?\n${optionsOf(metal)}`;
const READ: Write = (metal) => `Which is ${metal}? [wood / *${metal} / glass]`;
const stemsOf = async (text: string, extension?: string) =>
  (await readText(text, extension)).map((question) => question.replace(/ \[wood[^]*/, ''));

describe('a stem with no number', () => {
  it('leaves a bare explanation with the question that it is about', async () => {
    const text = paper(
      (metal, number) =>
        `Which is ${metal}?\n${optionsOf(metal)}\nAnswer: B` +
        (number < METALS.length ? `\nSmiths have melted ${metal} for ages.` : ''),
    );
    expect(await stemsOf(text)).toEqual(each((metal) => `Which is ${metal}?`));
  });

  it('keeps the list that it asks about, though an explanation stands just above', async () => {
    const shown = 'A sample behaves like this:\n- it bends\n- it shines\n';
    const text = paper(
      (metal, number) =>
        `${number === 4 ? shown : ''}Which is ${metal}?\n${optionsOf(metal)}\nAnswer: B\nExplanation: It is so.`,
    );
    expect((await stemsOf(text))[3]).toMatch(/^A sample behaves[^]*it shines\s+Which is sodium\?$/);
  });

  it('does not start with the title of its file', async () => {
    const text = `Metals, second sheet\n${paper((metal) => `Which is ${metal}?\n${optionsOf(metal)}\nAnswer: B`)}`;
    expect(await stemsOf(text)).toContain('Which is copper?');
  });

  it('takes the case between its id and its label', async () => {
    const text = paper(
      (metal, number) =>
        `Code: m${number}\n${number % 2 ? '' : `A smith buys ${metal}.\n`}Question: Which is ${metal}?\n${optionsOf(metal)}\nAnswer: B\n`,
    );
    expect(await stemsOf(text)).toEqual(
      each((metal, number) => `${number % 2 ? '' : `A smith buys ${metal}.\n\n`}Which is ${metal}?`),
    );
  });
});

it('starts no question at the line numbers above a program', async () => {
  const listing = `${each((_, number) => `${number}`).join('\n')}\nmelt(rod);\nIt melts the rod.`;
  const text = ['tin', 'iron', 'lead'].map(
    (metal, at) => `${at + 1}. How is ${metal} melted?\nAnswer: Smiths heat ${metal} like this.`,
  );
  const read = await readText(`${text.join('\n')}\n${listing}`);
  expect(read.map((question) => question.split(' = ')[0])).toEqual(
    ['tin', 'iron', 'lead'].map((metal) => `How is ${metal} melted?`),
  );
});

it('starts no section at the text under a lone letter', async () => {
  const text = paper(
    (metal, number) =>
      `${number}、哪个是${metal}？\nA、\n${metal}\nB、\n${number === 3 ? '无法判断' : `木头${metal}`}\n参考答案：A`,
  );
  expect(await readText(text)).toEqual(
    each((metal, number) => `哪个是${metal}？ [*${metal} / ${number === 3 ? '无法判断' : `木头${metal}`}]`),
  );
});

describe('a steady count', () => {
  it('finds the number that it skips behind a stray sign', async () => {
    const text = paper(
      (metal, number) =>
        `${number === 6 ? '**' : ''}${number}) Why is ${metal} used?\nSmiths like ${metal}.\n`,
    );
    expect(await readText(text)).toEqual(each((metal) => `Why is ${metal} used? = Smiths like ${metal}.`));
  });

  it('keeps a stem whole whose lines look like options', async () => {
    const text = paper((metal, number) =>
      number === 6
        ? `6. Two rods are weighed.\nA. is 4 kg\nB. is 5 kg\nWhich is ${metal}?\n${optionsOf(metal)}\nAnswer: B`
        : `${ASKED(metal, number)}\nAnswer: B`,
    );
    const stems = await stemsOf(text);
    expect(stems).toHaveLength(METALS.length);
    expect(stems[5]).toMatch(/^Two rods[^]*5 kg\s+Which is barium\?$/);
  });
});

describe('text between two numbered questions', () => {
  const withAbove = (number: number, above: string, stem?: string) =>
    paper((metal, at) =>
      at === number
        ? `${above}\n${at}. ${stem ?? `Which is ${metal}?`}\n${optionsOf(metal)}\nAnswer: B`
        : `${ASKED(metal, at)}\nAnswer: B`,
    );

  it('goes to the one question that points up at it', async () => {
    const list = 'I) It bends in the hand\nII) It shines in the sun';
    const stems = await stemsOf(withAbove(4, `\n${list}`, 'Which metal fits the statements above?'));
    expect(stems.slice(3, 5)).toEqual([
      `${list}\n\nWhich metal fits the statements above?`,
      'Which is radium?',
    ]);
  });

  it.each([
    'Informacja do pytań 4-6',
    'Directions (4-6): Study it.',
    'Considere o caso para responder às três próximas questões.',
  ])('is shared by those that its title names: %s', async (title) => {
    const text =
      'A smith buys forty rods a week, and melts them in an old furnace. Last winter it broke down twice, and he lost a month.';
    const stems = await stemsOf(withAbove(4, `\n${title}\n${text}\n`));
    expect(stems.map((stem) => stem.includes(text))).toEqual(METALS.map((_, at) => at >= 3 && at <= 5));
  });

  it('is not made of a remark that asks about a range', async () => {
    const remark =
      'Haladjunk tovább a 4-6. sorszámmal?\nA smith buys forty rods a week, and melts them in an old furnace. Last winter it broke down twice, and he lost a month.';
    expect(
      (await stemsOf(withAbove(4, `\n${remark}\n`))).filter(
        (stem) => stem.includes('Which') && stem.includes('smith'),
      ),
    ).toEqual([]);
  });

  it('is shared by all below a title such as that of a clinical case', async () => {
    const stems = await stemsOf(withAbove(10, '\nCas clinique n°2\nA smith has burnt his hand.\n'));
    expect(stems.map((stem) => stem.includes('burnt'))).toEqual(METALS.map((_, at) => at >= 9));
  });

  it('is shared by the two that it names, though its own items have numerals', async () => {
    const items = [
      'I',
      'II',
      'III',
      'IV',
      'V',
      'VI',
      'VII',
      'VIII',
      'IX',
      'X',
      'XI',
      'XII',
      'XIII',
      'XIV',
      'XV',
    ].map((numeral) => `${numeral}. A smith pays for one more rod.`);
    const stems = await stemsOf(
      withAbove(4, ['\n4. and 5. questions use these facts.', ...items].join('\n')),
    );
    expect(stems.map((stem) => stem.includes('XV. A smith'))).toEqual(
      METALS.map((_, at) => at === 3 || at === 4),
    );
  });
});

describe('a key after the questions', () => {
  it.each<[string, Write]>([
    ['the same numbers', (metal, number) => `${number}. Smiths like ${metal}.`],
    ['a letter before each number', (metal, number) => `A${number}. Smiths like ${metal}.`],
    ['a word before each number', (metal, number) => `Answer ${number}: Smiths like ${metal}.`],
  ])('needs no heading over written answers with %s', async (_, answer) => {
    const text = `${paper((metal, number) => `${number}. Why is ${metal} used?`)}\n\n${paper(answer)}`;
    expect(await readText(text)).toEqual(each((metal) => `Why is ${metal} used? = Smiths like ${metal}.`));
  });

  it.each(['Key uses of metals', 'Solutions in brief'])(
    'is not a later list under "%s" where all are answered',
    async (title) => {
      const asked = paper(
        (metal, number) => `${number}. Why is ${metal} used?\nSolution: Smiths like ${metal}.`,
      );
      const later = paper((_, number) => `${number}. Mill ${number}\nIt grinds corn.`);
      expect((await readText(`${asked}\n\n${title}\n\n${later}`)).slice(0, 11)).toEqual(
        each((metal) => `Why is ${metal} used? = Smiths like ${metal}.`).slice(0, 11),
      );
    },
  );

  it('is read from a table whose numbers end in a dash', async () => {
    const rows = [1, 5, 9].map(
      (from) => `| ${[0, 1, 2, 3].map((step) => `${from + step} - | B`).join(' | ')} |`,
    );
    const table = rows.toSpliced(1, 0, `${'|---'.repeat(8)}|`).join('\n');
    expect(await readText(`${paper(ASKED)}\n\n${table}`, 'md')).toEqual(each(READ));
  });

  it('is not a second part that is about other things', async () => {
    const second = paper((_, number) => `${number}. Oak number ${number} floats.`);
    const read = await readText(
      `${paper((metal, number) => `${number}. Why is ${metal} used?`)}\n\n${second}`,
    );
    expect(read.filter((question) => question.includes(' = '))).toEqual([]);
  });

  it.each([
    ['asks again without the options', paper((metal, number) => `${number}. Which is ${metal}?\nAnswer: B`)],
    ['is a list of bullets', paper((_, number) => `- ${number} – B`)],
    ['has its numbers in brackets', each((_, number) => `(${number}) b`).join('  ')],
  ])('is read where it %s', async (_, key) => {
    expect(await readText(`${paper(ASKED)}\n\nAnswer key\n\n${key}`)).toEqual(each(READ));
  });

  it('is read from a table with several columns, of which one has words', async () => {
    const asked = paper((metal, number) =>
      number > 8 ? `${number}. Why is ${metal} used?` : ASKED(metal, number),
    );
    const rows = [1, 2, 3, 4].map(
      (number) => `${number}\tB\t${number + 4}\tB\t${number + 8}\tIt shines ${number} years`,
    );
    expect(await readText(`${asked}\n\nAnswers\n${rows.join('\n')}`)).toEqual(
      each((metal, number) =>
        number > 8 ? `Why is ${metal} used? = It shines ${number - 8} years` : READ(metal, number),
      ),
    );
  });

  it('is paired by its wording where it has a part more than the paper', async () => {
    const key = (use: string) =>
      paper((metal, number) => `${number}. Which ${use} is ${metal}?\nAnswer: ${metal}`);
    const asked = (use: string) =>
      paper((metal, number) => `${number}. Which ${use} is ${metal}?\n${optionsOf(metal)}`);
    const { questions } = await readBlocks(blocksOfText(['rod', 'can'].map(asked).join('\n'), 'txt'), {
      key: blocksOfText(['pin', 'rod', 'can'].map(key).join('\n'), 'txt'),
    });
    expect(questions.map(({ question }) => question.correctKeys)).toEqual(
      [...METALS, ...METALS].map(() => ['B']),
    );
  });

  it('is paired by numbers that an emoji decorates', async () => {
    const asked = paper(
      (metal, number) =>
        `### 🔷 Q${number} (K${number % 2})\n\nWhich is ${metal}?\n\n${optionsOf(metal)}\n\n---\n`,
    );
    const key = paper((_, number) => `### 🔷 Q${number}\n**Answer: B**\n`);
    expect(await readText(`${asked}\n## Answers\n\n${key}`, 'md')).toEqual(each(READ));
  });
});
