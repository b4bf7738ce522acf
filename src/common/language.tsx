import { type ReactNode, useSyncExternalStore } from 'react';

import { settings } from '@/records/local/settings';
import { useLoadedWords, WordsProvider } from '@/ui/words';
import { languageOf } from '@/words/words';

import { useStore } from './data/store-provider';
import { useLocale, useServices } from './services';

/** Gives the app the language chosen in Settings or, until one is, the phone's. */
export function LanguageProvider({ children }: { children: ReactNode }) {
  const store = useStore();
  const locale = useLocale(useServices().device);
  const chosen = useSyncExternalStore(store.onChange, () => store.local.get(settings.language));
  const words = useLoadedWords(locale, chosen ?? languageOf(locale));
  return words && <WordsProvider words={words}>{children}</WordsProvider>;
}
