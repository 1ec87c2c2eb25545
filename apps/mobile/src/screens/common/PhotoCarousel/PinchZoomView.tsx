import { useState, type PropsWithChildren, type ReactElement } from 'react';
import { Animated, View } from 'react-native';
import { GestureDetector, usePinchGesture } from 'react-native-gesture-handler';
import { clampNumber } from '../../../utils/number.utils';

const MAX_SCALE = 4;

interface PinchZoomViewProps extends PropsWithChildren {
  height: number;
}

/** Scales its children around the focal point of a pinch, until the pinch ends. */
export function PinchZoomView({
  height,
  children,
}: PinchZoomViewProps): ReactElement {
  const [scale] = useState(() => new Animated.Value(1));
  const [transformOrigin, setTransformOrigin] = useState([0, 0, 0]);
  const pinch = usePinchGesture({
    onActivate: event => setTransformOrigin([event.focalX, event.focalY, 0]),
    onUpdate: event => scale.setValue(clampNumber(event.scale, 1, MAX_SCALE)),
    onDeactivate: () =>
      Animated.spring(scale, { toValue: 1, useNativeDriver: true }).start(),
  });
  return (
    <GestureDetector gesture={pinch}>
      <View collapsable={false}>
        <Animated.View
          style={{ height, transformOrigin, transform: [{ scale }] }}
        >
          {children}
        </Animated.View>
      </View>
    </GestureDetector>
  );
}
