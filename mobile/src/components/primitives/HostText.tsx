import type { ComponentType, Ref } from 'react';
import { Text, type TextProps } from 'react-native';

type Shared = 'children' | 'style' | 'testID' | 'id' | 'role' | 'aria-hidden' | 'selectable' | 'maxFontSizeMultiplier';

export interface HostTextProps extends Pick<TextProps, Shared> {
  'aria-level'?: 1 | 2 | 3;
  'aria-live'?: 'polite';
  numberOfLines?: 1;
  ref?: Ref<Text>;
}

/** The platform's text, with no style of the app's. Screens use Text. */
export const HostText = Text as ComponentType<HostTextProps>;
