import { useEffect, useEffectEvent, useRef } from 'react';
import {
  useCompetingGestures,
  useExclusiveGestures,
  usePanGesture,
  usePinchGesture,
  useSimultaneousGestures,
  useTapGesture,
} from 'react-native-gesture-handler';
import { type SharedValue, useAnimatedStyle } from 'react-native-reanimated';
import { scheduleOnRN, scheduleOnUI } from 'react-native-worklets';
import {
  clampView,
  doubleTapped,
  panned,
  WHOLE_PICTURE,
  withView,
  zoomed,
} from '../../src/helpers/paneViews';
import type { PaneLayout, PaneView } from '../../src/types/geometry';

const TAP_SLOP = 12;
const DOUBLE_TAP_MS = 250;

export interface ZoomTarget {
  /** One view for each pane on the screen; `index` is this one's. */
  views: SharedValue<PaneView[]>;
  index: number;
  isLinked: boolean;
  onTap?: () => void;
}

export function useZoomGestures({ views, index, isLinked, onTap }: ZoomTarget, layout: PaneLayout) {
  const shown = () => {
    'worklet';
    return clampView(views.get()[index] ?? WHOLE_PICTURE, layout);
  };
  const show = (view: PaneView, withOthers: boolean) => {
    'worklet';
    views.set(withView(views.get(), index, clampView(view, layout), withOthers));
  };

  // A linked pane may stand past its edge. Linking anew keeps the offset that is seen.
  const settle = useEffectEvent(() =>
    scheduleOnUI(() => {
      'worklet';
      show(shown(), false);
    }),
  );
  const wasLinked = useRef(isLinked);
  useEffect(() => {
    if (wasLinked.current && !isLinked) settle();
    wasLinked.current = isLinked;
  }, [isLinked]);

  const pinch = usePinchGesture({
    onUpdate: ({ scaleChange, focalX, focalY }) => {
      'worklet';
      show(zoomed(shown(), scaleChange, { x: focalX, y: focalY }, layout), isLinked);
    },
  });
  const pan = usePanGesture({
    averageTouches: true,
    onUpdate: ({ changeX, changeY }) => {
      'worklet';
      show(panned(shown(), { x: changeX, y: changeY }, layout), isLinked);
    },
  });
  const doubleTap = useTapGesture({
    numberOfTaps: 2,
    maxDelay: DOUBLE_TAP_MS,
    maxDistance: TAP_SLOP * 3,
    onActivate: ({ x, y }) => {
      'worklet';
      show(doubleTapped(shown(), { x, y }, layout), isLinked);
    },
  });
  const tap = useTapGesture({
    maxDistance: TAP_SLOP,
    onActivate: () => {
      'worklet';
      if (onTap) scheduleOnRN(onTap);
    },
  });

  const style = useAnimatedStyle(() => {
    const { scale, x, y } = clampView(views.get()[index] ?? WHOLE_PICTURE, layout);
    const { width, height } = layout.fitted;
    return { transform: [{ scale }, { translateX: -x * width }, { translateY: -y * height }] };
  });

  const moves = useSimultaneousGestures(pinch, pan);
  return { style, gesture: useCompetingGestures(moves, useExclusiveGestures(doubleTap, tap)) };
}
