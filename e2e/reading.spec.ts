// Reading a bank and Review's lists, keeping one's place in them, and checking a bank.
import type { Page } from '@playwright/test';

import {
  answerChoice,
  button,
  chooseFromMenu,
  expect,
  expectAccessible,
  heading,
  importBank,
  openBank,
  openTab,
  questionRows,
  result,
  shown,
  startPractice,
  takeScreenshots,
  test,
} from './support';

const field = (page: Page, name: string) => page.getByRole('textbox', { name, exact: true });

async function swipeLeft(page: Page) {
  const browser = await page.context().newCDPSession(page);
  const finger = (fromRight: number) => [{ x: page.viewportSize()!.width - fromRight, y: 600 }];
  await browser.send('Input.dispatchTouchEvent', { type: 'touchStart', touchPoints: finger(40) });
  for (const fromRight of [80, 140, 200])
    await browser.send('Input.dispatchTouchEvent', { type: 'touchMove', touchPoints: finger(fromRight) });
  await browser.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [] });
}

test('@banks a bank is read in its order, and the list and the reader keep their places', async ({
  page,
}) => {
  const sums = Array.from({ length: 90 }, (_, n) => `Halve ${n + 1}: ___,$\\frac{${n + 1}}{2}$`);
  await importBank(page, 'Halves', ['question,answer', ...sums].join('\n'));
  const row = (n: number) => questionRows(page, `Halve ${n}:`);
  const top = async (n: number) => Math.round((await row(n).boundingBox())?.y ?? -1);
  await expect(row(1)).toContainText('Answer: 1/2');

  await test.step('Back lands where the list was', async () => {
    await row(1).hover();
    await expect(async () => {
      await page.mouse.wheel(0, 500);
      await expect(row(60)).toBeInViewport({ ratio: 1, timeout: 150 });
    }).toPass({ intervals: [0] });
    const before = await top(60);
    await button(page, 'New question').click();
    await button(page, 'Back').click();
    await expect.poll(() => top(60)).toBe(before);
    await row(60).click();
  });

  await test.step('step, swipe, and hide the answer', async () => {
    await expect(heading(page, '60 of 90')).toBeVisible();
    await expect(page.locator('.katex').filter({ visible: true })).toHaveCount(1);
    await expectAccessible(page, 'reader');
    await button(page, 'Hide answer').click();
    await button(page, 'Next question').click();
    await expect(heading(page, '61 of 90')).toBeVisible();
    await expect(shown(page, 'Not practised yet')).toBeVisible();
    await expect(page.locator('.katex')).toHaveCount(0);
    await swipeLeft(page);
    for (let number = 62; number < 72; number += 1) {
      await expect(heading(page, `${number} of 90`)).toBeVisible();
      await page.keyboard.press('ArrowRight');
    }
    await chooseFromMenu(page, 'Question options', 'Pause in practice');
    await button(page, 'Back').click();
    await expect(row(72)).toBeInViewport();
    await expect(row(72)).toContainText('Paused');
    await expect(row(72)).not.toContainText('Answer');
  });

  await test.step('read on after a restart', async () => {
    await page.reload();
    await button(page, 'Read on').click();
    await expect(heading(page, '72 of 90')).toBeVisible();
    await button(page, 'Back').click();
    await expect(row(72)).toBeInViewport();
  });

  await test.step('a save does not change what comes next', async () => {
    await chooseFromMenu(page, 'Sort questions', 'Last edited first');
    await expect(row(1)).toBeInViewport();
    await row(3).click();
    await button(page, 'Edit question').click();
    await field(page, 'Reference').fill('2023 Q14');
    await field(page, 'Explanation').fill('Divide by two.');
    await button(page, 'Save').click();
    await expect(shown(page, '2023 Q14 · Halves')).toBeVisible();
    await button(page, 'Next question').click();
    await expect(heading(page, '4 of 90')).toBeVisible();
    await chooseFromMenu(page, 'Question options', 'Delete');
    await expect(heading(page, '4 of 89')).toBeVisible();
    await button(page, 'Back').click();
    await expect(heading(page, 'Halves')).toBeVisible();
  });
});

const CAPITALS = `question,a,b,answer,tags
What is the capital of Canada?,Toronto,Montreal,A,hard
What is the capital of Peru?,Lima,Cusco,A,hard
What is the capital city of Peru?,Cusco,Lima,B,
Which city is marked in Figure 2?,Oslo,Bergen,A,
`;

