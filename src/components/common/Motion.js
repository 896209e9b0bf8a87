import { View } from 'react-native';
import Animated, { cubicBezier, useReducedMotion } from 'react-native-reanimated';

export const RISE_MS = 220;

const entrance = (from, animationDuration, animationTimingFunction = 'ease-out') => ({
  animationName: { from },
  animationDuration,
  animationTimingFunction,
  animationFillMode: 'backwards',
});

const MOTIONS = {
  slide: entrance({ opacity: 0, transform: [{ translateX: 32 }] }, 220),
  // Android's own sheets rise by this much, on this curve.
  rise: entrance({ transform: [{ translateY: '20%' }] }, RISE_MS, cubicBezier(0.05, 0.7, 0.1, 1)),
  pop: entrance({ opacity: 0, transform: [{ scale: 0.3 }] }, 450),
  pulse: {
    animationName: { to: { opacity: 0.45 } },
    animationDuration: 800,
    animationDirection: 'alternate',
    animationIterationCount: 'infinite',
  },
};

/** Plays a motion on mount, unless the phone asks for less. */
export function Motion({ kind, style, ...props }) {
  if (useReducedMotion()) return <View {...props} style={style} />;
  return <Animated.View {...props} style={[style, MOTIONS[kind]]} />;
}
