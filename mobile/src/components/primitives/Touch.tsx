import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { tick } from '@/design/haptics';
import { size } from '@/design/tokens';
import { HostButton, type HostButtonProps } from './HostButton';

export type TouchProps = HostButtonProps;

/** The base of everything that can be pressed: a 44-point target that shrinks, ticks and takes keyboard focus. */
export function Touch({ role = 'button', onPress, style, ...rest }: TouchProps): ReactElement {
  function press(): void {
    tick();
    onPress?.();
  }
  const dimmed = rest.disabled && !rest['aria-busy'];
  return <HostButton {...rest} role={role} onPress={press} style={[styles.target, style, dimmed && styles.dimmed]} />;
}

const styles = StyleSheet.create({
  target: { minHeight: size.target, minWidth: size.target },
  dimmed: { opacity: 0.45 },
});
