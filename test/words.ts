import { createWords } from '@/words/words';

import { localeOf } from './stand-ins/device';

export const wordsFor = (localeTag: string) => createWords(localeOf(localeTag));

export const english = wordsFor('en-US');
