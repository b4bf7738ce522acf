import { usePanGesture, usePinchGesture } from 'react-native-gesture-handler';
import { clamp, useAnimatedStyle, useSharedValue } from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';

interface Options {
  width: number;
  height: number;
  mostScale: number;
  /** False leaves a drag to whatever scrolls behind. */
  canPan?: boolean;
  /** After each gesture, with the zoom that it left. */
  onRest?: (zoom: { scale: number; x: number; y: number }) => void;
}

/** Pinching and dragging of content that fills a viewport. Give the content `style`. */
export function useZoom({ width, height, mostScale, canPan = true, onRest }: Options) {
  const zoom = useSharedValue({ scale: 1, x: 0, y: 0 });

  /** Zooms about a spot measured from the middle, then moves. The content never leaves an edge bare. */
  function move(factor: number, about = { x: 0, y: 0 }, by = { x: 0, y: 0 }) {
    'worklet';
    const from = zoom.get();
    const scale = clamp(from.scale * factor, 1, mostScale);
    const along = (axis: 'x' | 'y', side: number) =>
      clamp(
        about[axis] + ((from[axis] - about[axis]) * scale) / from.scale + by[axis],
        (side * (1 - scale)) / 2,
        (side * (scale - 1)) / 2,
      );
    const to = { scale, x: along('x', width), y: along('y', height) };
    zoom.set(to);
    return to;
  }

  function rest() {
    'worklet';
    if (onRest) scheduleOnRN(onRest, zoom.get());
  }

  return {
    zoom,
    move,
    pinch: usePinchGesture({
      onUpdate: ({ scaleChange, focalX, focalY }) => {
        move(scaleChange, { x: focalX - width / 2, y: focalY - height / 2 });
      },
      onDeactivate: () => rest(),
    }),
    pan: usePanGesture({
      enabled: canPan,
      averageTouches: true,
      onUpdate: ({ changeX, changeY }) => {
        move(1, { x: 0, y: 0 }, { x: changeX, y: changeY });
      },
      onDeactivate: () => rest(),
    }),
    style: useAnimatedStyle(() => {
      const { scale, x, y } = zoom.get();
      return { transform: [{ translateX: x }, { translateY: y }, { scale }] };
    }),
  };
}
