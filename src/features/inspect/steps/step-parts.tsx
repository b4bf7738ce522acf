import { useLingui } from '@lingui/react/macro';
import Ban from 'lucide-react-native/icons/ban';
import Camera from 'lucide-react-native/icons/camera';
import Plus from 'lucide-react-native/icons/plus';
import SkipForward from 'lucide-react-native/icons/skip-forward';
import Undo from 'lucide-react-native/icons/undo-2';
import { createContext, type ReactNode, use, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { OwnerPhotos } from '@/common/photos/owner-photos';
import { useIsTakingPicture } from '@/common/photos/photos-field';
import { StackedButton } from '@/common/saving/mode-screen';
import { makeRoomForPhotos } from '@/data/inspections/inspections';
import type { Instrument } from '@/documents/drawings/inspection/sketch';
import { joinDetails } from '@/records/fields/text';
import { answerIdOf } from '@/records/types/inspection';
import { Sheet } from '@/ui/containers/sheet';
import { ProgressBar } from '@/ui/content/progress';
import { Button } from '@/ui/controls/button';
import { IconButton } from '@/ui/controls/icon-button';
import { Inline, Stack } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { radius, space, touch } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import {
  describeResult,
  describeStep,
  itemFigure,
  RESULT_COLORS,
} from '@/words/inspection/results';
import { stepInstruction, stepName } from '@/words/inspection/steps';

import { StepDrawing } from '../step-drawing';
import type { Stepping } from './use-stepping';

export interface StepProps {
  stepping: Stepping;
}

/** False on a short screen, which has a smaller title and puts the drawing beside it over a keypad. */
export const IsRoomy = createContext(false);

interface HeadProps extends StepProps {
  instrument?: Instrument;
  /** `grows` shares the spare height with what follows. */
  drawing: 'beside' | 'below' | 'grows';
}

/** In characters. A longer name would take a second line at full size. */
const LONGEST_TITLE = 21;

/** How far on the inspection is, and what to do now, in words and as a drawing. */
export function StepHead({ stepping, instrument = 'phone', drawing }: HeadProps) {
  const { t } = useLingui();
  const words = useWords();
  const { inspected, step, slot } = stepping;
  const name = stepName(words, step);
  const total = inspected.steps.length;
  const number = inspected.steps.findIndex((one) => one.step.id === step.id) + 1;
  const how = [
    stepInstruction(words, step),
    t`Second reading: near the left edge`,
    t`Third reading: near the right edge`,
  ][slot];
  const { layout } = inspected.inspection.checklist;
  const sketch = <StepDrawing {...{ layout, step, slot, instrument }} style={styles[drawing]} />;

  return (
    <>
      <Inline>
        <Stack gap="xs" style={styles.fill}>
          <ProgressBar label={t`Step ${number} of ${total}`} fraction={(number - 1) / total} />
          <Text
            role="heading"
            aria-live="polite"
            variant={use(IsRoomy) && name.length <= LONGEST_TITLE ? 'title' : 'heading'}
          >
            {name}
          </Text>
        </Stack>
        {drawing === 'beside' && sketch}
      </Inline>
      {step.takes !== 'reply' && !!how && (
        <Text variant="caption" style={styles.how}>
          {how}
        </Text>
      )}
      {drawing !== 'beside' && sketch}
    </>
  );
}

export function StepPhotos({ stepping: { inspected, step } }: StepProps) {
  const words = useWords();
  const { inspection } = inspected;
  return (
    <OwnerPhotos
      owner={{ type: 'answer', id: answerIdOf(inspection.id, step.id) }}
      subject={{
        labelType: 'custom',
        labelText: step.id === 'photos' ? '' : stepName(words, step),
      }}
      makeOwner={(tx) => makeRoomForPhotos(tx, inspection, step.id)}
    />
  );
}

/** What can be done with any step, beside answering it. A child is one more button. */
export function StepActions({ stepping, children }: StepProps & { children?: ReactNode }) {
  const { t } = useLingui();
  const words = useWords();
  const [showsPhotos, setShowsPhotos] = useState(false);
  const isTakingPicture = useIsTakingPicture();
  const { step, slot, give } = stepping;
  const closePhotos = () => setShowsPhotos(isTakingPicture);
  const buttons = [
    children,
    step.takes !== 'photos' && (
      <StackedButton label={t`Photo`} icon={Camera} onPress={() => setShowsPhotos(true)} />
    ),
    slot === 0 && (
      <StackedButton
        label={t`Not there`}
        icon={Ban}
        onPress={() => void give({ kind: 'absent' })}
      />
    ),
    slot === 0 ? (
      <StackedButton
        label={t`Skip`}
        icon={SkipForward}
        onPress={() => void give({ kind: 'skipped' })}
      />
    ) : (
      <StackedButton label={t`Next step`} icon={SkipForward} onPress={() => void give(null)} />
    ),
  ];

  return (
    <Inline gap="xs" style={styles.actions}>
      {buttons.map(
        (button, index) =>
          !!button && (
            <View key={index} style={styles.action}>
              {button}
            </View>
          ),
      )}
      {showsPhotos && (
        <Sheet
          title={stepName(words, step)}
          onClose={closePhotos}
          footer={
            <Button
              label={t`Done`}
              variant="primary"
              busy={isTakingPicture}
              onPress={closePhotos}
            />
          }
        >
          <StepPhotos stepping={stepping} />
        </Sheet>
      )}
    </Inline>
  );
}

function AnswerToReplace({ stepping: { inspected, step } }: StepProps) {
  const { t } = useLingui();
  const words = useWords();
  const present = inspected.steps.find((one) => one.step.id === step.id && one.state !== 'open');
  if (!present) return null;
  const answer = describeStep(words, present);
  return (
    <Text
      variant="caption"
      tone="muted"
      numberOfLines={2}
      maxFontSizeMultiplier={1}
    >{t`A new answer replaces: ${answer}`}</Text>
  );
}

/** The answer just given, since the screen has moved on by the time that it is read. */
export function LastAnswer({ stepping }: StepProps) {
  const { t } = useLingui();
  const words = useWords();
  const { card } = useTheme();
  const { last } = stepping;
  if (!last) return <AnswerToReplace stepping={stepping} />;
  const { step, items, result, addReading, undo } = last;
  const figures = joinDetails(...items.map((item) => itemFigure(words, item)));
  const isWaiting = result === 'incomplete' && items.some(({ outcome }) => outcome === 'waiting');

  return (
    <Inline gap="xs" testID="last-answer" style={[styles.last, { backgroundColor: card }]}>
      <Text variant="caption" numberOfLines={3} maxFontSizeMultiplier={1.1} style={styles.fill}>
        {`${stepName(words, step)}: ${figures || describeStep(words, last)}  `}
        {result && (
          <Text variant="label" tone={RESULT_COLORS[result]} maxFontSizeMultiplier={1.1}>
            {isWaiting ? t`Depends on another step` : describeResult(words, result)}
          </Text>
        )}
      </Text>
      {addReading && <IconButton label={t`Add a reading`} icon={Plus} onPress={addReading} />}
      <IconButton label={t`Undo`} icon={Undo} onPress={undo} />
    </Inline>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  how: { marginTop: -space.xs },
  beside: { width: 124, height: 68 },
  below: { height: 140 },
  grows: { flexGrow: 2, flexBasis: 48 },
  actions: { alignItems: 'stretch' },
  action: { flexGrow: 1, flexShrink: 1 },
  last: { minHeight: touch.usual, paddingLeft: space.m, borderRadius: radius.control },
});
