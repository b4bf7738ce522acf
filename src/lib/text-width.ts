// Charts and reports are laid out where no font can be measured. Each width is an upper bound, in
// ems, over Helvetica, Roboto, Arial and the much wider DejaVu Sans.
const WIDTHS: [RegExp, number][] = [
  [/[\u0300-\u036f\u200b-\u200f\u2066-\u2069\n\r]/, 0],
  [/[ijlI'’ .,·]/, 0.32],
  [/[frt:;!|/\\()[\]-]/, 0.42],
  [/[mwMW%@&]/, 1],
  [/[a-z\d°"“”*?_$–]/, 0.64],
  [/[A-Z]/, 0.79],
  [/[ -~−±×]/, 0.84],
  // Arabic's narrow letters; then the rest, and Hebrew, except for the four widest.
  [/[\u0621-\u0625\u0627\u0629\u062f-\u0632\u0647\u0648]/, 0.55],
  [/[\u05d0-\u05ea\u0626-\u062e\u0637-\u064a\u0660-\u0669]/, 1],
  [/[\u0080-\u052f\u2010-\u2027\u3000-\u9fff\uac00-\ud7af\uff00-\uffef]/, 1.1],
];
/** Emoji, and any script not listed. */
const WIDEST = 1.5;

const knownWidths = new Map<string, number>();

function emsOf(character: string) {
  let ems = knownWidths.get(character);
  if (ems === undefined) {
    const unaccented = character < '\u0250' ? character.normalize('NFD').charAt(0) : character;
    ems = WIDTHS.find(([pattern]) => pattern.test(unaccented))?.[1] ?? WIDEST;
    knownWidths.set(character, ems);
  }
  return ems;
}

export function textWidth(text: string, fontSize: number) {
  let ems = 0;
  for (const character of text) ems += emsOf(character);
  return ems * fontSize;
}
