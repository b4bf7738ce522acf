import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Confined } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { ToastPlace } from '@/ui/toast';
import { column, space } from '@/ui/tokens';

import { CaptureWait } from './capture-wait';
import type { CaptureControl } from './use-capture';

interface Props {
  capture: CaptureControl;
  /** Stays under the thumb. */
  footer: ReactNode;
  children: ReactNode;
}

/** The frame of Guidance and Survey, which give their whole height to the grade and have no title. */
export function ModeScreen({ capture, footer, children }: Props) {
  return (
    <View style={[styles.fill, { backgroundColor: useTheme().ground }]}>
      <Confined>
        <View style={styles.fill}>
          {children}
          <ToastPlace floats />
          <CaptureWait waiter={capture.waiter} />
        </View>
        {footer}
      </Confined>
    </View>
  );
}

/** The margins and spacing of a block of controls. */
export const modeControls = {
  ...column,
  gap: space.s,
  paddingHorizontal: space.l,
  paddingTop: space.s,
};

/** For buttons that share a row with several others. */
export const snug = { paddingHorizontal: space.s };

const styles = StyleSheet.create({ fill: { flex: 1 } });
