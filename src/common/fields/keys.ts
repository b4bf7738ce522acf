/** What the number pad lacks. */
export interface Key {
  label: string;
  /** For a screen reader, where the label is a bare symbol. */
  name?: string;
  press: (text: string) => string;
}

const adds = (label: string, added: string, name?: string): Key => ({
  label,
  name,
  press: (text) => text.trimEnd() + added,
});

/** Takes the place of a unit that is already there. */
const unit = (suffix: string, name?: string): Key => ({
  label: suffix.trim(),
  name,
  press: (text) => text.replace(/( in 12|\D+)$/, '') + suffix,
});

const FRACTION_KEYS = [adds('space', ' '), adds('/', '/', 'Fraction bar')];

export const GRADE_KEYS = [
  ...FRACTION_KEYS,
  adds(':', ':', 'Ratio sign'),
  unit('%', 'Percent'),
  unit('°', 'Degrees'),
  unit(' in/ft'),
  unit(' mm/m'),
  unit(' in 12'),
];

export const DISTANCE_KEYS = [...FRACTION_KEYS, unit(' ft '), unit(' in'), unit(' m'), unit(' mm')];

export const SIGNED_LENGTH_KEYS: Key[] = [
  ...DISTANCE_KEYS,
  {
    label: '+/−',
    name: 'Change sign',
    press: (text) => (/^[-−]/.test(text) ? text.slice(1) : `−${text}`),
  },
];
