// Questions as people type them, and as they come out of documents.
import { describe, expect, it } from 'vitest';

import { readText } from '../../testing/papers';
import { readBlocks } from '.';

const PLANET = 'Largest? [Mars / *Jupiter]';
const RED = 'Red? [*Mars / Venus]';
const BOTH = '1. Largest?\nA. Mars\nB. Jupiter\n2. Red?\nA. Mars\nB. Venus\n';
const held = (line, reason) => expect.stringMatching(new RegExp(`^line ${line}: .*${reason}`));
const stray = (line) => held(line, 'not part of a question');

describe('text files', () => {
  it.each([
    ['Aiken', 'Largest planet?\nA. Mars\nB) Jupiter\nANSWER: B', ['Largest planet? [Mars / *Jupiter]']],
    [
      'the colours of a terminal',
      '\x1b[1;33m1. Largest?\x1b[0m\nA. Mars\nB. Jupiter\n\x1b[32mAnswer: B\x1b[0m',
      [PLANET],
    ],
    [
      'a verdict with its correction',
      '1. Vrai/Faux : Mars est bleue. → Faux\nRéponse : Elle est rouge.\n2. Vrai/Faux : Mars est rouge. → Vrai\n3. Vrai/Faux : Mars tourne. → Vrai',
      [
        'Vrai/Faux : Mars est bleue. [True / *False] // Elle est rouge.',
        'Vrai/Faux : Mars est rouge. [*True / False]',
        'Vrai/Faux : Mars tourne. [*True / False]',
      ],
    ],
    [
      'each blank of an answer under its number',
      '1. Salt is ___ and ___.\nAnswer:\n(1)\nsodium\n\n(2)\nchlorine',
      ['Salt is ___ and ___. {sodium; chlorine}'],
    ],
    [
      'recipes, which ask nothing',
      '1. Pancakes\n- flour\n- milk\n- eggs\n2. Toast\n- bread\n- jam\n3. Tea\n- leaves\n- water\n- milk\n- sugar',
      [held(1, 'asks nothing'), held(5, 'asks nothing'), held(8, 'asks nothing')],
    ],
    [
      'numbers that count lettered options',
      [2, 1, 2, 2, 1]
        .map(
          (key) => `${key > 1 ? 'Largest?\nA) Mars\nB) Jupiter' : 'Red?\nA) Mars\nB) Venus'}\nAnswer: ${key}`,
        )
        .join('\n'),
      [PLANET, RED, PLANET, PLANET, RED],
    ],
    [
      'programs that all open with the same sign',
      [1, 2, 3]
        .map((number) => `${number}) Output?\n#include <a${number}.h>\nint x = ${number};\na) 0\n*b) 1`)
        .join('\n'),
      [1, 2, 3].map(() => expect.stringMatching(/include[^]*int x[^]* \[0 \/ \*1\]$/)),
    ],
    [
      'a score under each question',
      [1, 2, 3, 4, 5].map((number) => `${number}. Red?\nA. Mars\nB. Venus\nAnswer: A\n2.5分`).join('\n'),
      [RED, RED, RED, RED, RED],
    ],
    [
      'statements above numbered options',
      '1. Which hold?\nI. Mars is red.\nII. Mars is wet.\n(1) Only I\n(2) Only II\n(3) Both\nAnswer: 1',
      [expect.stringMatching(/wet\. \[\*Only I \/ Only II \/ Both\]$/)],
    ],
    [
      'options that are paths on a drive',
      '1. Where?\nA. C:/one\nB. C:/two\nC. D:/one\nAnswer: B',
      ['Where? [C:/one / *C:/two / D:/one]'],
    ],
    [
      'a misspelled label with a full stop',
      '1. Largest?\nA. Mars\nB. Jupiter\nAnser. B\n2. Red?\nA. Mars\nB. Venus\nAnser. A',
      [PLANET, RED],
    ],
    [
      'Aiken with no empty lines',
      'Largest?\nA)Mars\nB)Jupiter\nANSWER: B\nRed?\nA)Mars\nB)Venus\nANSWER: A',
      [PLANET, RED],
    ],
    [
      'an empty line after every line',
      '1. Largest?\n\n(a) Mars\n\n(b) Jupiter\n\nAns. b\n\n2. Red?\n\na. Mars\n\nb. Venus\n\nCorrect answer: Mars',
      [PLANET, RED],
    ],
    [
      'stars and ticks',
      '1) Largest?\na) Mars\n*b) Jupiter\n2) Red?\na. *Mars\nb. Venus\n3) Red?\nA. Mars ✓\nB. Venus',
      [PLANET, RED, RED],
    ],
    [
      'a cross after the right option',
      '1. Largest?\na) Mars\nb) Jupiter X\n2. Red?\na) Mars X\nb) Venus',
      [PLANET, RED],
    ],
    [
      'a variable, which is not a cross',
      '1. Odd?\na) sin x\nb) 1\n2. Even?\na) 0\nb) cos x',
      [held(1, 'answer'), held(4, 'answer')],
    ],
    [
      'answers after arrows',
      '1. Largest?\n→ Jupiter\n2. Red?\n→ Mars\n3. Ringed?\n→ Saturn',
      ['Largest?', 'Red?', 'Ringed?'].map((stem) =>
        expect.stringMatching(`^${stem}.*(?:Jupiter|Mars|Saturn)$`),
      ),
    ],
    [
      'the next question on the line of an option',
      'Question 1: Largest?\nA. Mars\n*B. Jupiter Question 2: Red?\n*A. Mars\nB. Venus',
      [PLANET, RED],
    ],
    [
      'follow-ups after arrows',
      '1. Largest?\n→ Why?\n2. Red?\n→ Since when?\n3. Ringed?\n→ How so?',
      [1, 3, 5].map((line) => held(line, 'answer')),
    ],
    ['pointers, which are not stars', '1. Value?\nA. *p\nB. &p\nAnswer: B', ['Value? [\\*p / *&p]']],
    [
      'options on one line',
      '1. Largest?\nA. Mars  B. Jupiter\nAnswer: B\n2. Red? A. Mars B. Venus\nAnswer: A',
      [PLANET, RED],
    ],
    [
      'an initial in the last option',
      'Who?\nA. Grant\nB. Ann C. Lee\nANSWER: B',
      ['Who? [Grant / *Ann C. Lee]'],
    ],
    ['the answer in the stem', '1、最大的是（B）。\nA、火星\nB、木星', ['最大的是（ ）。 [火星 / *木星]']],
    [
      'the answer beside an id',
      'T1A01 (B) [97.1]\nLargest?\nA. Mars\nB. Jupiter\n~~',
      [`${PLANET} // [97.1]`],
    ],
    [
      'an answer with its reason',
      'Q1. Largest?\nA. Mars\nB. Jupiter\nAnswer: B. It is a gas giant.',
      [`${PLANET} // It is a gas giant.`],
    ],
    [
      'Chinese labels',
      '第1题 最大？\nＡ．火星 Ｂ．木星\n【答案】B【解析】气态',
      ['最大？ [火星 / *木星] // 气态'],
    ],
    [
      'a key at the end',
      '1. Largest?\na. Mars\nb. Jupiter\n2. Red?\na. Mars\nb. Venus\nAnswers:\n1. b\n2. a',
      [PLANET, RED],
    ],
    [
      'a key on one line, with no heading',
      '1. Largest?\nA. Mars\nB. Jupiter\n2. Red?\nA. Mars\nB. Venus\n\n1-2 BA',
      [PLANET, RED],
    ],
    [
      'a key of worked answers',
      '1. Why?\n2. How?\n\nAnswer key\n1. Because\nof this.\n2. Slowly',
      ['Why? = Because\nof this.', 'How? = Slowly'],
    ],
    [
      'a key with explanations, then more questions',
      '1. Largest?\nA. Mars\nB. Jupiter\n参考答案\n1.B\n解析：Gas.\n2. ___ is red.\n答案：Mars',
      [`${PLANET} // Gas.`, '___ is red. {Mars}'],
    ],
    [
      'numbering that restarts',
      'Part 1\n1. Largest?\nA. Mars\nB. Jupiter\nPart 2\n1. Red?\nA. Mars\nB. Venus\nAnswers\nPart 1\n1. B\nPart 2\n1. A',
      [PLANET, RED],
    ],
    [
      'true or false',
      '1. Ice floats. (True)\n2. Ice sinks.\nAnswer: false\n3. 冰会沉。（×）',
      ['Ice floats. [*True / False]', 'Ice sinks. [True / *False]', '冰会沉。 [正确 / *错误]'],
    ],
    [
      'Q and A',
      'Q: Why?\nA: Because.\n\nQ: How?\nA: Slowly,\nwith care.',
      ['Why? = Because.', 'How? = Slowly,\nwith care.'],
    ],
    [
      'fill-ins',
      '1. ___ and ___.\nAnswer: salt; pepper\n2. A [cat, kitten] purrs.',
      ['___ and ___. {salt; pepper}', 'A ___ purrs. {cat|kitten}'],
    ],
    ['a solution in place of an answer', '1. Solve 2x = 6.\nSolution: x = 3', ['Solve 2x = 6. = x = 3']],
    ['options run together in Chinese', '1.最大？\nA.火星B.木星\n答案:B', ['最大？ [火星 / *木星]']],
    ['brackets as gaps', '1.首都是（ ）。\n答案：北京', ['首都是___。 {北京}']],
    [
      'options with no punctuation',
      '1. Largest?\nMars\nJupiter\nAnswer: Jupiter\nQUESTION NO: 2\nRed?\nA Mars\nB Venus\nAnswer: A',
      [PLANET, RED],
    ],
    ["a publisher's test bank", '1. Largest?\na. Mars\nb. Jupiter\nANS: B PTS: 1', [`${PLANET} // PTS: 1`]],
    ['a lone sub-item', '1. Why?\n    a. Because.', ['Why? = Because.']],
    [
      'numbered options',
      '1. Largest?\n1) Mars\n2) Jupiter\nAnswer: 2\n2. Red?\n1) Mars\n2) Venus\nAnswer: 1',
      [PLANET, RED],
    ],
    [
      'accepted answers as bullets',
      'A: Space\n1. Largest?\n• Jupiter\nB: Colour\n2. Red?\n• Mars\n• The fourth\nplanet',
      ['Largest? = Jupiter', 'Red? = • Mars\n• The fourth\nplanet'],
    ],
    ['a page break inside a question', '1. Largest?\nA. Mars\nPage 1 of 2\nB. Jupiter\nAnswer: B', [PLANET]],
    [
      'options that discuss themselves afterwards',
      '1. Largest?\nA. Mars\nB. Jupiter\nAnswer: B\nExplanation: See:\nA. small\nB. big',
      [`${PLANET} // See:\nA. small\nB. big`],
    ],
    [
      'roman statements in the stem',
      '1. True?\nI. one\nII. two\nA. I only\nB. both\nAnswer: B',
      ['True?\nI. one\nII. two [I only / *both]'],
    ],
    ['a list pasted from Word', `${BOTH.replaceAll('. ', '.\t')}Answer Key\n1.\tB\n2.\tA`, [PLANET, RED]],
    ['a key after its label', `${BOTH}Answers: 1-B, 2-A`, [PLANET, RED]],
    ['a key that names its chapter', `${BOTH}Answer Key - Chapter 1\n1. (b)\n2. (a)`, [PLANET, RED]],
    ['a key as a table', `${BOTH}参考答案\n题号\t1\t2\n答案\tB\tA`, [PLANET, RED]],
    ['a key of bare letters', `${BOTH}ANSWER KEY:\nB\nA`, [PLANET, RED]],
    [
      'a key with reasons',
      `${BOTH}Answers and Rationales\nQ1. B - Gas.\nQ2. Correct answer: A. Rust.`,
      [`${PLANET} // Gas.`, `${RED} // Rust.`],
    ],
    [
      'options in two columns, or under their letters',
      '1. Largest?\na.\tMars\tc.\tVenus\nb.\tJupiter\td.\tEarth\nANS: C\n2. Red?\na.\nMars\nb.\nVenus\nANS: A',
      ['Largest? [Mars / Jupiter / *Venus / Earth]', RED],
    ],
    [
      'TRUE/FALSE as a section, and as part of a stem',
      'TRUE/FALSE\n1. Ice floats.\nANS: T\n2. Ice sinks.\nTRUE/FALSE\nANS: F',
      ['Ice floats. [*True / False]', 'Ice sinks.\nTRUE/FALSE [True / *False]'],
    ],
    [
      'an answer at the end of the line',
      '1. Largest? a) Mars b) Jupiter Answer: b\n2. 2+2? (Ans: 4)\n3. 最大？A.火星 B.木星 答案：B',
      [PLANET, '2+2? = 4', '最大？ [火星 / *木星]'],
    ],
    [
      'Quizlet cards with options',
      'Largest?\nA. Mars\nB. Jupiter\tB. Jupiter\nRed?\nA. Mars\nB. Venus\tMars',
      [PLANET, RED],
    ],
    [
      'a passage that questions share',
      'Q1. Why?\nA1: So.\n\nQuestions 2-3 refer to this.\nTom is tall.\nQ2. Who?\nA2: Tom\nQ3. How?\nA3: Tall\nQ4. And?\nA4: No more',
      [
        'Why? = So.',
        'Questions 2-3 refer to this.\nTom is tall.\n\nWho? = Tom',
        'Questions 2-3 refer to this.\nTom is tall.\n\nHow? = Tall',
        'And? = No more',
      ],
    ],
    [
      'fronts and backs',
      'Front: ATP\nBack: Energy\nFront: DNA\nBack: Genes',
      ['ATP = Energy', 'DNA = Genes'],
    ],
    [
      'a marked quiz, copied from a course site',
      '1. Largest?\na. Mars\nb. Jupiter\nThe correct answer is: Jupiter\n2. Red?\nA. Mars\nB. Venus\n我的答案：B 正确答案：A',
      [PLANET, RED],
    ],
    ['circled options', '1. Largest?\n① Mars ② Jupiter\nAnswer: ②', [PLANET]],
    ['short gaps', '1.首都是__，最大的是＿＿。\n答案：北京；上海', ['首都是___，最大的是___。 {北京; 上海}']],
    ['German labels', '1. Largest?\na) Mars\nb) Jupiter\nAntwort: b\nErklärung: Gas', [`${PLANET} // Gas`]],
    ['Q. and A.', 'Q. Why?\nA. Because.', ['Why? = Because.']],
    [
      'a stem that starts like an option',
      'A. niger is?\nA. Mould\nB. Moss\nANSWER: A',
      ['A. niger is? [*Mould / Moss]'],
    ],
    [
      'unnumbered stems of several paragraphs',
      'Mock exam\n\nIt is far.\n\nLargest?\nA. Mars\nB. Jupiter\nANSWER: B\n\nIt is near.\n\nIt is dry.\n\nRed?\nA. Mars\nB. Venus\nANSWER: A',
      [stray(1), `It is far.\n\n${PLANET}`, `It is near.\n\nIt is dry.\n\n${RED}`],
    ],
    [
      'Markdown that was saved as text',
      '### Question 1\nLargest?\nA) Mars\nB) Jupiter\n✅ **Answer: B**',
      [PLANET],
    ],
    [
      'a paragraph that explains the question above',
      'Largest?\nA. Mars\nB. Jupiter\nANSWER: B\n\nJupiter is a giant.\n\nRed?\nA. Mars\nB. Venus\nANSWER: A',
      [`${PLANET} // Jupiter is a giant.`, RED],
    ],
    [
      'paragraphs in a file that ends with one',
      'Largest?\nA. Mars\nB. Jupiter\nANSWER: B\n\nIt is gas.\n\nRed?\nA. Mars\nB. Venus\nANSWER: A\n\nIt is rust.',
      [`${PLANET} // It is gas.`, `${RED} // It is rust.`],
    ],
    [
      'lettered lines in the stem',
      '1. Who said:\na. one\nb. two\nA. Ann\nB. Bo\nAnswers\n1. B',
      ['Who said:\na. one\nb. two [Ann / *Bo]'],
    ],
    [
      'a range of letters, and letters between bars',
      '1. Metals?\nA. Tin\nB. Iron\nC. Lead\nAnswer: A-C\n2. Soft?\nA. Tin\nB. Iron\nC. Lead\n[答案]A|C',
      ['Metals? [*Tin / *Iron / *Lead]', 'Soft? [*Tin / Iron / *Lead]'],
    ],
    [
      'numbered blanks',
      '1. ___ and ___.\nAnswer: (1) tin (2) lead\n2. ___ and ___.\n正确答案：\n第1空:\n锡\n第2空:\n铅',
      ['___ and ___. {tin; lead}', '___ and ___. {锡; 铅}'],
    ],
    [
      'a key at the end of the explanation',
      '1. 最大？\nA. 火星\nB. 木星\n【解析】A项错误。故本题选B。',
      ['最大？ [火星 / *木星] // A项错误。故本题选B。'],
    ],
    [
      'a solution that is only a letter',
      '1.- Largest?\na) Mars\nb) Jupiter\nSolución: b (gas)\n2.- Red?\na) Mars\nb) Venus\nSolución: a',
      [`${PLANET} // (gas)`, RED],
    ],
    [
      'bare page numbers and a running title',
      '1. Salt is ___.\nAnswer: NaCl\nPaper two\n17\n2. Water is ___.\nPaper two\n18\nAnswer: H2O\n3. Lime is ___.\nAnswer: CaO\nPaper two\n19',
      ['Salt is ___. {NaCl}', 'Water is ___. {H2O}', 'Lime is ___. {CaO}'],
    ],
    [
      'the lines that a site prints with each question',
      'Question 1\nCorrect\nFlag question\nLargest?\nSelect one:\na. Mars\nb. Jupiter\nThe correct answer is: Jupiter\nQuestion 2\nIncorrect\nFlag question\nRed?\nSelect one:\na. Mars\nb. Venus\nThe correct answer is: Mars',
      [PLANET, RED],
    ],
    [
      'shared options',
      '（1~2题共用备选答案）\nA. 肝\nB. 肾\n1. 生成尿液\n答案：B\n2. 分泌胆汁\n答案：A',
      ['生成尿液 [肝 / *肾]', '分泌胆汁 [*肝 / 肾]'],
    ],
    [
      'a case for the next two questions',
      'He fell. Use this for the next two questions.\n1. Why?\nAnswer: Ice\n2. Where?\nAnswer: Home\n3. Who?\nAnswer: Bo',
      [expect.stringMatching(/^He fell.*\n\nWhy/), expect.stringMatching(/^He fell.*\n\nWhere/), 'Who? = Bo'],
    ],
    [
      'bare true and false',
      '1. Ice floats. T\n2. Ice sinks. F',
      ['Ice floats. [*True / False]', 'Ice sinks. [True / *False]'],
    ],
    [
      'plus and minus, before words that look like letters',
      '? Artery\n+ a. radialis\n- v. cava\n? Muscle\n- a. ulnaris\n+ m. biceps',
      ['Artery [*a. radialis / v. cava]', 'Muscle [a. ulnaris / *m. biceps]'],
    ],
    [
      'each tick above its option',
      '1. Largest?\n○\nMars\n✓\nJupiter\n2. Red?\n✓\nMars\n○\nVenus',
      [PLANET, RED],
    ],
    [
      'answers with no label',
      '1. What is ice?\nFrozen water.\n2. Why is it cold?\nIt takes in heat.',
      ['What is ice? = Frozen water.', 'Why is it cold? = It takes in heat.'],
    ],
    [
      'a stem that starts with a number, and a number typed twice',
      '1. Red?\nA. Mars\nB. Venus\n2.100 Earths fit in\nA. Mars\nB. Jupiter\n4. Red?\nA. Mars\nB. Venus\n4. Largest?\nA. Mars\nB. Jupiter\n1-A 2-B 3-A 4-B',
      [RED, '100 Earths fit in [Mars / *Jupiter]', RED, PLANET],
    ],
    [
      'a question with no number after an explanation',
      '1. Red?\nA. Mars ✓\nB. Venus\nReason: Rust.\nLargest?\nA. Mars\nB. Jupiter ✓\nReason: Gas.',
      [`${RED} // Rust.`, `${PLANET} // Gas.`],
    ],
  ])('reads %s', async (_, text, expected) => expect(await readText(text)).toEqual(expected));

  it.each([
    ['no answer', '1. Largest?\nA. Mars\nB. Jupiter', [held(1, 'No answer')]],
    ['bullets with no answer', '1. Largest?\n- Mars\n- Jupiter', [held(1, 'No answer')]],
    [
      'marks in brackets',
      '1. Explain osmosis [with a diagram].\n2. Why? [5 marks]',
      [held(1, 'No answer'), held(2, 'No answer')],
    ],
    ['an answer that is no option', '1. Largest?\nA. Mars\nB. Jupiter\nAnswer: E', [held(1, '“E”')]],
    [
      'a letter and text that disagree',
      '1. Largest?\nA. Mars\nB. Jupiter\nAnswer: A. Jupiter',
      [held(1, 'does not name')],
    ],
    ['a stem and a key that disagree', '1. 最大（A）\nA. 火星\nB. 木星\n答案\n1.B', [held(1, 'B and A')]],
    ['a skipped letter', '1. Largest?\nA. Mars\nC. Jupiter\nD. Venus\nAnswer: C', [held(1, 'out of order')]],
    [
      'a key that cannot be paired',
      '1. Largest?\nA. Mars\nB. Jupiter\n1. Red?\nA. Mars\nB. Venus\nAnswers\n1. A',
      [held(1, 'No answer'), held(4, 'No answer'), stray(8)],
    ],
    ['front matter', 'Mock exam\n\nLargest?\nA. Mars\nB. Jupiter\nAnswer: B', [stray(1), PLANET]],
    [
      'bare letters that are too few',
      `${BOTH}Answers\nB`,
      [held(1, 'No answer'), held(4, 'No answer'), stray(8)],
    ],
    ['letters that are also an option', '1. Type?\nA. O\nB. A\nC. AB\nAnswer: AB', [held(1, 'AB and C')]],
    ['a stem that asks for an answer', '1. Explain your Answer: be brief', [held(1, 'No answer')]],
    ['prose', 'When a cell divides, each half gets a copy.\nThen both grow.', [stray(1)]],
    [
      'tasks that go on below their first line',
      '1. What is ice?\nGive two examples.\n2. Why is it cold?\nExplain briefly.',
      [held(1, 'No answer'), held(3, 'No answer')],
    ],
  ])('holds %s', async (_, text, expected) => expect(await readText(text)).toEqual(expected));
});

