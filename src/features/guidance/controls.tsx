import { zodResolver } from '@hookform/resolvers/zod';
import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import BookOpen from 'lucide-react-native/icons/book-open';
import Ruler from 'lucide-react-native/icons/ruler';
import Settings2 from 'lucide-react-native/icons/settings-2';
import { useForm, useFormState } from 'react-hook-form';
import { ScrollView, StyleSheet, View } from 'react-native';
import { z } from 'zod';

import { useLocalValue } from '@/common/data/use-local-value';
import { LengthField } from '@/common/fields/length-field';
import { useNumberSchemas } from '@/common/fields/use-number-schemas';
import { FirstUse } from '@/common/live/first-use';
import { StackedButton } from '@/common/saving/mode-screen';
import { DirectionPicker } from '@/common/targets/direction-picker';
import { usePresets } from '@/common/targets/use-presets';
import type { Length } from '@/records/fields/length';
import type { GradeRule } from '@/records/fields/target';
import type { LocalValue } from '@/records/local/local-value';
import { settings } from '@/records/local/settings';
import { isLimit, targetFor } from '@/trade/targets/target';
import { Sheet } from '@/ui/containers/sheet';
import { Button } from '@/ui/controls/button';
import { Chip } from '@/ui/controls/chip';
import { HelpButton } from '@/ui/controls/help-button';
import { Slider } from '@/ui/controls/slider';
import { useTextControl } from '@/ui/controls/use-text-control';
import { Inline } from '@/ui/stack';
import { space } from '@/ui/tokens';
import { useWords } from '@/ui/words';

export function Controls({ onOpen }: { onOpen: (sheet: 'length' | 'options') => void }) {
  const { t } = useLingui();
  const [target, setTarget] = useLocalValue(settings.guidanceTarget);
  const [sensitivity, setSensitivity] = useLocalValue(settings.sensitivity);

  return (
    <>
      <PresetChips />
      <Inline>
        <View style={styles.fill}>
          <DirectionPicker
            value={target.direction}
            onChange={(direction) => setTarget({ ...target, direction })}
          />
        </View>
        <BoardLength onPress={() => onOpen('length')} />
      </Inline>
      <Inline>
        <View style={styles.fill}>
          <Slider
            label={t`Sensitivity`}
            size="glove"
            ends={[t`Smooth`, t`Snappy`]}
            value={sensitivity}
            onChange={setSensitivity}
          />
        </View>
        <HelpButton topic="guidance" />
      </Inline>
      <Inline>
        <SettingChip label={t`Audio`} setting={settings.audio} />
        <SettingChip label={t`High vibration`} setting={settings.highVibration} shrinks />
        <StackedButton label={t`Options`} icon={Settings2} onPress={() => onOpen('options')} />
      </Inline>
      <FirstUse />
    </>
  );
}

function SettingChip({
  label,
  setting,
  shrinks,
}: {
  label: string;
  setting: LocalValue<boolean>;
  shrinks?: boolean;
}) {
  const [on, setOn] = useLocalValue(setting);
  return (
    <Chip
      role="switch"
      label={label}
      size="glove"
      grow={shrinks}
      style={styles.setting}
      selected={on}
      onPress={() => setOn(!on)}
    />
  );
}

/** However it is spelt, since the chips change their spelling with the display unit. */
const valuesOf = (rule: GradeRule) =>
  [rule.kind, rule.grade.percent, rule.kind === 'between' && rule.upTo.percent].join();

function PresetChips() {
  const { t } = useLingui();
  const presets = usePresets();
  const [target, setTarget] = useLocalValue(settings.guidanceTarget);
  // An aim with no direction is dead level, whatever grade it was last given.
  const inForce = target.direction !== 'neutral' || isLimit(target.rule);

  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      style={styles.strip}
      contentContainerStyle={styles.stripContent}
    >
      <Inline role="radiogroup" aria-label={t`Preset grades`} gap="xs" style={styles.presets}>
        {presets.map(({ id, name, rule }) => (
          <Chip
            key={id}
            label={name}
            size="glove"
            grow
            selected={inForce && valuesOf(rule) === valuesOf(target.rule)}
            onPress={() => setTarget(targetFor(rule, target.direction))}
            style={styles.chip}
          />
        ))}
      </Inline>
      <StackedButton
        label={t`Library`}
        aria-label={t`Grade Library`}
        icon={BookOpen}
        onPress={() => router.push('/library')}
      />
    </ScrollView>
  );
}

function BoardLength({ onPress }: { onPress: () => void }) {
  const { t } = useLingui();
  const words = useWords();
  const [board] = useLocalValue(settings.boardLength);
  const length = board && words.length(board);

  return (
    <StackedButton
      label={length ?? t`Length`}
      aria-label={length ? t`Pipe or board length ${length}` : t`Pipe or board length`}
      icon={Ruler}
      onPress={onPress}
    />
  );
}

interface LengthProps {
  length: Length | null;
  hint?: string;
  onSave: (length: Length | null) => void;
  onClose: () => void;
}

export function LengthSheet({ length, hint, onSave, onClose }: LengthProps) {
  const { t } = useLingui();
  const numbers = useNumberSchemas();
  const { control, handleSubmit } = useForm({
    resolver: zodResolver(z.object({ board: numbers.optionalDistance })),
    defaultValues: { board: numbers.lengthText(length) },
  });
  const field = useTextControl(control, 'board');
  const { isDirty } = useFormState({ control });

  const save = () =>
    void handleSubmit(({ board }) => {
      onSave(board);
      onClose();
    })();

  return (
    <Sheet
      title={t`Pipe or board`}
      hasChanges={isDirty}
      onClose={onClose}
      footer={<Button label={t`Done`} variant="primary" size="glove" onPress={save} />}
    >
      <LengthField
        label={t`Length`}
        hint={hint}
        autoFocus
        selectTextOnFocus
        onSubmitEditing={save}
        {...field}
      />
    </Sheet>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  setting: { flexGrow: 1, paddingHorizontal: space.s },
  strip: { marginHorizontal: -space.l },
  stripContent: { flexGrow: 1, gap: space.xs, paddingHorizontal: space.l },
  presets: { flexGrow: 1 },
  chip: { paddingHorizontal: space.xs },
});
