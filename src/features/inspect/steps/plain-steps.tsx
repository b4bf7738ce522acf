import { useLingui } from '@lingui/react/macro';
import type { ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { useIsTakingPicture } from '@/common/photos/photos-field';
import { modeControls } from '@/common/saving/mode-screen';
import { Button } from '@/ui/controls/button';
import { Inline, Stack } from '@/ui/stack';
import { Confined, Text } from '@/ui/text';
import { space } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import { describeReply } from '@/words/inspection/places';
import { stepInstruction } from '@/words/inspection/steps';

import { LastAnswer, StepActions, StepHead, StepPhotos, type StepProps } from './step-parts';

function PlainStep({
  stepping,
  buttons,
  children,
}: StepProps & Record<'buttons' | 'children', ReactNode>) {
  return (
    <>
      <ScrollView tabIndex={0} contentContainerStyle={[modeControls, styles.content]}>
        {children}
      </ScrollView>
      <View
        style={[modeControls, styles.footer]}
        pointerEvents={useIsTakingPicture() ? 'none' : 'auto'}
      >
        <Confined>
          <LastAnswer stepping={stepping} />
          <StepActions stepping={stepping} />
          <Inline>{buttons}</Inline>
        </Confined>
      </View>
    </>
  );
}

/** Neither answer is the blue one, so that haste favors neither. */
export function ReplyStep({ stepping }: StepProps) {
  const { t } = useLingui();
  const words = useWords();
  const { step, give } = stepping;
  const bound = step.criteria[0]?.bound;
  const buttons = [false, true].map((isYes) => (
    <Button
      key={String(isYes)}
      label={describeReply(words, isYes)}
      variant="selected"
      size="glove"
      style={styles.half}
      onPress={() => void give({ kind: 'reply', isYes })}
    />
  ));

  return (
    <PlainStep stepping={stepping} buttons={buttons}>
      <Confined>
        <StepHead stepping={stepping} drawing="below" />
        <Stack gap="xs" style={styles.question}>
          <Text variant="heading" style={styles.centered}>
            {stepInstruction(words, step) || t`Yes or no?`}
          </Text>
          {bound?.kind === 'reply' && (
            <Text variant="caption" tone="muted" style={styles.centered}>
              {bound.isYes ? t`A no is Outside` : t`A yes is Outside`}
            </Text>
          )}
          {step.need === 'forException' && (
            <Text
              variant="caption"
              tone="muted"
              style={styles.centered}
            >{t`A yes allows a looser limit`}</Text>
          )}
        </Stack>
      </Confined>
    </PlainStep>
  );
}

export function PhotosStep({ stepping }: StepProps) {
  const { t } = useLingui();
  const { inspected, step, give } = stepping;
  const isLast = inspected.steps.every((one) => one.state !== 'open' || one.step.id === step.id);
  const button = (
    <Button
      label={isLast ? t`Finish` : t`Next`}
      variant="primary"
      size="glove"
      grow
      busy={useIsTakingPicture()}
      onPress={() => void give({ kind: 'done' })}
    />
  );

  return (
    <PlainStep stepping={stepping} buttons={button}>
      <Confined>
        <StepHead stepping={stepping} drawing="beside" />
      </Confined>
      <StepPhotos stepping={stepping} />
    </PlainStep>
  );
}

const styles = StyleSheet.create({
  content: { flexGrow: 1, paddingTop: 0 },
  footer: { paddingBottom: space.s },
  question: { flexGrow: 1, justifyContent: 'center' },
  centered: { textAlign: 'center' },
  half: { flex: 1 },
});
