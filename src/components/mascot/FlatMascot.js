import { useEffect, useId, useMemo } from 'react';
import { Animated, StyleSheet } from 'react-native';
import Svg, { Defs, Ellipse, RadialGradient, Stop } from 'react-native-svg';
import { habitsOf } from '../../utils/mascot/shape/habits';
import { REACTIONS, reactionMovement } from '../../utils/mascot/shape/motion';
import { GROUND, SHADOW } from '../../utils/mascot/shape/staging';
import { flatAnimation, runThrough } from './flatAnimation';
import { FlatHabit } from './FlatHabit';
import { MascotDrawing } from './MascotDrawing';

/** @import { Showing } from './types' */

/** @param {Showing & { lively?: boolean }} props Only while `lively` does it move by itself. */
export function FlatMascot({ look, feeling, reaction, still, size, lively }) {
  const shadowId = useId();
  const animation = useMemo(
    () =>
      reaction && !still ? flatAnimation((t) => reactionMovement(reaction.kind, t), size) : null,
    [reaction, still, size],
  );

  useEffect(() => {
    if (!animation || !reaction) return undefined;
    const timing = runThrough(animation.progress, REACTIONS[reaction.kind].duration);
    timing.start();
    return () => timing.stop();
  }, [animation, reaction]);

  const habits = lively ? habitsOf(feeling, look.cracks) : [];

  return (
    <>
      <Svg width={size} height={size} viewBox="-100 -100 200 200">
        <Defs>
          <RadialGradient id={shadowId}>
            <Stop offset={SHADOW.core} stopColor={SHADOW.colour} stopOpacity={SHADOW.opacity} />
            <Stop offset={1} stopColor={SHADOW.colour} stopOpacity={0} />
          </RadialGradient>
        </Defs>
        <Ellipse
          cy={-GROUND * 100}
          rx={SHADOW.width * 100}
          ry={SHADOW.height * 100}
          fill={`url(#${shadowId})`}
        />
      </Svg>
      <Animated.View style={[StyleSheet.absoluteFill, animation?.style]}>
        {habits.reduce(
          (inner, habit) => (
            <FlatHabit key={`${feeling} ${look.cracks} ${size}`} habit={habit} size={size}>
              {inner}
            </FlatHabit>
          ),
          <MascotDrawing look={look} feeling={feeling} reaction={reaction?.kind} size={size} />,
        )}
      </Animated.View>
    </>
  );
}
