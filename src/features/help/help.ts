import { msg } from '@lingui/core/macro';

import type { HelpTopic } from '@/ui/controls/help-button';
import type { Words } from '@/words/words';

import { controlNames, type HelpPage } from './pages/controls';
import { JOB_PAGES } from './pages/jobs';
import { MEASURING_PAGES } from './pages/measuring';
import { RECORD_PAGES } from './pages/records';

const PAGES: Record<HelpTopic, HelpPage> = { ...JOB_PAGES, ...MEASURING_PAGES, ...RECORD_PAGES };

export const isTopic = (id: string): id is HelpTopic => Object.keys(PAGES).includes(id);

export const CHAPTERS = [
  { title: msg`Jobs`, pages: JOB_PAGES },
  { title: msg`Measuring`, pages: MEASURING_PAGES },
  { title: msg`Records and settings`, pages: RECORD_PAGES },
].map(({ title, pages }) => ({ title, topics: Object.keys(pages).filter(isTopic) }));

/** Tasks that follow on, or that share a screen and so a help button. */
export const RELATED: Partial<Record<HelpTopic, HelpTopic[]>> = {
  start: ['house', 'survey', 'pipe', 'area', 'inspection', 'deleting', 'purchase'],
  house: ['calibrate', 'report'],
  profile: ['repeat', 'pipe', 'correct'],
  pipe: ['laser', 'dig'],
  dig: ['pipe', 'laser'],
  area: ['laser', 'phoneGrid', 'points', 'design', 'patio'],
  inspection: ['calibrate', 'report'],
  guidance: ['calibrate', 'limits', 'units'],
  calculator: ['units'],
  survey: ['calibrate', 'typing', 'limits', 'photos', 'profile'],
  laser: ['levelBook', 'profile'],
  correct: ['photos', 'deleting'],
  backup: ['sync'],
};

export const titleOf = (words: Words, topic: HelpTopic) => words.t(PAGES[topic].title);

/** For the screen and for docs/user-guide.md. The names of controls are bold, as in Markdown. */
export function textOf(words: Words, topic: HelpTopic) {
  const { steps, notes } = PAGES[topic];
  const names = controlNames(words);
  return { steps: steps(names).map(words.t), notes: notes(names).map(words.t) };
}
