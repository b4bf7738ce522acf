import { I18nProvider } from '@lingui/react';
import { createContext, type ReactNode, useEffect, useState } from 'react';

import { log } from '@/lib/log';
import type { Language } from '@/records/local/settings';
import type { Locale } from '@/services/device';
import { createWords, loadWords, type Words } from '@/words/words';

import { useProvided } from './use-provided';

const WordsContext = createContext<Words | null>(null);

/** For figures, and for the functions that take `words`. Plain text uses Lingui's `useLingui`. */
export const useWords = () => useProvided(WordsContext);

/** Null while a first catalog loads. After a switch, the earlier words stand until the new are in. */
export function useLoadedWords(locale: Locale, language: Language) {
  const [words, setWords] = useState(() => (language === 'en' ? createWords(locale) : null));
  const isLoaded = words?.language === language && words.locale === locale;

  useEffect(() => {
    if (isLoaded) return;
    let isWanted = true;
    void loadWords(locale, language)
      .catch((error: unknown) => {
        log.failure('loading a language', error);
        return createWords(locale);
      })
      .then((loaded) => isWanted && setWords(loaded));
    return () => {
      isWanted = false;
    };
  }, [isLoaded, language, locale]);

  return words;
}

export function WordsProvider({ words, children }: { words: Words; children: ReactNode }) {
  return (
    <WordsContext value={words}>
      <I18nProvider i18n={words.i18n}>{children}</I18nProvider>
    </WordsContext>
  );
}
