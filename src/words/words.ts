// Hermes has no plural rules of its own.
import 'intl-pluralrules';
import { type MessageDescriptor, setupI18n } from '@lingui/core';
import { type CompiledMessage, compileMessage } from '@lingui/message-utils/compileMessage';

import { memoize } from '@/lib/memoize';
import type { GradeUnit } from '@/records/fields/target';
import { isolate } from '@/records/fields/text';
import { type Language, languageSchema } from '@/records/local/settings';
import type { Locale } from '@/services/device';

import { dateWords } from './figures/dates';
import { gradeWords } from './figures/grades';
import { lengthWords } from './figures/lengths';
import { numberWords } from './figures/numbers';

/** Everything needed to write for one reader. A screen and its report may each have their own. */
export type Words = ReturnType<typeof createWords>;

/** Each message's translation, by its id. */
type Catalog = Record<string, string>;

// eslint-disable-next-line lingui/no-unlocalized-strings -- Each is named in itself, to be found by those who read no other.
export const LANGUAGE_NAMES: Record<Language, string> = { en: 'English', es: 'Español' };

export const LANGUAGES = languageSchema.options.map((value) => ({
  value,
  label: LANGUAGE_NAMES[value],
}));

/** The phone's language if the app has it, and otherwise English. */
export const languageOf = ({ tag }: Locale): Language =>
  languageSchema.options.find((language) => language === tag.split('-')[0]) ?? 'en';

/**
 * Sends each placeholder through the `text` formatter, and a plural's # through `count`. Lingui's
 * own # takes its marks from the language, which would write 1,250 for a reader of English in Bonn.
 */
function withFormatters(tokens: CompiledMessage, counted?: string): CompiledMessage {
  return tokens.map((token) => {
    if (typeof token === 'string') return token === '#' && counted ? [counted, 'count'] : token;
    const [name, type = 'text', cases] = token;
    if (!cases || typeof cases !== 'object') return [name, type, cases];
    const rewritten: Record<string, CompiledMessage> = { ...cases };
    for (const [key, value] of Object.entries(cases as Record<string, CompiledMessage>)) {
      if (key !== 'offset')
        rewritten[key] = withFormatters(value, type === 'plural' ? name : counted);
    }
    return [name, type, rewritten];
  });
}

const compile = memoize((message: string) => withFormatters(compileMessage(message)));

export function createWords(locale: Locale, language: Language = 'en', catalog: Catalog = {}) {
  const numbers = numberWords(locale);
  const i18n = setupI18n({
    locale: language,
    messages: { [language]: catalog },
    formatters: {
      count: (value) => numbers.count(Number(value)),
      text: (value) => (typeof value === 'string' ? isolate(value) : value),
    },
  }).setMessagesCompiler(compile);
  const t = (message: MessageDescriptor) => i18n._(message);
  const tag =
    language === languageOf(locale)
      ? locale.tag
      : [language, locale.region].filter(Boolean).join('-');

  return {
    i18n,
    language,
    locale,
    /** The phone's locale, or its region with the language that was chosen in its place. */
    tag,
    t,
    ...numbers,
    ...gradeWords(t, numbers, language === 'en'),
    ...lengthWords(t, numbers),
    ...dateWords(tag),
  };
}

/** For what is stored, and for files that programs read: English, with a point. */
export const plainWords = createWords({ tag: 'en-US', region: null, decimalSeparator: '.' });

/** The spelling to store for a steepness that was worked out. No ratio spells a level surface. */
export const spellingOf = (percent: number, unit: GradeUnit) =>
  plainWords.exactGrade(percent, percent < 0.001 ? 'percent' : unit);

/** English is in the source. Another language's catalog is loaded when it is first used. */
export async function loadWords(locale: Locale, language: Language) {
  if (language === 'en') return createWords(locale);
  const { catalog } = await import('./catalogs/es.po');
  return createWords(locale, language, catalog);
}
