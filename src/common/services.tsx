import { createContext, type ReactNode, useSyncExternalStore } from 'react';

import type { Services } from '@/services/services';
import { useProvided } from '@/ui/use-provided';
import { useLoadedWords, WordsProvider } from '@/ui/words';
import { languageOf, plainWords } from '@/words/words';

const ServicesContext = createContext<Services | null>(null);

export const useServices = () => useProvided(ServicesContext);

export const useLocale = ({ onLocaleChange, locale }: Services['device']) =>
  useSyncExternalStore(onLocaleChange, locale);

/** It also provides words in the phone's language, so that even a failure to start can be told. */
export function ServicesProvider({ value, children }: { value: Services; children: ReactNode }) {
  const locale = useLocale(value.device);
  const words = useLoadedWords(locale, languageOf(locale)) ?? plainWords;
  return (
    <ServicesContext value={value}>
      <WordsProvider words={words}>{children}</WordsProvider>
    </ServicesContext>
  );
}
