import { useEffect, useState } from 'react';
import { AccessibilityInfo, Animated } from 'react-native';
import { SPRING_SCALES } from '../../../constants/motion';

const SPRING = { speed: 30, bounciness: 8, useNativeDriver: true };

/** A view that springs in, and shrinks while `pressed`, unless motion is reduced. */
export function Springy({ pressed, style, children }) {
  const [scale] = useState(() => new Animated.Value(SPRING_SCALES.arriving));
  useEffect(() => {
    AccessibilityInfo.isReduceMotionEnabled().then((isReduced) => {
      if (isReduced) scale.setValue(1);
      else Animated.spring(scale, { ...SPRING, toValue: pressed ? SPRING_SCALES.pressed : 1 }).start();
    });
  }, [scale, pressed]);
  return <Animated.View style={[style, { transform: [{ scale }] }]}>{children}</Animated.View>;
}
