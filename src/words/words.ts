// Hermes has no plural rules of its own.
import 'intl-pluralrules';
import { type MessageDescriptor, type Messages, setupI18n } from '@lingui/core';
import { compileMessage } from '@lingui/message-utils/compileMessage';

import { memoize } from '@/lib/memoize';
import type { Locale } from '@/services/device';

import { dateWords } from './dates';
import { gradeWords } from './grades';
import { lengthWords } from './lengths';
import { numberWords } from './numbers';

export type Language = 'en' | 'es';

/** Everything needed to write for one reader. A screen and its report may each have their own. */
export type Words = ReturnType<typeof createWords>;

const compile = memoize((message: string) => compileMessage(message));

export function createWords(locale: Locale, language: Language = 'en', messages: Messages = {}) {
  const i18n = setupI18n({
    locale: language,
    locales: [language],
    messages: { [language]: messages },
  }).setMessagesCompiler(compile);
  const t = (message: MessageDescriptor) => i18n._(message);
  const numbers = numberWords(locale);

  return {
    i18n,
    language,
    locale,
    t,
    ...numbers,
    ...gradeWords(t, numbers),
    ...lengthWords(t, numbers),
    ...dateWords(locale.tag),
  };
}
