import { Stack as NativeStack } from 'expo-router';
import type { ReactElement } from 'react';
import { useReducedMotion } from '@/design/motion';

export interface StackProps {
  /** Goes around each screen. */
  screenLayout?: (screen: { children: ReactElement }) => ReactElement;
}

/** Screens draw their own top bar. */
export function Stack({ screenLayout }: StackProps): ReactElement {
  const animation = useReducedMotion() ? 'none' : 'default';
  return <NativeStack screenOptions={{ headerShown: false, animation }} screenLayout={screenLayout} />;
}
