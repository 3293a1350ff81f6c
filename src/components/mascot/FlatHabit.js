import { useMemo } from 'react';
import { Animated, StyleSheet } from 'react-native';
import { flatAnimation, useRepeated } from './flatAnimation';

/**
 * Keeps a drawing at its habit. Give it a new `key` for each habit, so that nothing which the
 * native driver set can linger.
 *
 * @param {{ habit: import('../../utils/mascot/shape/habits').Habit, size: number, children: React.ReactNode }} props
 */
export function FlatHabit({ habit, size, children }) {
  const { progress, style } = useMemo(() => flatAnimation(habit.move, size), [habit, size]);
  useRepeated(progress, habit);
  return (
    <Animated.View testID="mascot-habit" style={[StyleSheet.absoluteFill, style]}>
      {children}
    </Animated.View>
  );
}
