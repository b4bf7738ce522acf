import { createContext, type ReactNode, useState } from 'react';

import type { Services } from '@/services/services';
import { useProvided } from '@/ui/use-provided';
import { WordsProvider } from '@/ui/words';
import { createWords } from '@/words/words';

const ServicesContext = createContext<Services | null>(null);

export const useServices = () => useProvided(ServicesContext);

/** It also provides words in the phone's locale, so that even a failure to start can be told. */
export function ServicesProvider({ value, children }: { value: Services; children: ReactNode }) {
  const [words] = useState(() => createWords(value.device.locale));
  return (
    <ServicesContext value={value}>
      <WordsProvider words={words}>{children}</WordsProvider>
    </ServicesContext>
  );
}
