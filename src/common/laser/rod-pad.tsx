import { useLingui } from '@lingui/react/macro';
import { type ReactNode, useRef, useState } from 'react';
import { StyleSheet } from 'react-native';

import { useGate } from '@/common/purchase/gate';
import { log } from '@/lib/log';
import { Sheet } from '@/ui/containers/sheet';
import { RowCard } from '@/ui/content/card';
import { Row } from '@/ui/content/row';
import { Button } from '@/ui/controls/button';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { space } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import { describeClosure, ROD_UNIT_NAMES, rodElevation } from '@/words/laser/level-book';

import type { KeypadProps } from './keypad';
import { centered, KeypadForm } from './keypad-form';
import { openLevelBook } from './level-book-link';
import type { Laser, Shot } from './with-laser';

interface Props extends Pick<KeypadProps, 'action' | 'onUndo'> {
  laser: Laser;
  above?: ReactNode;
  /** Over the digits: "Rod reading at 40 ft". */
  caption?: string;
  /** Smaller digits, where something else is the main figure. */
  compact?: boolean;
  /** Saves a shot, perhaps while the one before is still unsaved. With false, its digits come back. */
  onEnter: (shot: Shot) => Promise<boolean>;
  /** Under the digits. */
  children?: ReactNode;
  /** Over the row of buttons. */
  below?: ReactNode;
  /** Between Move the laser and Options. They serve each shot, so with them the row stays in view. */
  buttons?: ReactNode;
  /** In Options, under the laser's own. */
  options?: ReactNode | ((close: () => void) => ReactNode);
}

/** Takes one rod reading after another, and can move and close the laser between them. */
export function RodPad(props: Props) {
  const { laser, caption, compact, onEnter, onUndo, below, buttons, options, ...form } = props;
  const { t } = useLingui();
  const gate = useGate();
  const saving = useRef<Promise<unknown>>(Promise.resolve());
  const [unsavedCount, setUnsavedCount] = useState(0);
  const [showsOptions, setShowsOptions] = useState(false);
  const { rod, shot } = laser;
  const closeOptions = () => setShowsOptions(false);

  function enter() {
    if (!shot) return;
    // Emptied at once, so that the next digits need not wait for the save.
    laser.clearRod();
    setUnsavedCount((count) => count + 1);
    saving.current = onEnter(shot)
      .catch((error: unknown) => log.failure('saving a shot', error))
      .then((isSaved) => {
        setUnsavedCount((count) => count - 1);
        if (isSaved !== true) rod.edit(() => rod.text);
      });
  }

  function undo() {
    laser.forgetRod();
    void saving.current.then(onUndo);
  }

  const actions = (
    <Inline gap="xs">
      <PadButton label={t`Move the laser`} onPress={laser.move} />
      {buttons}
      <PadButton label={t`Options`} onPress={() => setShowsOptions(true)} />
    </Inline>
  );

  return (
    <>
      <KeypadForm
        {...form}
        rodUnit={laser.rodUnit}
        fields={[{ ...rod, label: t`Rod reading`, caption: unsavedCount ? t`Saving…` : caption }]}
        isLarge={!compact}
        ignoresEmpty={!rod.isSuggested}
        onUndo={onUndo && undo}
        onSubmit={() => gate('newRecord', () => laser.ifStillSetUp(enter))}
        actions={buttons && actions}
        below={
          <>
            {laser.setUp.isInDoubt && (
              <Text variant="label" tone="danger" style={centered}>
                {t`This set-up failed its check. Set up again, in Options.`}
              </Text>
            )}
            {below}
            {!buttons && actions}
          </>
        }
      />
      {showsOptions && (
        <Sheet title={t`Options`} onClose={closeOptions}>
          <LaserRows laser={laser} onLeave={closeOptions} />
          {typeof options === 'function' ? options(closeOptions) : options}
        </Sheet>
      )}
    </>
  );
}

export function PadButton(props: { label: string; onPress: () => void }) {
  return <Button {...props} size="glove" grow style={styles.button} />;
}

function LaserRows({ laser, onLeave }: { laser: Laser; onLeave: () => void }) {
  const { t } = useLingui();
  const words = useWords();
  const { setUp, rodUnit } = laser;
  const beam = rodElevation(words, laser.beam, rodUnit);
  const rodName = t(ROD_UNIT_NAMES[rodUnit]);
  const leaveFor = (action: () => void) => () => {
    onLeave();
    action();
  };

  return (
    <RowCard>
      <Row
        title={t`Close on a benchmark`}
        detail={
          setUp.closure
            ? describeClosure(words, setUp.closure, rodUnit).title
            : t`Checks the levels before you pack up`
        }
        onPress={leaveFor(laser.close)}
      />
      <Row
        title={t`Level book`}
        detail={t`Correct a backsight, turning point or benchmark`}
        onPress={leaveFor(() => openLevelBook(setUp.projectId))}
      />
      <Row
        title={t`Set up again`}
        detail={t`Now at ${beam}. Rod: ${rodName}`}
        onPress={leaveFor(laser.setUpAgain)}
      />
    </RowCard>
  );
}

const styles = StyleSheet.create({ button: { paddingHorizontal: space.xs } });
