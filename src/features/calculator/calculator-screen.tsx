import { useLingui } from '@lingui/react/macro';
import ArrowLeftRight from 'lucide-react-native/icons/arrow-left-right';
import { useState } from 'react';
import { type LayoutRectangle, StyleSheet, View } from 'react-native';

import { useStore } from '@/common/data/store-provider';
import { GradeField } from '@/common/fields/grade-field';
import { LengthField } from '@/common/fields/length-field';
import { FieldRow } from '@/common/fields/number-field';
import { useDecimalSeparator, useGradeFormat, useRunUnit } from '@/common/fields/use-formats';
import { useSendToGuidance } from '@/common/targets/use-send-to-guidance';
import { log } from '@/lib/log';
import { lengthUnitSchema } from '@/records/fields/length';
import { stakeOut, usualSpacing } from '@/trade/stake-out';
import { targetFor } from '@/trade/targets/target';
import { parseDistance, parseLength } from '@/trade/typing/parse-length';
import { withoutSign } from '@/trade/typing/sign';
import { Screen } from '@/ui/containers/screen';
import { Button } from '@/ui/controls/button';
import { Chip } from '@/ui/controls/chip';
import { Segmented } from '@/ui/controls/segmented';
import { Inline, Stack } from '@/ui/stack';
import { useWords } from '@/ui/words';
import { DIRECTION_NAMES } from '@/words/targets';

import { calculate, calculatorInputs, directionOf, type Inputs } from './calculate';
import { ResultCard } from './result-card';
import { StakeOut } from './stake-out';

/** Held here and copied to the store, so that a full disk does not take back what is typed. */
function useInputs() {
  const { local } = useStore();
  const [inputs, setInputs] = useState(() => local.get(calculatorInputs));

  function change(changes: Partial<Inputs>) {
    const next = { ...inputs, ...changes };
    setInputs(next);
    local
      .set(calculatorInputs, next)
      .catch((error: unknown) => log.failure('keeping the calculator’s entries', error));
  }
  return [inputs, change] as const;
}

export function CalculatorScreen() {
  const { t } = useLingui();
  const words = useWords();
  const [inputs, change] = useInputs();
  const { reverse, stakesOut } = inputs;
  /** Only a table that was just asked for is scrolled to: not one that appears during typing. */
  const [table, setTable] = useState<LayoutRectangle | 'awaited'>();
  const hasTwoElevations = reverse && inputs.byElevations;
  const sendToGuidance = useSendToGuidance();
  const separator = useDecimalSeparator();
  const defaultUnit = useRunUnit();
  const runUnit = inputs.unit ?? defaultUnit;
  const gradeUnit = useGradeFormat().unit;

  const { unit, calculation, error } = calculate(inputs, { gradeUnit, runUnit, separator });
  const target =
    calculation &&
    targetFor(
      { kind: 'aim', grade: calculation.grade },
      calculation.percent > 0 ? 'uphill' : 'downhill',
    );

  const usual = calculation && usualSpacing(calculation.run);
  const spacing = inputs.spacing.trim()
    ? parseDistance(inputs.spacing, unit, separator).value
    : usual;
  const start = parseLength(inputs.start.trim() || '0', unit, separator).value;
  const stakes =
    stakesOut && calculation && spacing && start
      ? stakeOut({ ...calculation, spacing, start })
      : null;

  function toggleStakeOut() {
    setTable(calculation && !stakesOut ? 'awaited' : undefined);
    change({ stakesOut: !stakesOut });
  }

  const field = (name: 'grade' | 'rise' | 'start' | 'end' | 'run' | 'spacing') => ({
    value: inputs[name],
    onChangeText: (text: string) => change({ [name]: text }),
  });
  const startField = (
    <LengthField
      label={t`Start elevation`}
      signed
      unit={unit}
      placeholder={hasTwoElevations ? undefined : '0'}
      {...field('start')}
    />
  );

  return (
    <Screen
      help="calculator"
      title={t`Calculator`}
      reveal={table === 'awaited' ? undefined : table}
      action={
        <Chip
          role="switch"
          label={t`Reverse`}
          aria-label={t`Reverse`}
          icon={ArrowLeftRight}
          selected={reverse}
          onPress={() => change({ reverse: !reverse })}
        />
      }
      footer={
        <Inline>
          <Button
            label={t`Stake-out`}
            variant={stakesOut ? 'selected' : 'secondary'}
            aria-expanded={stakesOut}
            onPress={toggleStakeOut}
          />
          <Button
            label={t`Use in Guidance`}
            variant="primary"
            grow
            disabled={!target}
            onPress={target && (() => void sendToGuidance(target))}
          />
        </Inline>
      }
    >
      <Stack gap={stakesOut ? 's' : 'm'}>
        <ResultCard calculation={calculation} inputs={inputs} />
        <FieldRow isStacked={!stakesOut && !hasTwoElevations}>
          {!reverse && <GradeField label={t`Grade`} {...field('grade')} />}
          {reverse && !hasTwoElevations && (
            <LengthField label={t`Rise`} signed unit={unit} error={error} {...field('rise')} />
          )}
          {hasTwoElevations && (
            <>
              {startField}
              <LengthField
                label={t`End elevation`}
                signed
                unit={unit}
                error={error}
                {...field('end')}
              />
            </>
          )}
          <LengthField
            label={t({ message: 'Run', context: 'distance' })}
            unit={runUnit}
            {...field('run')}
          />
          {stakesOut && !hasTwoElevations && startField}
          {stakesOut && (
            <LengthField
              label={t`Spacing`}
              unit={unit}
              placeholder={words.lengthText(usual ?? null, unit)}
              error={stakes?.error}
              {...field('spacing')}
            />
          )}
        </FieldRow>
        <Inline>
          <View style={styles.direction}>
            {hasTwoElevations ? (
              <Button
                label={t`Use a rise`}
                variant="link"
                onPress={() => change({ byElevations: false })}
              />
            ) : (
              <Segmented
                label={t`Direction`}
                options={(['uphill', 'downhill'] as const).map((value) => ({
                  value,
                  label: t(DIRECTION_NAMES[value]),
                }))}
                value={directionOf(inputs)}
                onChange={(direction) =>
                  change({
                    direction,
                    grade: withoutSign(inputs.grade),
                    rise: withoutSign(inputs.rise),
                  })
                }
              />
            )}
          </View>
          <Segmented
            label={t`Unit`}
            compact
            options={lengthUnitSchema.options.map((value) => ({
              value,
              label: words.symbol(value),
            }))}
            value={runUnit}
            onChange={(chosen) => change({ unit: chosen === defaultUnit ? null : chosen })}
          />
        </Inline>
        {reverse && !hasTwoElevations && (
          <Button
            label={t`Use two levels`}
            variant="link"
            onPress={() => change({ byElevations: true })}
          />
        )}
      </Stack>
      {calculation && stakes?.value && (
        <StakeOut
          calculation={calculation}
          stakes={stakes.value}
          onTableLayout={({ nativeEvent }) => table === 'awaited' && setTable(nativeEvent.layout)}
          spacing={spacing}
          start={inputs.start.trim() ? start : undefined}
        />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({ direction: { flex: 1 } });
