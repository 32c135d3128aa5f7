import { useState, type ReactElement } from 'react';
import { Pressable, StyleSheet } from 'react-native';
import Animated from 'react-native-reanimated';
import { pressed } from '@/design/tokens';
import type { BoxProps } from './Box';
import { useTransition } from './Motion';

export interface HostButtonProps extends Omit<BoxProps, 'accessible' | 'inert'> {
  onPress?: () => void;
  disabled?: boolean;
  /** In a browser, the control is an anchor that opens this in a new tab. */
  href?: string;
}

const AnimatedPressable = Animated.createAnimatedComponent(Pressable);

/** The platform's control, which shrinks while it is pressed. Screens use Touch. */
export function HostButton({ style, href: _href, ...rest }: HostButtonProps): ReactElement {
  const [down, setDown] = useState(false);
  const transition = useTransition({ animate: ['transform', 'opacity'], pace: 'quick' });
  return (
    <AnimatedPressable
      {...rest}
      onPressIn={() => setDown(true)}
      onPressOut={() => setDown(false)}
      style={[styles.resting, style, down && styles.pressed, transition]}
    />
  );
}

const styles = StyleSheet.create({
  resting: { opacity: 1, transform: [{ scale: 1 }] },
  pressed: { opacity: pressed.opacity, transform: [{ scale: pressed.scale }] },
});
