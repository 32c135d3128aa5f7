import type { PropsWithChildren, ReactElement } from 'react';

/** The browser skips each child that is out of view, which a tap would repaint. `.long-page` is in public/index.html. */
export function LongPage({ children }: PropsWithChildren): ReactElement {
  return <div className="long-page">{children}</div>;
}
