// A question keeps the case, the sentence or the picture that its file has apart from it.
import { expect, it } from 'vitest';

import { briefly } from '../../testing/reading';

const CASE = 'A man of fifty comes in with a pain in his chest that began an hour ago, while he was at rest.';
const CHOICE = { question: 'Which drug?', options: ['Aspirin', 'Tea'], answer: 'A' };
const first = async (json) => (await briefly('bank.json', JSON.stringify(json)))[0];

it.each([
  ['by its id', { passages: [{ id: 'p1', text: CASE }], questions: [{ passageId: 'p1', ...CHOICE }] }],
  ['as paragraphs', [{ passage: [CASE], questions: [CHOICE] }]],
  ['as an object', [{ passage: { id: 4, content: CASE }, questions: [CHOICE] }]],
  ['as the description of a case', [{ title: 'Case 1', description: CASE, questions: [CHOICE] }]],
  ['after the answer', [{ ...CHOICE, situation: CASE }]],
])('finds a case that is given %s', async (_, json) => {
  expect(await first(json)).toBe(`${CASE}\n\nWhich drug? [*Aspirin / Tea]`);
});

it('adds the sentence that differs to an instruction that is always the same', async () => {
  const records = [...'uvwxyz'].map((name) => ({
    question: CHOICE.question,
    sentence: `Mr ${name} has a pain`,
    ...CHOICE,
  }));
  expect(await first(records)).toBe('Which drug?\n\nMr u has a pain [*Aspirin / Tea]');
});

it.each([
  [{ ...CHOICE, passageId: 'p1' }, 'passage or case'],
  [{ ...CHOICE, question: 'Which drug? [image: an ECG]' }, 'points to a figure'],
])('holds %j, which lacks a part', async (record, reason) => {
  expect(await first([record])).toContain(reason);
});
