import { StyleSheet, View } from 'react-native';
import { SPRING_SCALES } from '../../../constants/motion';

const OVERSHOOT = 'cubic-bezier(0.3, 1.6, 0.6, 1)';
const reducedMotion = matchMedia('(prefers-reduced-motion: reduce)');

// CSS, because on the web Animated renders again for every frame.
export function Springy({ pressed, style, children }) {
  return <View style={[style, !reducedMotion.matches && [styles.springy, pressed && styles.pressed]]}>{children}</View>;
}

const styles = StyleSheet.create({
  springy: {
    animationKeyframes: { from: { transform: `scale(${SPRING_SCALES.arriving})` } },
    animationDuration: '250ms',
    animationTimingFunction: OVERSHOOT,
    transitionProperty: 'transform',
    transitionDuration: '150ms',
    transitionTimingFunction: OVERSHOOT,
  },
  pressed: { transform: `scale(${SPRING_SCALES.pressed})` },
});
