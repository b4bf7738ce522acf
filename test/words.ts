import { createWords } from '@/words/words';

import { createDeviceStandIn } from './stand-ins/device';

export const wordsFor = (localeTag: string) => createWords(createDeviceStandIn(localeTag).locale);

export const english = wordsFor('en-US');
