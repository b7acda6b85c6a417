// Filling a bank from files and pasted text: review, corrections and newer editions.
import type { Page } from '@playwright/test';

import {
  answerChoice,
  button,
  chooseFromMenu,
  chooseImportFile,
  chooseImportFiles,
  expect,
  expectAccessible,
  heading,
  importBank,
  startPractice,
  test,
} from './support';
import { drawFigure, FIGURE_SIZE, pdfPaper, wordPaper } from './support/papers';

const row = (page: Page, text: RegExp) => page.getByRole('button', { name: text });

const PLANETS = [
  'Astronomy, week 3',
  'Question;Source;A;B;C;Answer;Remark',
  'Which planet is the largest?;p. 12;Mars;Jupiter;Venus;2;A gas giant',
  'Which planet is red?;p. 14;Mars;Jupiter;Venus;1;',
  'Which planet is the hottest?;p. 15;Mars;Jupiter;Venus;;',
  'Which planet has the most moons?;p. 16;Mars;Saturn;Venus;;',
  'Is 2*3*4 the number of hours in a day?;p. 20;Yes;No;;1;',
].join('\r\n');

test('a spreadsheet is mapped, reviewed, corrected over a reload, added and undone', async ({ page }) => {
  await page.goto('/import');
  await chooseImportFile(page, 'old.rtf', '{\\rtf1 text}');
  await expect(page.getByText(/Save it as DOCX or PDF/)).toBeVisible();

  await chooseImportFile(page, 'Planets.csv', PLANETS);
  await button(page, 'Review questions').click();
  await expect(page.getByText('Choose what the answers mean first.')).toBeVisible();
  await page.getByRole('radio', { name: /1 is the first option/ }).click();
  await expectAccessible(page, 'import-columns');
  await row(page, /^Remark/).click();
  await page.getByRole('radio', { name: 'Explanation', exact: true }).click();
  await button(page, 'Review questions').click();

  await expect(row(page, /largest.*B\. Jupiter/)).toBeVisible();
  await page.getByRole('checkbox', { name: 'Accept Which planet is red?' }).click();
  await expect(button(page, 'Add 2')).toBeVisible();
  await expectAccessible(page, 'import-review');

  await page.reload();
  await page.getByRole('checkbox', { name: 'Problems 2' }).click();
  await row(page, /hottest.*No answer is given.*Line 5/).click();
  await expect(page.getByText('Source: p. 15')).toBeVisible();
  await button(page, 'Save and next').click();
  await expect(page.getByRole('alert').getByText('Mark at least one option as correct.')).toBeVisible();
  await expectAccessible(page, 'import-draft');
  await page.getByRole('checkbox', { name: /\bC\b/ }).click();
  await button(page, 'Save and next').click();

  await test.step('another column is corrected, and the edit stays', async () => {
    await expect(page.getByText('Source: p. 16')).toBeVisible();
    await button(page, 'Correct columns').click();
    await row(page, /^Source/).click();
    await page.getByRole('radio', { name: 'Number or id' }).click();
    await button(page, 'Read again').click();
    await expect(page.getByRole('textbox', { name: 'Reference' })).toHaveValue('p. 16');
    await page.goto(page.url().replace(/\?.*/, ''));
    await button(page, 'Add 3').click();
    await expect(heading(page, 'Planets')).toBeVisible();
    await expect(page.getByText('Is 2*3*4 the number of hours in a day?')).toBeVisible();
    await expect(page.getByText('Which planet is red?')).toBeHidden();
  });

  await test.step('the held draft is still there, and one tap gives it its key', async () => {
    await page.goto('/import');
    const unfinished = row(page, /Planets.csv.*Drafts held/);
    await expect(unfinished).toBeVisible();
    await expectAccessible(page, 'import-material');
    await unfinished.click();
    await page.getByRole('radio', { name: 'B. Saturn' }).click();
    await button(page, 'Add 1').click();
    await expect(page.getByText('Added 1 question')).toBeVisible();
  });

  await page.goto('/import');
  await expect(page.getByText(/Added 4 questions in Planets/)).toBeVisible();
  await chooseFromMenu(page, 'Actions for Planets.csv', 'Undo import');
  await button(page, 'Move to Trash').click();
  await expect(page.getByText(/in a deleted bank/)).toBeVisible();
});