it('takes the one option that is not coloured, where all the others are', async () => {
  const blocks = [0, 1, 2, 0, 1, 2].flatMap((right, at) =>
    [`${at + 1}. Which?`, 'A. one', 'B. two', 'C. three'].map((text, place) => ({
      kind: 'text',
      line: 4 * at + place + 1,
      runs: [{ kind: 'text', text, color: place > 0 && place !== right + 1 ? 'ff0000' : undefined }],
    })),
  );
  const { questions } = await readBlocks({ blocks });
  expect(questions.map(({ question }) => question.correctKeys).join('')).toBe('ABCABC');
});

it('keeps a program with an empty line in it whole', async () => {
  const text = 'Predict the output:\nclass T {\n  int a;\n\n  int b;\n}\nA. Nothing\nB. Error\nAnswer: A';
  const found = await readText(`Largest?\nA. Mars\nB. Jupiter\nAnswer: B\nSee the atlas.\n\n${text}`);
  expect(found.at(-1)).toMatch(/^Predict the output:.*class T/s);
});

it('takes bare lines under a bold one as options, among lettered questions', async () => {
  const bare = (right) => [
    { text: 'Which?', bold: true },
    ...['one', 'two', 'None of these'].map((text, at) => ({
      text,
      highlight: at === right ? 'ffff00' : undefined,
    })),
  ];
  const lettered = [
    { text: 'Red?', bold: true },
    { text: 'A. Mars', highlight: 'ffff00' },
    { text: 'B. Venus' },
  ];
  const blocks = [...[0, 1, 2, 1, 2].flatMap(bare), ...lettered].map((run, at) => ({
    kind: 'text',
    line: at + 1,
    runs: [{ kind: 'text', ...run }],
  }));
  const { questions } = await readBlocks({ blocks });
  expect(questions.map(({ question }) => question.correctKeys).join('')).toBe('ABCBCA');
});
