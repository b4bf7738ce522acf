import { I18nProvider } from '@lingui/react';
import { createContext, type ReactNode } from 'react';

import type { Words } from '@/words/words';

import { useProvided } from './use-provided';

const WordsContext = createContext<Words | null>(null);

/** For figures, and for the functions that take `words`. Plain text uses Lingui's `useLingui`. */
export const useWords = () => useProvided(WordsContext);

export function WordsProvider({ words, children }: { words: Words; children: ReactNode }) {
  return (
    <WordsContext value={words}>
      <I18nProvider i18n={words.i18n}>{children}</I18nProvider>
    </WordsContext>
  );
}
