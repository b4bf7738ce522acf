import {
  createContext,
  type Dispatch,
  type ReactNode,
  type SetStateAction,
  use,
  useEffect,
  useEffectEvent,
  useId,
  useLayoutEffect,
  useState,
} from 'react';
import { BackHandler, Keyboard, Platform, StyleSheet, View } from 'react-native';

import { useTheme } from '@/ui/theme';
import { useProvided } from '@/ui/use-provided';

type Layers = ReadonlyMap<string, ReactNode>;

const SetLayers = createContext<Dispatch<SetStateAction<Layers>> | null>(null);
const CurrentLayers = createContext<Layers | null>(null);
const Covered = createContext(false);

/** True while a sheet or a dialog is over the screen. */
export const useIsCovered = () => use(Covered);

export function OverlayProvider({ children }: { children: ReactNode }) {
  const [layers, setLayers] = useState<Layers>(new Map());
  return (
    <SetLayers value={setLayers}>
      <CurrentLayers value={layers}>
        <Covered value={layers.size > 0}>{children}</Covered>
      </CurrentLayers>
    </SetLayers>
  );
}

/**
 * Draws sheets and dialogs over the app, the newest on top. They are plain views because iOS
 * presents only one `Modal` from a screen at a time, and a sheet must be able to ask a question.
 */
export function OverlayHost({ children }: { children: ReactNode }) {
  const layers = useProvided(CurrentLayers);

  return [['app', children] as const, ...layers].map(([id, layer], index) => (
    <View
      key={id}
      collapsable={false}
      aria-hidden={index < layers.size}
      style={StyleSheet.absoluteFill}
    >
      {layer}
    </View>
  ));
}

interface Props {
  /** Called for a tap outside and for Android's Back. */
  onDismiss: () => void;
  children: ReactNode;
}

/** Its children see the host's contexts, not those around this element. */
export function Overlay({ onDismiss, children }: Props) {
  const id = useId();
  const setLayers = useProvided(SetLayers);
  const { scrim } = useTheme();

  // A phone would keep the keyboard up, and go on typing into the field that is now covered.
  useLayoutEffect(() => Keyboard.dismiss(), []);

  useLayoutEffect(() => {
    const layer = (
      <>
        <View
          onStartShouldSetResponder={() => true}
          onResponderRelease={() => onDismiss()}
          style={[StyleSheet.absoluteFill, { backgroundColor: scrim }]}
        />
        {children}
      </>
    );
    setLayers((layers) => new Map(layers).set(id, layer));
  }, [children, id, onDismiss, scrim, setLayers]);

  useLayoutEffect(
    () => () => setLayers((layers) => new Map([...layers].filter(([key]) => key !== id))),
    [id, setLayers],
  );

  const onBack = useEffectEvent(() => {
    onDismiss();
    return true;
  });
  useEffect(() => {
    if (Platform.OS !== 'android') return;
    const subscription = BackHandler.addEventListener('hardwareBackPress', () => onBack());
    return () => subscription.remove();
  }, []);

  return null;
}
