import type { ReactElement } from 'react';
import { KeyboardAvoidingView } from 'react-native';
import type { BoxProps } from './Box';

export function AboveKeyboard(props: BoxProps): ReactElement {
  return <KeyboardAvoidingView behavior="padding" {...props} />;
}
