// Moves the feedback that is written under each option into the explanation, where it no longer gives the key away.
import { type Line, partOf } from '../lines/line';
import { joined, styled } from '../lines/styled';
import { countOf } from '../tally';
import { RIGHT_WORD } from '../words';
import type { Entry } from './entry';
import { saysRight } from './marks';

const SAYS_RIGHT =
  /^\W{0,4}(?:(?:that['’]s |this is )?(?:correct|right)|richtig|correct[ao]|верно|正确|正解)(?:[.!:,，。：！]|$)/iu;
const SAYS_WRONG =
  /^\W{0,4}(?:(?:that['’]s |this is )?(?:incorrect|wrong)|falsch|incorrect[ao]|неверно|错误|不正解)(?:[.!:,，。：！]|$)/iu;

const INNER_MARK = /(?<=\S ?)(?:[(（]([^()（）]{2,20})[)）]|[✓✔✅]\ufe0f?)[\s:–—-]{1,4}(?=.{0,9}\p{L}.{8})/gu;

/** A single word for the answer, or `right`, may as well name a direction. */
const isPraise = (words: string) => saysRight(words) && RIGHT_WORD.test(words) && !/^right$/i.test(words);
const isRemark = ({ text }: Line) => /^\.{3} /.test(text) || SAYS_RIGHT.test(text) || SAYS_WRONG.test(text);

/** `tin (correct) - it melts easily` */
function takeRemarkAfterMark({ options, explanation }: Entry): void {
  for (const { lines } of options) {
    const [first] = lines;
    const mark = first && [...first.text.matchAll(INNER_MARK)].find(([, words]) => !words || isPraise(words));
    if (!first || !mark) continue;
    const end = mark.index + mark[0].length;
    explanation.push({ ...partOf(first, end), glue: '\n\n' }, ...lines.splice(1));
    lines[0] = partOf(first, 0, mark.index + mark[0].replace(/[\s:–—-]+$/, '').length);
  }
}

export function takeOptionRemarks(entry: Entry): void {
  const { options } = entry;
  takeRemarkAfterMark(entry);
  const startsIn = (lines: readonly Line[]) =>
    lines.findIndex((line, at) => at > 0 && lines[0]?.text && isRemark(line));
  if (options.length < 2 || !options.slice(0, -1).every(({ lines }) => startsIn(lines) > 0)) return;
  if (countOf(options, ({ lines }) => startsIn(lines) > 0) < 2) return;
  const right: string[] = [];
  for (const { label, lines } of options) {
    const [first, ...later] = startsIn(lines) > 0 ? lines.splice(startsIn(lines)) : [];
    if (!first) continue;
    if (SAYS_RIGHT.test(first.text)) right.push(label);
    first.role = 'explanation';
    entry.explanation.push(
      { ...first, ...joined([styled(label && `${label}: `), first]), glue: '\n\n', margin: '' },
      ...later,
    );
  }
  const [start] = entry.lines;
  if (start && right.length > 0 && right.every(Boolean))
    entry.answers.push([{ ...start, ...styled(right.join()), margin: '' }]);
}

const REMARK_SIGN = /^(?:📖|💡|📝|ℹ)/u;

/** A last line that alone opens with a book or a bulb only looks like one more option. */
export function takeSignedRemark({ options, explanation }: Entry): void {
  const [signed, other] = options.filter(({ head }) => REMARK_SIGN.test(head.text));
  if (!signed || other || signed !== options.at(-1) || options.length < 3) return;
  options.pop();
  signed.head.role = 'explanation';
  explanation.unshift(...signed.lines);
}