test('a dropped newer edition updates a bank, and pasted text joins it @phone-only', async ({ page }) => {
  const edition = (...rows: string[]) =>
    ['question,answer', 'Longest river?,Nile', 'Deepest lake?,Baikal', 'Capital of Peru?,Lima', ...rows].join(
      '\n',
    );
  await importBank(page, 'World', edition('Largest desert?,Sahara', 'Old news?,Yes'));

  const dataTransfer = await page.evaluateHandle(
    (csv) => {
      const dropped = new DataTransfer();
      dropped.items.add(new File([csv], 'questions v2.csv'));
      return dropped;
    },
    edition('Largest desert?,Antarctica', 'Highest peak?,Everest'),
  );
  await page.dispatchEvent('body', 'drop', { dataTransfer });
  await button(page, 'Compare').click();
  await button(page, 'Review questions').click();
  await page.getByRole('checkbox', { name: 'Gone 1' }).click();
  await page.getByRole('checkbox', { name: 'Remove Old news?' }).click();
  await page.getByRole('checkbox', { name: 'Changed 1' }).click();
  await expectAccessible(page, 'import-edition');
  await row(page, /Largest desert/).click();
  await expect(page.getByRole('group', { name: /removed: Sahara.*added: Antarctica/ })).toBeVisible();
  await expectAccessible(page, 'import-change');
  await button(page, 'Back').click();
  await button(page, 'Add 1, update 1, remove 1').click();
  await expect(page.getByText('Added 1 question, updated 1, removed 1')).toBeVisible();
  await expect(page.getByText('Highest peak?')).toBeVisible();
  await expect(page.getByText('Old news?')).toBeHidden();

  await page.goto('/import');
  await row(page, /^Paste text/).click();
  await page
    .getByRole('textbox', { name: 'Questions' })
    .fill('1. Longest river?\nAnswer: Nile\n\n2. The Sun is a ___.\nAnswer: star');
  await expectAccessible(page, 'import-paste');
  await button(page, 'Continue').click();
  await page.getByRole('radio', { name: 'Existing bank' }).click();
  await row(page, /Bank and folder/).click();
  await page
    .getByRole('dialog')
    .getByRole('button', { name: /^World/ })
    .click();
  await button(page, 'Choose').click();
  await button(page, 'Review questions').click();
  await expect(row(page, /Longest river.*Already in the bank/)).toBeVisible();
  await button(page, 'Add 1').click();
  await expect(page.getByText(/The Sun is a/)).toBeVisible();
});

const TOPICS = `1. **The water cycle**

Water rises from the sea as vapour, and cools into clouds.

Rain and rivers carry it back.

2. **Weathering of rocks**

Frost and roots break rock down where it lies.

The pieces become soil.

3. **Plate boundaries**

Plates part, collide or slide past each other.

Most earthquakes happen there.`;

test('topics that may be notes are held, and accepted all at once', async ({ page }) => {
  await page.goto('/import');
  await chooseImportFile(page, 'Earth.md', TOPICS);
  await button(page, 'Review questions').click();
  await expect(row(page, /Weathering of rocks.*Frost and roots.*asks nothing/)).toBeVisible();
  await expect(button(page, 'Add 0')).toBeDisabled();
  await expectAccessible(page, 'import-doubts');

  await button(page, 'Accept').click();
  await page.getByRole('dialog').getByRole('button', { name: 'Accept' }).click();
  await page.getByRole('checkbox', { name: 'Accept Plate boundaries' }).click();
  await button(page, 'Add 2').click();
  await expect(heading(page, 'Earth')).toBeVisible();
  await expect(page.getByText('Weathering of rocks')).toBeVisible();
});

