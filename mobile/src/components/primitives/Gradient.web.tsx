import type { ReactElement } from 'react';
import { gradient } from '@/design/tokens';
import type { GradientProps } from './Gradient';

const TOWARDS = { across: 'right', down: 'bottom', diagonal: 'bottom right' };

/** The library's gradient measures itself and renders twice. */
export function Gradient({ name, direction = 'across', radius }: GradientProps): ReactElement {
  const backgroundImage = `linear-gradient(to ${TOWARDS[direction]}, ${gradient[name].join(',')})`;
  return (
    <div style={{ position: 'absolute', inset: 0, pointerEvents: 'none', borderRadius: radius, backgroundImage }} />
  );
}
