import type { ReactElement, Ref } from 'react';
import { domStyle } from '@/design/domStyle';
import type { HostTextProps } from './HostText';

export function HostText({
  style,
  testID,
  numberOfLines,
  selectable: _selectable,
  maxFontSizeMultiplier: _maxFontSizeMultiplier,
  ref,
  ...rest
}: HostTextProps): ReactElement {
  const level = rest['aria-level'];
  const Tag = level ? (`h${level}` as const) : 'span';
  return (
    <Tag
      {...rest}
      ref={ref as Ref<HTMLHeadingElement>}
      data-testid={testID}
      {...domStyle(numberOfLines ? 'text one-line' : 'text', style)}
    />
  );
}