const SHAPES = [
  '1. Which shape is shown here?',
  drawFigure('teal'),
  'A. A square',
  'B. A disc',
  '2. How many sides has a triangle?',
  'A. Three',
  'B. Four',
];

test('a PDF takes its key from a second file, a corrected line and a cropped figure @phone-only', async ({
  page,
}) => {
  await page.goto('/import');
  await chooseImportFiles(page, {
    'Shapes.pdf': await pdfPaper([
      ...SHAPES,
      '3. How many corners has a square?',
      'Marks available 5',
      'A. Four',
      'B. Five',
    ]),
    'Shapes key.txt': '1. B\n2. A\n3. A',
  });
  await expect(page.getByText('Answers to Shapes.pdf')).toBeVisible();
  await expectAccessible(page, 'import-files');
  await button(page, 'Review questions').click();
  await expect(row(page, /shown here\? \[Image\].*B\. A disc/)).toBeVisible();

  await row(page, /How many corners/).click();
  await button(page, 'Correct lines').click();
  await expectAccessible(page, 'import-lines');
  await row(page, /^Marks available/).click();
  await page.getByRole('radio', { name: 'Ignore it' }).click();
  await button(page, 'Done').click();
  const stem = page.getByRole('textbox', { name: 'Question', exact: true });
  await expect(stem).toHaveValue('How many corners has a square?');

  await button(page, 'Crop a figure').click();
  const sheet = page.getByRole('img', { name: /^The page/ });
  await sheet.hover();
  const { x, y, width, height } = (await sheet.boundingBox())!;
  await page.mouse.move(x + 0.6 * width, y + 0.08 * height);
  await page.mouse.down();
  await page.mouse.move(x + 0.1 * width, y + 0.28 * height, { steps: 3 });
  await page.mouse.up();
  await expectAccessible(page, 'import-crop');
  await button(page, 'Add figure').click();
  await expect(button(page, /^Zoom/).locator('img')).toHaveJSProperty('naturalWidth', 850);
  await button(page, 'Save draft').click();
  await expect(row(page, /square\? \[Image\]/)).toBeVisible();
  await expect(button(page, 'Add 3')).toBeEnabled();
});

test.describe('with its service worker', () => {
  test.use({ serviceWorkers: 'allow' });

  test('signed out and offline, a Word paper becomes a practised question with its figure @phone-only', async ({
    page,
    context,
  }) => {
    await page.goto('/import');
    await page.waitForFunction(() => navigator.serviceWorker.controller, null, { timeout: 90_000 });
    await context.setOffline(true);
    await page.reload();

    await chooseImportFile(page, 'Shapes.pdf', await pdfPaper(SHAPES));
    await expect(button(page, 'Review questions')).toBeVisible();
    await button(page, 'Back').click();

    await chooseImportFile(page, 'week 3, part 2.docx', wordPaper(SHAPES));
    await button(page, 'Review questions').click();
    async function addKey(key: string) {
      const chooser = page.waitForEvent('filechooser');
      await button(page, 'Add key').click();
      await (await chooser).setFiles({ name: 'a.txt', mimeType: 'text/plain', buffer: Buffer.from(key) });
    }
    await addKey('Nothing to see');
    await expect(page.getByText('That file has no answers to these questions.')).toBeVisible();
    await addKey('1. B\n2. A');
    await expect(button(page, 'Add 2')).toBeVisible();
    await page.reload();
    await row(page, /shown here/).click();
    await expect(page.getByText(/^In week 3/)).toBeVisible();
    await button(page, 'Back').click();
    await button(page, 'Add 2').click();
    await expect(heading(page, 'week 3, part 2')).toBeVisible();
    await startPractice(page);
    await expect(button(page, /^Zoom/).locator('img')).toHaveJSProperty('naturalWidth', FIGURE_SIZE.width);
    await answerChoice(page, 'B. A disc', 'Right');
  });
});
