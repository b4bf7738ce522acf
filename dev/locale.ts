const KEY = 'locale';

/** Null follows the browser. */
export const chosenLocale = () => localStorage.getItem(KEY);

export function phoneLocale() {
  const tag = chosenLocale() ?? new Intl.NumberFormat().resolvedOptions().locale;
  const { language, region } = new Intl.Locale(tag).maximize();
  return `${language}-${region ?? 'US'}`;
}

export function chooseLocale(tag: string | null) {
  if (tag) localStorage.setItem(KEY, tag);
  else localStorage.removeItem(KEY);
}
