import { useLingui } from '@lingui/react/macro';
import { useIsFocused } from 'expo-router';
import X from 'lucide-react-native/icons/x';
import { createContext, type ReactNode, use, useEffect, useId, useState } from 'react';
import { AccessibilityInfo, StyleSheet, View } from 'react-native';

import { IconButton } from '@/ui/controls/icon-button';
import { Tappable } from '@/ui/controls/tappable';
import { Inline } from '@/ui/stack';
import { Confined, Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { column, radius, space, touch } from '@/ui/tokens';
import { useProvided } from '@/ui/use-provided';

interface Toast {
  message: string;
  onUndo?: () => void;
}

interface Toaster {
  show: (toast: Toast | null) => void;
  /** Toasts go to the place that was offered last. The result takes the offer back. */
  offer: (placeId: string) => () => void;
}

const SHOWN_MS = { plain: 3000, withUndo: 7000 };

const ToasterContext = createContext<Toaster | null>(null);
const Shown = createContext<{ toast: Toast; placeId?: string } | null>(null);

/** A new toast takes the place of the one before it, and null takes it away. */
export const useToast = () => useProvided(ToasterContext).show;

export function ToastProvider({ children }: { children: ReactNode }) {
  const [toast, setToast] = useState<Toast | null>(null);
  const [placeIds, setPlaceIds] = useState<string[]>([]);
  const [toaster] = useState<Toaster>({
    show: setToast,
    offer: (placeId) => {
      setPlaceIds((ids) => [...ids, placeId]);
      return () => setPlaceIds((ids) => ids.filter((id) => id !== placeId));
    },
  });

  useEffect(() => {
    if (!toast) return;
    AccessibilityInfo.announceForAccessibility(toast.message);
    const timer = setTimeout(() => setToast(null), SHOWN_MS[toast.onUndo ? 'withUndo' : 'plain']);
    return () => clearTimeout(timer);
  }, [toast]);

  return (
    <ToasterContext value={toaster}>
      <Shown value={toast && { toast, placeId: placeIds.at(-1) }}>{children}</Shown>
    </ToasterContext>
  );
}

interface PlaceProps {
  /** Lies over the foot of its parent, where making room would resize the live grade. */
  floats?: boolean;
}

/**
 * Where toasts appear while this screen or sheet is in front: just above its actions, so that they
 * cover neither Back, the title nor the button that is about to be tapped again.
 */
export function ToastPlace({ floats }: PlaceProps) {
  const toaster = useProvided(ToasterContext);
  const id = useId();
  const isFocused = useIsFocused();
  const shown = use(Shown);
  useEffect(() => (isFocused ? toaster.offer(id) : undefined), [id, isFocused, toaster]);
  if (shown?.placeId !== id) return null;

  return (
    <View style={[styles.place, floats && styles.floating]}>
      <ToastBar {...shown.toast} onClose={() => toaster.show(null)} />
    </View>
  );
}

function ToastBar({ message, onUndo, onClose }: Toast & { onClose: () => void }) {
  const { t } = useLingui();
  const colors = useTheme();

  return (
    <Confined>
      <Inline role="status" style={[styles.toast, { backgroundColor: colors.ink }]}>
        <View style={styles.message}>
          <Text variant="strong" tone="onFill" numberOfLines={3}>
            {message}
          </Text>
        </View>
        {onUndo && (
          <>
            <Tappable
              size="glove"
              onPress={() => {
                onClose();
                onUndo();
              }}
            >
              <Text variant="strong" tone="onFill" style={styles.undo}>
                {t`Undo`}
              </Text>
            </Tappable>
            <IconButton
              label={t`Dismiss`}
              icon={X}
              tone="onFill"
              size="glove"
              style={styles.dismiss}
              onPress={onClose}
            />
          </>
        )}
      </Inline>
    </Confined>
  );
}

const styles = StyleSheet.create({
  place: { paddingHorizontal: space.s, paddingVertical: space.xs, pointerEvents: 'box-none' },
  floating: { position: 'absolute', left: 0, right: 0, bottom: 0 },
  toast: {
    ...column,
    minHeight: touch.usual,
    paddingHorizontal: space.l,
    borderRadius: radius.card,
    pointerEvents: 'box-none',
  },
  message: { flex: 1, paddingVertical: space.s, pointerEvents: 'none' },
  dismiss: { marginRight: -space.m },
  undo: { textAlign: 'right', textDecorationLine: 'underline' },
});
