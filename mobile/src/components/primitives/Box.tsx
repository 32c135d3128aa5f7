import type { ComponentType } from 'react';
import { View, type ViewProps } from 'react-native';

type Aria = Extract<keyof ViewProps, `aria-${string}`>;

export interface BoxProps extends Pick<ViewProps, 'children' | 'style' | 'testID' | 'role' | 'accessible' | Aria> {
  /** Keeps a browser's keyboard and pointer out. */
  inert?: boolean;
}

/** A View that takes no gesture and reports no layout, which lets a browser draw it as one bare element. */
export const Box: ComponentType<BoxProps> = View;
