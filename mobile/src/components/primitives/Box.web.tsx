import type { ReactElement } from 'react';
import { domStyle } from '@/design/domStyle';
import type { BoxProps } from './Box';

export function Box({ style, testID, accessible: _accessible, ...rest }: BoxProps): ReactElement {
  return <div {...rest} data-testid={testID} {...domStyle('box', style)} />;
}
