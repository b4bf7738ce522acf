import { useLingui } from '@lingui/react/macro';
import { StyleSheet } from 'react-native';

import { useLocalValue } from '@/common/data/use-local-value';
import { useRunUnit } from '@/common/fields/use-formats';
import { SettingToggle } from '@/common/live/setting-toggles';
import { gradeUnitSchema } from '@/records/fields/target';
import { settings } from '@/records/local/settings';
import { Card, RowCard } from '@/ui/content/card';
import { Section } from '@/ui/content/section';
import { Chip } from '@/ui/controls/chip';
import { Segmented } from '@/ui/controls/segmented';
import { Slider } from '@/ui/controls/slider';
import { Inline } from '@/ui/stack';
import { space } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import { GRADE_UNIT_NAMES } from '@/words/figures/grades';
import { languageOf, LANGUAGES } from '@/words/words';

export function MeasuringSections() {
  const { t } = useLingui();
  const [sensitivity, setSensitivity] = useLocalValue(settings.sensitivity);
  const [arrow, setArrow] = useLocalValue(settings.arrowSensitivity);

  return (
    <>
      <Section title={t`Default sensitivity`}>
        <Card style={styles.slider}>
          <Slider
            label={t`Default sensitivity`}
            ends={[t`Smooth`, t`Snappy`]}
            value={sensitivity}
            onChange={setSensitivity}
          />
        </Card>
      </Section>
      <Section title={t`Arrow sensitivity`}>
        <Card style={styles.slider}>
          <Slider
            label={t`Arrow sensitivity`}
            ends={[t`Coarse`, t`Fine`]}
            value={arrow}
            onChange={setArrow}
          />
        </Card>
      </Section>
      <Section title={t`While measuring`}>
        <RowCard>
          <SettingToggle name="showCrossSlope" />
          <SettingToggle name="speakGrade" />
        </RowCard>
      </Section>
    </>
  );
}

const EXAMPLE_PERCENT = 2.34;

export function DisplaySections() {
  const { t } = useLingui();
  const words = useWords();
  const [, setLanguage] = useLocalValue(settings.language);
  const [unit, setUnit] = useLocalValue(settings.unit);
  const [precision, setPrecision] = useLocalValue(settings.precision);
  const [, setRunUnit] = useLocalValue(settings.runUnit);
  const runUnit = useRunUnit();
  const exact = words.exactGrade(EXAMPLE_PERCENT, 'percent');
  const shown = words.grade(EXAMPLE_PERCENT, { unit, precision });

  return (
    <>
      <Section title={t`Language`}>
        <Segmented
          label={t`Language`}
          options={LANGUAGES}
          value={words.language}
          // Choosing the phone's own language goes back to following the phone.
          onChange={(language) =>
            setLanguage(language === languageOf(words.locale) ? null : language)
          }
        />
      </Section>
      <Section title={t`Display unit`}>
        <Inline wrap role="radiogroup" aria-label={t`Display unit`}>
          {gradeUnitSchema.options.map((option) => (
            <Chip
              key={option}
              grow
              label={t(GRADE_UNIT_NAMES[option])}
              selected={option === unit}
              onPress={() => setUnit(option)}
              style={{ minWidth: '30%' }}
            />
          ))}
        </Inline>
      </Section>
      <Section title={t`Precision`} note={t`A grade of ${exact} shows as ${shown}.`}>
        <Segmented
          label={t`Precision`}
          options={([0.1, 0.5, 1] as const).map((value) => ({
            value,
            label: words.number(value, 1),
          }))}
          value={precision}
          onChange={setPrecision}
        />
      </Section>
      <Section title={t`Default run unit`}>
        <Segmented
          label={t`Default run unit`}
          options={[
            { value: 'm', label: t`Meters` },
            { value: 'ft', label: t`Feet` },
          ]}
          value={runUnit}
          onChange={setRunUnit}
        />
      </Section>
    </>
  );
}

const styles = StyleSheet.create({
  slider: { paddingVertical: space.xs },
});
