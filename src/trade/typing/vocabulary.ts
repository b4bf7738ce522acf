/* eslint-disable lingui/no-unlocalized-strings -- Every language is read on every phone. */
import { foldText } from '@/records/fields/text';

/** What each typed word stands for: its English spellings, then its Spanish ones without accents. */
const VOCABULARY = {
  ft: ['ft foot feet', 'pie pies'],
  in: ['in ins inch inches', 'plg pulg pulgs pulgada pulgadas'],
  yd: ['yd yds yard yards', 'yarda yardas'],
  mm: ['mm millimeter millimeters millimetre millimetres', 'milimetro milimetros'],
  cm: ['cm centimeter centimeters centimetre centimetres', 'cms centimetro centimetros'],
  m: ['m meter meters metre metres', 'mt mts metro metros'],
  '%': ['percent pct', 'porciento'],
  '‰': ['permille permil', 'pormil'],
  '°': ['deg degs degree degrees', 'grado grados'],
  per: ['per over', 'por cada sobre'],
  to: ['to', 'a'],
  // The "in" of "1 in 80", which in English only its place tells from an inch.
  within: ['', 'en'],
} as const;

export type Term = keyof typeof VOCABULARY;

const TERMS = new Map(
  Object.entries(VOCABULARY).flatMap(([term, languages]) =>
    languages.flatMap((words, index) =>
      words
        .split(' ')
        .map((word) => [word, { term: term as Term, isEnglish: index === 0 }] as const),
    ),
  ),
);

/** Rewrites each known word of `text`, and leaves the rest as it is. */
export const replaceTerms = (
  text: string,
  rewrite: (found: { term: Term; isEnglish: boolean; word: string }) => string,
) =>
  text.replace(/[a-zà-öø-ÿ]+(?=( ?\d)?)/gi, (word: string, number?: string) => {
    const found = TERMS.get(foldText(word));
    if (!found) return word;
    const term = number && word.toLowerCase() === 'in' ? 'within' : found.term;
    return rewrite({ ...found, term, word });
  });
