import type { MessageDescriptor } from '@lingui/core';
import { msg, plural } from '@lingui/core/macro';

import type { Color } from '@/documents/pdf/layout/style';
import type { Headline } from '@/documents/pdf/parts';
import type { Findings, Order } from '@/documents/work/work';
import { joinDetails } from '@/records/fields/text';
import { ASPECTS, type Verdict, WORST_FIRST } from '@/trade/targets/verdict';
import { houseFinding } from '@/words/house-fall';
import { figuresOf, findingsOf } from '@/words/profile';
import { ASPECT_NAMES } from '@/words/targets';
import type { Words } from '@/words/words';

import type { LoggedLine } from './logged-lines';

interface Outcome {
  color: Color;
  brief: (count: number) => MessageDescriptor;
  sentence: (count: number, total: number) => MessageDescriptor;
}

const OUTCOMES: Record<Verdict | 'none', Outcome> = {
  outside: {
    color: 'danger',
    brief: (count) => msg`${plural(count, { one: '# outside', other: '# outside' })}`,
    sentence: (count, total) =>
      msg`${plural(count, { one: `# reading of ${total} is outside the limit.`, other: `# readings of ${total} are outside the limit.` })}`,
  },
  // A limit that could not be judged says so, lest silence be read as a pass.
  none: {
    color: 'muted',
    brief: (count) => msg`${plural(count, { one: '# no verdict', other: '# no verdict' })}`,
    sentence: (count, total) =>
      msg`${plural(count, { one: `# reading of ${total} could not be judged.`, other: `# readings of ${total} could not be judged.` })}`,
  },
  tooClose: {
    color: 'caution',
    brief: (count) =>
      msg`${plural(count, { one: '# too close to call', other: '# too close to call' })}`,
    sentence: (count, total) =>
      msg`${plural(count, { one: `# reading of ${total} is too close to the limit to call.`, other: `# readings of ${total} are too close to the limit to call.` })}`,
  },
  within: {
    color: 'good',
    brief: (count) => msg`${plural(count, { one: '# within', other: '# within' })}`,
    sentence: (count) =>
      msg`${plural(count, { one: 'the reading is within the limit.', other: 'all # readings are within the limit.' })}`,
  },
};

export const verdictColor = (verdict: Verdict | null) => OUTCOMES[verdict ?? 'none'].color;

/** For each slope that has a limit, how many checks came to each result, the worst first. */
const talliesOf = (words: Words, { rows }: LoggedLine) =>
  ASPECTS.flatMap((aspect) => {
    const checks = rows.flatMap((row) => row.checks.filter((check) => check.aspect === aspect));
    const [worst, ...others] = WORST_FIRST.map((verdict) => ({
      ...OUTCOMES[verdict ?? 'none'],
      verdict,
      count: checks.filter((check) => check.verdict === verdict).length,
    })).filter(({ count }) => count > 0);
    return worst
      ? { name: words.t(ASPECT_NAMES[aspect]), total: checks.length, worst, others }
      : [];
  });

export const verdictHeadlines = (words: Words, line: LoggedLine): Headline[] =>
  talliesOf(words, line).map(({ name, worst, others }) => ({
    name,
    text: words.t(worst.brief(worst.count)),
    color: worst.color,
    detail: others.map(({ brief, count }) => words.t(brief(count))).join(', '),
  }));

function describeGround({ words, gradeUnit }: Order, { profile, rows }: LoggedLine) {
  const [run, total, mean] = figuresOf(words, profile, gradeUnit);
  if (!run || !total || !mean) {
    const count = rows.length;
    return msg`${plural(count, { one: '# spot check.', other: '# spot checks.' })}`;
  }
  if (profile.isContinuedTwice)
    return msg`Continued twice from the same point, so its length and fall are not known.`;
  const [length, height] = [run.value, total.value];
  if (profile.gapCount > 0) {
    const average = mean.value;
    return msg`Runs ${length}, at ${average} on average where it was measured. Part of it was not.`;
  }
  if (profile.rise === 0) return msg`Ends level with its start, after ${length}.`;
  const average = words.reportGrade(Math.abs(profile.averageGrade), gradeUnit);
  return total.kind === 'rise'
    ? msg`Rises ${height} over ${length}, at ${average} on average.`
    : msg`Falls ${height} over ${length}, at ${average} on average.`;
}

const MOST_FAULTS = 4;

export const andMoreFaults = (words: Words, count: number) =>
  count > 0 &&
  words.t(
    msg`${plural(count, { one: 'And # more such place further along', other: 'And # more such places further along' })}`,
  );

export function lineFindings(order: Order, line: LoggedLine): Findings {
  const { words } = order;
  const verdicts = talliesOf(words, line).map(({ name, total, worst, others }) => {
    const results = [worst, ...others.filter(({ verdict }) => verdict !== 'within')]
      .map(({ sentence, count }) => words.t(sentence(count, total)))
      .join(' ');
    return { text: words.t(msg`${name}: ${results}`), color: worst.color };
  });
  const faults = findingsOf(words, line.profile).map(({ title }) => title);
  const house = houseFinding(words, line.profile);
  const unlisted = andMoreFaults(words, faults.length - MOST_FAULTS);

  return {
    subject: line.title,
    statements: [
      ...(house ? [{ text: `${house.title} ${house.detail}`, color: house.tone }] : []),
      { text: words.t(describeGround(order, line)) },
      ...verdicts,
      { text: joinDetails(...faults.slice(0, MOST_FAULTS), unlisted) },
    ],
  };
}
