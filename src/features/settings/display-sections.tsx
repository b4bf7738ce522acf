import { useLocalValue } from '@/common/data/use-local-value';
import { useRunUnit } from '@/common/fields/use-formats';
import { gradeUnitSchema } from '@/records/fields/target';
import { settings } from '@/records/local/settings';
import { formatGrade } from '@/trade/format-grade';
import { GRADE_UNITS } from '@/trade/units';
import { Chip } from '@/ui/chip';
import { Section } from '@/ui/section';
import { Segmented } from '@/ui/segmented';
import { Inline } from '@/ui/stack';

const PRECISIONS = ([0.1, 0.5, 1] as const).map((value) => ({ value, label: String(value) }));
const RUN_UNITS = [
  { value: 'm', label: 'Meters' },
  { value: 'ft', label: 'Feet' },
] as const;

export function DisplaySections() {
  const [unit, setUnit] = useLocalValue(settings.unit);
  const [precision, setPrecision] = useLocalValue(settings.precision);
  const [, setRunUnit] = useLocalValue(settings.runUnit);
  const runUnit = useRunUnit();

  return (
    <>
      <Section title="Display unit">
        <Inline wrap role="radiogroup" aria-label="Display unit">
          {gradeUnitSchema.options.map((option) => (
            <Chip
              key={option}
              grow
              label={GRADE_UNITS[option].name}
              selected={option === unit}
              onPress={() => setUnit(option)}
              style={{ minWidth: '30%' }}
            />
          ))}
        </Inline>
      </Section>
      <Section
        title="Precision"
        note={`A grade of 2.34% shows as ${formatGrade(2.34, { unit, precision })}.`}
      >
        <Segmented
          label="Precision"
          options={PRECISIONS}
          value={precision}
          onChange={setPrecision}
        />
      </Section>
      <Section title="Default run unit">
        <Segmented
          label="Default run unit"
          options={RUN_UNITS}
          value={runUnit}
          onChange={setRunUnit}
        />
      </Section>
    </>
  );
}
