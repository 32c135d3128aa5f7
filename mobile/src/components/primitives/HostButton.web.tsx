import type { ReactElement } from 'react';
import { domStyle } from '@/design/domStyle';
import type { HostButtonProps } from './HostButton';

/** The browser gives it its keys and its pressed state, so a tap renders nothing until it has changed something. */
export function HostButton({ onPress, disabled, href, style, testID, ...rest }: HostButtonProps): ReactElement {
  const shared = { ...rest, 'data-testid': testID, ...domStyle('box touch', style) };
  if (href) return <a {...shared} href={href} target="_blank" rel="noopener noreferrer" />;
  // Not the `disabled` attribute, which would drop the keyboard's focus from a control that is only busy.
  return (
    <button
      {...shared}
      type="button"
      aria-disabled={disabled || undefined}
      tabIndex={disabled ? -1 : 0}
      onClick={disabled ? undefined : onPress}
    />
  );
}