test('@banks @phone-only Wrong is browsed like a bank, and a check leads to each fix', async ({ page }) => {
  await importBank(page, 'Rivers', 'question,answer,tags\nName a river.,The Nile,hard');
  await importBank(page, 'Capitals', CAPITALS);
  await startPractice(page);
  await answerChoice(page, 'B. Montreal', 'Wrong');
  await answerChoice(page, 'B. Cusco', 'Wrong');

  await test.step('Wrong hides answers, and takes a search and bulk work', async () => {
    await page.goto('/review');
    await expect(questionRows(page)).toHaveCount(2);
    await expect(questionRows(page, 'Lima')).toHaveCount(0);
    await expectAccessible(page, 'wrong');
    await page.getByRole('searchbox').fill('peru');
    await button(page, 'Select').click();
    await button(page, 'Select all').click();
    await button(page, 'More').click();
    await button(page, 'Pause in practice').click();
    await expect(page.getByRole('status')).toContainText('Paused 1 question');
    await button(page, 'Clear search').click();
    await questionRows(page, 'Canada').click();
    await expect(shown(page, '0 of 1 right')).toBeVisible();
    await expect(shown(page, /^Correct$/)).toBeHidden();
    await button(page, 'Show answer').click();
  });

  await test.step('a retyped option is not the one that was picked', async () => {
    await button(page, 'Edit question').click();
    await field(page, 'Option B').fill('Ottawa');
    for (const letter of 'AB')
      await page.getByRole('checkbox', { name: `Option ${letter} is correct` }).click();
    await button(page, 'Save').click();
    await expect(shown(page, '“Montreal” now reads “Ottawa”')).toBeVisible();
    await expect(button(page, 'Regrade')).toBeHidden();
    await page.getByRole('radio', { name: 'The same, reworded' }).click();
    await expect(button(page, 'Regrade')).toBeVisible();
    await expectAccessible(page, 'regrade-question');
    await button(page, 'Keep the old grades').click();
    await expect(shown(page, 'And 1 pick of options since removed or reworded.')).toBeVisible();
    await takeScreenshots(page, 'reader-attempts');
  });

  await test.step('check the bank', async () => {
    await openTab(page, 'Library');
    await openBank(page, 'Capitals');
    await chooseFromMenu(page, 'Bank options', 'Check bank');
    await expect(heading(page, 'Nearly the same')).toBeVisible();
    await expectAccessible(page, 'check-bank');
    await button(page, /Add the picture$/).click();
    await field(page, 'Question').fill('Which city is the capital of Norway?');
    await button(page, 'Save').click();
    await expect(shown(page, '1 to look at')).toBeVisible();
    await button(page, /Compare$/).click();
    await expect(page.getByRole('group', { name: /removed: city/ })).toBeVisible();
    await button(page, 'Merge').click();
    await expect(heading(page, 'Nothing to fix')).toBeVisible();
    await button(page, 'Close').click();
  });

  await test.step('a tag is deleted from this bank alone', async () => {
    await chooseFromMenu(page, 'Bank options', 'Manage tags');
    await chooseFromMenu(page, 'Options for tag hard', 'Delete tag');
    await expect(button(page, /^Everywhere/)).toContainText('3 questions in 2 banks');
    await takeScreenshots(page, 'tag-reach');
    await button(page, /^In this bank only/).click();
    await expect(page.getByRole('status')).toContainText('Untagged 2 questions');
    await button(page, 'Close').click();
    await openBank(page, 'Rivers');
    await expect(questionRows(page)).toContainText(['hard']);
  });
});

test('@banks @phone-only Wrong and History keep their places', async ({ page }) => {
  const rows = Array.from({ length: 18 }, (_, n) => `Is ${n + 1} a number?,Yes,No,A`);
  await importBank(page, 'Numbers', ['question,a,b,answer', ...rows].join('\n'));
  await startPractice(page);
  for (let place = 1; place <= rows.length; place++) {
    await expect(heading(page, `${place} of ${rows.length}`)).toBeVisible();
    for (const key of ['b', 'Enter']) await page.keyboard.press(key);
    await expect(result(page)).toContainText('Wrong');
    await page.keyboard.press('Enter');
  }
  await expect(heading(page, 'Summary')).toBeVisible();

  for (const [segment, number] of Object.entries({ wrong: 15, history: 3 })) {
    await page.goto(`/review?segment=${segment}`);
    const row = page.getByRole('button', { name: new RegExp(`Is ${number} a number`) });
    await shown(page, /a number/)
      .first()
      .hover();
    await expect(async () => {
      await page.mouse.wheel(0, 300);
      await expect(row).toBeInViewport({ ratio: 1, timeout: 300 });
    }).toPass({ intervals: [0] });
    await row.click();
    await button(page, 'Back').click();
    await expect(row).toBeInViewport({ ratio: 1 });
  }
});
